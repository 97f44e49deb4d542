import type { FileLevel, FileQuery, FileTournament } from '@poker/contract';
import { fromWholeUnits, LIMITS, splitEvenly, sum } from '@poker/rules';
import { z } from 'zod';
import { resultsOfPlay } from '../play';
import { tidy } from '../text';
import { tooBig } from '../unreadable';
import { damagedSave } from './parse';

// Only what a result needs is named here, so the addresses and phone numbers in a save go no further.
const figure = z.number().min(0).max(LIMITS.chips.max).default(0);
const epochMs = z.number().min(0).max(Date.UTC(2199, 0));
const text = z.string().transform(tidy).default('');
const ids = z.array(z.string()).default([]);

const purchase = z.object({
  Amount: figure,
  PersonalBounty: figure,
  BustOut: z
    .object({ Time: epochMs, HitmanUUID: z.union([ids, z.string().transform((id) => [id])]).default([]) })
    .nullish(),
});
type Purchase = z.infer<typeof purchase>;

const player = z.object({
  Name: z.object({ Nickname: text, Firstname: text, Lastname: text }),
  Buyins: z.array(purchase).default([]),
  Rebuys: z.array(purchase).default([]),
  AddOns: z.array(purchase).default([]),
});
type Player = z.infer<typeof player> & { id: string };

const structure = z.object({
  Levels: z.object({
    Levels: z.array(
      z.object({ Minutes: figure, SmallBlind: figure, BigBlind: figure.unwrap().optional(), Ante: figure }),
    ),
  }),
});

const night = z.object({
  Title: text,
  StartTime: epochMs.default(0),
  Players: z.object({ Players: z.record(z.string(), player) }),
  Prizes: z.object({
    Prizes: z.array(z.object({ Recipient: z.number().catch(0), CalculatedAmount: figure, AwardedToPlayers: ids })),
  }),
});

function partOf<Part>(schema: z.ZodType<Part>, save: unknown): Part {
  const parsed = z.object({ T: schema }).safeParse(save);
  if (!parsed.success) throw damagedSave();
  return parsed.data.T;
}

export function levelsOfSave(save: unknown): FileLevel[] {
  const { min, max } = LIMITS.levelMinutes;
  const levels = partOf(structure, save).Levels.Levels;
  if (levels.length > LIMITS.levels.max) throw tooBig(LIMITS.levels.max, 'levels');
  return levels.map(({ Minutes, SmallBlind, BigBlind, Ante }) => ({
    smallBlind: Math.round(SmallBlind),
    bigBlind: Math.round(BigBlind ?? 0),
    ante: Math.round(Ante),
    minutes: Minutes >= min && Minutes <= max ? Math.round(Minutes) : null,
    isBreak: BigBlind === undefined,
  }));
}

export function nightOfSave(save: unknown, query: FileQuery): FileTournament {
  const { currency = '', name } = query;
  const { Title, StartTime, Players, Prizes } = partOf(night, save);
  const money = (units: number): number => fromWholeUnits(units, currency);
  const field: Player[] = Object.entries(Players.Players).flatMap(([id, entry]) =>
    entry.Buyins.length > 0 ? [{ ...entry, id }] : [],
  );

  const winnings = new Map<string, number>();
  const bounties = new Map<string, number>();
  const knockouts = new Map<string, number>();
  for (const { CalculatedAmount, AwardedToPlayers } of Prizes.Prizes)
    share(winnings, money(CalculatedAmount), AwardedToPlayers);
  for (const { id, Buyins } of field) {
    for (const { PersonalBounty, BustOut } of Buyins) {
      share(bounties, money(PersonalBounty), BustOut ? BustOut.HitmanUUID : [id]);
      for (const hitman of BustOut?.HitmanUUID ?? []) share(knockouts, 1, [hitman]);
    }
  }

  const paid = ({ Amount, PersonalBounty }: Purchase): number => money(Amount + PersonalBounty);
  const played = field.map((entry) => ({
    name: entry.Name.Nickname || `${entry.Name.Firstname} ${entry.Name.Lastname}`.trim(),
    exit: entry.Buyins.at(-1)?.BustOut?.Time ?? null,
    firstPayment: entry.Buyins.map(paid)[0] ?? null,
    winnings: winnings.get(entry.id) ?? 0,
    bounties: bounties.get(entry.id) ?? 0,
    spent: sum([...entry.Buyins, ...entry.Rebuys, ...entry.AddOns].map(paid)),
    rebuys: entry.Buyins.length - 1 + entry.Rebuys.length,
    knockouts: knockouts.get(entry.id) ?? 0,
  }));
  // A prize's recipient is a place, and it is awarded only once that place is decided.
  const unpaid = (place: number): number =>
    sum(
      Prizes.Prizes.filter(
        ({ Recipient, AwardedToPlayers }) => Recipient === place && AwardedToPlayers.length === 0,
      ).map(({ CalculatedAmount }) => money(CalculatedAmount)),
    );
  const startsAt = StartTime > 0 ? new Date(StartTime).toISOString() : null;
  return {
    name: Title || name.replace(/\.tdt$/i, '') || null,
    startsAt,
    date: null,
    currency: null,
    levels: levelsOfSave(save),
    ...resultsOfPlay(played, query, unpaid),
  };
}

function share(totals: Map<string, number>, amount: number, playerIds: string[]): void {
  const shares = splitEvenly(amount, playerIds.length);
  for (const [index, id] of playerIds.entries()) totals.set(id, (totals.get(id) ?? 0) + (shares[index] ?? 0));
}

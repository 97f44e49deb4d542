import { colourUpsOf } from '../chips/colour-ups';
import { MOVE_SHOWN_MS } from '../clock/clock';
import type { PlayerId } from '../floor/actions';
import { isOnBubble } from '../floor/bubble';
import { hasWonSeat, prizeLines, wordPrizesOf } from '../floor/prize-lines';
import { earlyBirdUntilMs } from '../floor/prize-settings';
import type { FloorSettings } from '../floor/settings';
import type { FloorEntry, FloorSummary } from '../floor/summary';
import type { Board, ChipChange, Finisher } from './board';
import { isWithin } from './turns';

type Entrant = Pick<FloorEntry, 'playerId' | 'tableNo' | 'seatNo' | 'place' | 'tieSize' | 'winnings' | 'knockouts'> & {
  name: string;
  movedAtMs?: number | null;
};

type Shown = FloorSettings & FloorSummary & { name: string; startsAt: string; entries: readonly Entrant[] };

/** The one projection for the TV and the phone. `byName` is the reader's alphabetical order. */
export function boardOf(tournament: Shown, nowMs: number, byName: (a: string, b: string) => number): Board {
  const { status, clock, entriesCloseAtMs, isAwaitingFinish, playersLeft, playerCount, entryCount } = tournament;
  const { chipsInPlay, prizePool, payouts, deal, clockCorrectedAtMs, startedAtMs, endedAtMs, handNo } = tournament;
  const { name, currency, blindStructure, anteType, closingLevel, announcement, addOn, mystery } = tournament;
  const { alternates = [], lastKnockouts = [], chipLeaders } = tournament;
  const entries = [...tournament.entries].sort((a, b) => byName(a.name, b.name));
  const byId = new Map(entries.map((entry) => [entry.playerId, entry]));
  const entriesOf = (ids: readonly PlayerId[]): Entrant[] => ids.flatMap((id) => byId.get(id) ?? []);
  const namesOf = (ids: readonly PlayerId[]): string[] => entriesOf(ids).map((entry) => entry.name);
  const seated = entries.flatMap(({ name, tableNo, seatNo, movedAtMs }) =>
    tableNo && seatNo ? { seat: { name, tableNo, seatNo }, movedAtMs: movedAtMs ?? 0 } : [],
  );
  return {
    ...{ status, clock, entriesCloseAtMs, isAwaitingFinish, playersLeft, playerCount, entryCount, chipsInPlay },
    ...{ prizePool, payouts, deal, clockCorrectedAtMs, startedAtMs, endedAtMs, handNo, announcement },
    ...{ name, currency, blindStructure, anteType, closingLevel },
    startsAtMs: Date.parse(tournament.startsAt),
    addOn: addOn && { price: addOn.price, chips: addOn.chips },
    earlyBird: earlyBirdOf(tournament),
    prizes: prizeLines(tournament),
    isOnBubble: isOnBubble(tournament),
    colourUps: chipChangesOf(tournament),
    envelopes: mystery?.isDrawing ? { count: mystery.envelopes.length, largest: mystery.envelopes[0] ?? 0 } : null,
    draws: lastKnockouts.flatMap(({ draws, atMs }) =>
      draws.map(({ amount, by }) => ({ names: namesOf(by), amount, atMs })),
    ),
    moves: seated.flatMap(({ seat, movedAtMs }) =>
      isWithin(MOVE_SHOWN_MS, movedAtMs, nowMs) ? { ...seat, movedAtMs } : [],
    ),
    seats: seated.map(({ seat }) => seat),
    alternateNames: namesOf(alternates),
    leaders: (chipLeaders?.stacks ?? []).flatMap(({ playerId, chips }) =>
      namesOf([playerId]).map((name) => ({ name, chips })),
    ),
    // Whoever has bought back in has no place.
    knockouts: lastKnockouts.flatMap(({ playerIds, atMs }) =>
      entriesOf(playerIds).flatMap(({ name, place }) => (place ? { name, place, atMs } : [])),
    ),
    finishers: status === 'finished' ? finishersOf(tournament, entries) : [],
  };
}

/** For a link that anyone may hold. Those who must change seats are still told. */
export const withoutNames = (board: Board): Board => ({
  ...board,
  seats: [],
  alternateNames: [],
  leaders: [],
  knockouts: [],
  finishers: [],
  draws: board.draws.map((draw) => ({ ...draw, names: [] })),
});

/** For a club that keeps its prizes off the wall. They are not sent either. */
export const withoutPrizes = (board: Board): Board => ({
  ...board,
  ...{ prizePool: 0, payouts: [], prizes: [], deal: null, envelopes: null, draws: [] },
  finishers: board.finishers.map((finisher) => ({ ...finisher, prize: { amount: 0 } })),
});

/** For the whole world: no name at all, no word of the host's, and money only if the club chooses. */
export const forThePublic = (board: Board, showsMoney: boolean): Board => ({
  ...withoutNames(showsMoney ? board : { ...withoutPrizes(board), addOn: null }),
  ...{ moves: [], announcement: null, draws: [] },
});

function earlyBirdOf({ earlyBird, startsAt }: Shown): Board['earlyBird'] {
  if (!earlyBird) return null;
  return { chips: earlyBird.chips, untilMs: earlyBirdUntilMs(earlyBird, startsAt) };
}

function chipChangesOf(settings: FloorSettings): ChipChange[] {
  const chipsOf = (values: number[]): ChipChange['retired'] =>
    values.flatMap((value) => ({
      value,
      colour: settings.chipSet?.find((chip) => chip.value === value)?.colour ?? 'grey',
    }));
  return [...colourUpsOf(settings)].flatMap(([index, { retired, into }]) =>
    chipsOf([into]).map((chip) => ({ index, retired: chipsOf(retired), kept: chip })),
  );
}

function finishersOf(summary: FloorSummary, entries: readonly Entrant[]): Finisher[] {
  return entries
    .flatMap((entry) => {
      const { name, place, winnings, knockouts } = entry;
      const label = wordPrizesOf(summary, entry).join(' + ');
      const prize = { amount: winnings, ...(label && { label }), ...(hasWonSeat(summary, entry) && { isSeat: true }) };
      return place ? { name, place, prize, knockouts } : [];
    })
    .sort((a, b) => a.place - b.place);
}

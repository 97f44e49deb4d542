import {
  type DocumentHome,
  type Guest,
  projectTournament,
  type Surroundings,
  type TournamentDocument,
} from '@poker/client';
import type { Player, Tournament } from '@poker/contract';
import {
  type ActionRequest,
  correctionOf,
  type Floor,
  isForStaffOnly,
  type Ledger,
  type Line,
  type Money,
  originalsOf,
} from '@poker/rules';
import { describeRefusal, formatMoney, t, type Vocabulary } from '@poker/words';
import { queryClient, queryKeyOf, serverNow } from '../../data';
import { shieldLastTap, showToast } from '../../ui';
import { confirmationOf } from './confirmation';

export type Person = Omit<Player, 'role'>;

export interface Loading<Data> {
  data: Data | undefined;
  error: Error | null;
  refetch: () => unknown;
}

/** All that staff see of a tournament, and their one way to change it, wherever it is kept. */
export interface OpenDocument extends Vocabulary {
  /** With this device's unsent actions folded in. */
  tournament: Tournament;
  ledger: Ledger;
  floor: Floor;
  /** Those who could be checked in, and anyone else in this tournament. */
  people: ReadonlyMap<string, Person>;
  money: (amount: Money) => string;
  /** Records the requests and offers Undo. Returns why not, or null. Check-ins may bring new `guests`. */
  attempt: (requests: ActionRequest[], ...guests: Guest[]) => Promise<string | null>;
}

export function openDocument(
  home: DocumentHome,
  { ledger, guests }: TournamentDocument,
  surroundings: Surroundings,
  roster: Person[],
): OpenDocument {
  const { floor, aliases } = ledger;
  const { id: tournamentId, clubId, me } = surroundings;
  const named = new Map<string, Person>(
    [
      ...guests.map((guest) => ({ ...guest, isGuest: true })),
      ...surroundings.entries.map(({ playerId, name, isGuest }) => ({ id: playerId, name, isGuest })),
      ...roster,
    ].map((person) => [person.id, person]),
  );
  const entered = surroundings.entries.filter(({ state }) => state !== 'unregistered').map(({ playerId }) => playerId);
  const listed = new Set([...floor.players.keys(), ...entered, ...roster.map(({ id }) => id)]);
  // Someone scanned in at the door joins the club after this was opened.
  const newcomer = (id: string): Person | undefined =>
    queryClient
      .getQueryData<{ items: Player[] }>(queryKeyOf('GET /clubs/:clubId/players', { clubId }))
      ?.items.find((player) => player.id === id);
  const personOf = (id: string): Person =>
    named.get(id) ?? named.get(aliases.get(id) ?? '') ?? newcomer(id) ?? { id, name: t('A player'), isGuest: false };

  async function attempt(requests: ActionRequest[], ...newcomers: Guest[]): Promise<string | null> {
    const nameOf = (id: string): string => (newcomers.find((guest) => guest.id === id) ?? personOf(id)).name;
    const originals = me.role === 'helper' ? originalsOf(ledger.log) : null;
    if (originals && requests.some((request) => isForStaffOnly(request, (id) => originals.get(id))))
      return t('Only the club’s staff can edit or cancel a tournament.');
    try {
      const recording = await home.record(tournamentId, me.playerId, requests, ...newcomers);
      if (!recording.ok) return describeRefusal(recording.refusal, { nameOf, settings: floor.settings });
      // Minutes are added by tapping several times.
      if (requests[0]?.type !== 'adjustClock') shieldLastTap();
      const message = confirmationOf(
        recording.lines,
        floor,
        recording.ledger.floor,
        vocabularyOf(recording.ledger, nameOf),
      );
      if (message)
        showToast(message, {
          label: t('Undo'),
          onPress: () => void attempt([undoOf(recording.lines)]).then(showProblem),
        });
      return null;
    } catch (error) {
      return (error as Error).message;
    }
  }

  return {
    ...vocabularyOf(ledger, (id) => personOf(id).name),
    tournament: projectTournament(surroundings, floor, personOf, serverNow()),
    ledger,
    floor,
    people: new Map([...listed].filter((id) => !aliases.has(id)).map((id) => [id, { ...personOf(id), id }])),
    money: (amount) => formatMoney(amount, floor.settings.currency),
    attempt,
  };
}

function vocabularyOf({ log, floor }: Ledger, nameOf: Vocabulary['nameOf']): Vocabulary {
  let originals: ReturnType<typeof originalsOf> | undefined;
  function originalOf(id: string): Line['action'] | undefined {
    originals ??= originalsOf(log);
    return originals.get(id);
  }
  return { nameOf, settings: floor.settings, originalOf };
}

const undoOf = (lines: Line[]): ActionRequest => correctionOf(lines.map(({ id }) => ({ type: 'undo', actionId: id })));

export function showProblem(problem: string | null): void {
  if (problem) showToast(problem);
}

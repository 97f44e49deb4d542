import { randomUUID } from 'node:crypto';
import { DEFAULT_SETTINGS, openLedger, recordAll } from '@poker/rules';

export const tournamentFields = (overrides = {}) => ({
  name: 'Friday Deepstack',
  startsAt: new Date(Date.now() + 3_600_000).toISOString(),
  buyIn: 1000,
  currency: 'EUR',
  capacity: 50,
  blindStructure: [100, 200, 400, 800].map((bigBlind) => ({
    smallBlind: bigBlind / 2,
    bigBlind,
    ante: 0,
    minutes: 20,
    isBreak: false,
  })),
  payoutPercents: [70, 30],
  ...overrides,
});

export function quickGameFields(overrides) {
  const { startsAt, capacity, ...fields } = tournamentFields();
  return { ...fields, timeZone: 'Europe/Paris', isHostPlaying: true, ...overrides };
}

/** A tournament in a club from `createClub`, with shorthands for its host and players. */
export async function createTournament({ clubId, host }, overrides = {}) {
  const { id: tournamentId } = await host.api('POST /clubs/:clubId/tournaments', {
    clubId,
    body: tournamentFields(overrides),
  });
  const view = () => host.api('GET /tournaments/:tournamentId', { tournamentId });
  /** Returns the action's id. */
  const act = async (action) =>
    (await host.api('POST /tournaments/:tournamentId/actions', { tournamentId, body: { id: randomUUID(), ...action } }))
      .id;
  const sync = (actions, guests = []) =>
    host.api('POST /tournaments/:tournamentId/sync', {
      tournamentId,
      body: { guests, actions: actions.map((action) => ({ id: randomUUID(), ...action })) },
    });

  return {
    tournamentId,
    view,
    act,
    sync,
    edit: (body) => host.api('PATCH /tournaments/:tournamentId', { tournamentId, body }),
    register: (person) => person.api('PUT /tournaments/:tournamentId/registration', { tournamentId }),
    unregister: (person) => person.api('DELETE /tournaments/:tournamentId/registration', { tournamentId }),
    entryOf: async ({ playerId }) => (await view()).entries.find((entry) => entry.playerId === playerId),
    /** Plays the night out so that these player ids finish in this order. Returns the last knockout's id. */
    async finishInOrder([winner, runnerUp, ...rest]) {
      await sync([
        ...[winner, runnerUp, ...rest].map((playerId) => ({ type: 'checkIn', playerId })),
        { type: 'start' },
        { type: 'closeEntries' },
        ...rest.toReversed().map((playerId) => ({ type: 'eliminate', playerIds: [playerId] })),
      ]);
      return act({ type: 'eliminate', playerIds: [runnerUp] });
    },
  };
}

/** Two players checked in on a device: one who is `playerId` in the club, and a new guest. */
export function deviceDocument(playerId) {
  const players = [
    { id: randomUUID(), name: 'Known', playerId },
    { id: randomUUID(), name: 'Brought along', playerId: randomUUID() },
  ];
  const settings = { ...DEFAULT_SETTINGS, ...tournamentFields(), leagueId: null };
  const nowMs = Date.now();
  const { ledger } = recordAll(
    openLedger(settings, { id: randomUUID(), actorId: null }),
    players.map(({ id }) => ({
      id: randomUUID(),
      atMs: nowMs,
      actorId: null,
      request: { type: 'checkIn', playerId: id },
    })),
    { nowMs, random: Math.random, newId: randomUUID },
  );
  return { id: randomUUID(), players, log: ledger.log };
}

import { expect } from 'vitest';
import { createClub } from './people';

/** `order` is names from first place down, each with an optional "=points" and "$prize". */
export function night(day, order, more) {
  const results = order.split(', ').map((entry, index) => {
    const [, name, points, prize] = entry.match(/^(.*?)(?:=(\d+))?(?:\$(\d+))?$/);
    return { name, place: index + 1, winnings: Number(prize ?? 0), points: points ? Number(points) : null };
  });
  return { source: day, name: 'Club night', startsAt: `${day}T19:00:00Z`, buyIn: 0, currency: 'EUR', results, ...more };
}
export const totalsOf = (points) => Object.entries(points).map(([name, points]) => ({ name, points }));

export const FIRST = night('2026-05-07', 'Jo$90, Pete Wong$30, Vik, Ana, Lee, Max');
export const SECOND = night('2026-05-14', 'Vik, Jo, Ana, Pete Wong, Max');
export const SEASON = [FIRST, SECOND];
export const POINTS = { Jo: 16, Vik: 13, 'Pete Wong': 7, Ana: 4, Lee: 0, Max: 0 };

export async function newClub(server, members) {
  const club = await createClub(server, members);
  const { clubId } = club;
  const { api } = club.host;
  const league = { name: 'Spring', seasonStart: '2026-01-01', seasonEnd: '2026-06-01', pointsTable: [10, 6, 3, 1] };
  const { id: leagueId } = await api('POST /clubs/:clubId/leagues', { clubId, body: league });
  const input = (body) => ({ clubId, body: { label: 'Sheet', leagueId, nights: [], totals: [], ...body } });
  const players = async () => (await api('GET /clubs/:clubId/players', { clubId })).items;
  const imports = async () => (await api('GET /clubs/:clubId/imports', { clubId })).items;
  const table = async () =>
    Object.fromEntries(
      (await api('GET /leagues/:leagueId/standings', { leagueId })).items.map(({ name, points }) => [name, points]),
    );
  const preview = (body) => api('POST /clubs/:clubId/import-preview', input(body));
  return {
    ...{ ...club, api, leagueId, table, preview },
    /** Every import is also held to its preview. */
    async bring(body) {
      const shown = await preview(body);
      const counts = await api('POST /clubs/:clubId/imports', input(body));
      const after = shown.table.flatMap(({ name, after }) => (after ? [[name, after.points]] : []));
      if (!body.id) expect([counts, await table()]).toEqual([shown.counts, Object.fromEntries(after)]);
      return counts;
    },
    idOf: async (name) => (await players()).find((player) => player.name === name)?.id,
    undo: async (back = 0) =>
      api('DELETE /clubs/:clubId/imports/:importId', { clubId, importId: (await imports())[back].id }),
    merge: (playerId, intoId) =>
      api('POST /clubs/:clubId/players/:playerId/merge', { clubId, playerId, body: { intoId } }),
    async stored(index) {
      const { items } = await api('GET /clubs/:clubId/past-tournaments', { clubId });
      const tournamentId = items.reverse()[index].id;
      return {
        tournamentId,
        ...(await api('GET /clubs/:clubId/past-results/:tournamentId', { clubId, tournamentId })),
      };
    },
  };
}

export async function clubWithSeason(server) {
  const club = await newClub(server);
  await club.bring({ nights: SEASON });
  return club;
}

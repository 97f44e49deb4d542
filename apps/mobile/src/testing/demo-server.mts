import { stageDemo } from '../../../server/src/demo';
import { apiFor, startTestServer } from '../../../server/src/testing';

const server = await startTestServer();
process.once('disconnect', () => server.stop().finally(() => process.exit()));

const signIns = await stageDemo(server.url);
const tokenOf = async (body) => (await apiFor(server)('POST /auth/sign-in', { body })).token;
const tokens = { staff: await tokenOf(signIns.staff), player: await tokenOf(signIns.player) };
const api = apiFor(server, tokens.staff);

const { items } = await api('GET /me/tournaments');
const { id: tournamentId, clubId } = items.find(({ status }) => status === 'running');
const [{ id: leagueId }] = (await api('GET /clubs/:clubId/leagues', { clubId })).items;
const { myPlayerId: playerId } = await api('GET /clubs/:clubId', { clubId });
const codes = {
  join: (await api('POST /clubs/:clubId/invite-link', { clubId })).code,
  standings: (await api('POST /leagues/:leagueId/public-link', { leagueId })).code,
  pair: 'ABC234',
};
process.send({ url: server.url, tokens, ids: { clubId, leagueId, tournamentId, playerId }, codes });

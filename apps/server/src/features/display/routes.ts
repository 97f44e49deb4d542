import type { Display } from '@poker/contract';
import type { Room } from '@poker/rules';
import { type DisplayView, wordDisplay } from '@poker/words/display';
import type { Feature } from '../../feature';
import { servePages } from '../../http/light-pages';
import { removePicture, savePicture } from '../pictures';
import { leagueIdOf } from '../seasons';
import { loadEmblems, SPONSOR_ID, serveEmblems } from './emblems';
import { linkAt, loadLink, revoke, switchOn } from './links';
import { loadDisplay } from './load-display';
import { loadRoom, loadSetting } from './load-room';
import { loadOptions, saveOptions } from './options';
import { askToPair, pair } from './pairing';
import { publishDisplays } from './publisher';
import { editScreen, listScreens, loadScreenState, removeScreen, screenAt } from './screens';

const displayOf = (board: Display): [DisplayView, Room] => [
  wordDisplay({ board, room: board.room, nowMs: Date.now(), isStale: false }),
  board.room,
];

export const displayFeature: Feature = async (services) => {
  const { db, config } = services;

  async function displayAt(code: string): Promise<Display> {
    const { tournamentId, isInRoom } = await linkAt(db, code);
    return loadDisplay(db, tournamentId, isInRoom);
  }

  return {
    groupGuards: {
      display: await publishDisplays(services),
      screen: async (_, code) => void (await screenAt(db, code)),
    },
    extend(app) {
      serveEmblems(app, db);
      servePages(app, config, {
        '/tv': {},
        '/tv/:code': { load: displayAt, displayOf },
        '/follow/:code': { load: displayAt },
      });
    },
    handlers: {
      'GET /displays/:code': ({ code }) => displayAt(code),
      'GET /tournaments/:tournamentId/room': async ({ tournamentId, member }) =>
        loadRoom(db, await loadSetting(db, member.clubId), {
          id: tournamentId,
          leagueId: await leagueIdOf(db, tournamentId),
        }),
      'GET /tournaments/:tournamentId/display-link': ({ tournamentId }) => loadLink(db, tournamentId),
      'POST /tournaments/:tournamentId/display-link': ({ tournamentId }) => switchOn(db, tournamentId),
      'DELETE /tournaments/:tournamentId/display-link': ({ tournamentId }) => revoke(db, tournamentId),

      'PUT /screens/:code': async ({ code, ip }) => {
        await askToPair(db, code, ip);
        return loadScreenState(db, code);
      },
      'GET /screens/:code': ({ code }) => loadScreenState(db, code),
      'GET /clubs/:clubId/screens': async ({ clubId }) => ({ items: await listScreens(db, clubId) }),
      'POST /clubs/:clubId/screens': ({ clubId, body, session, ip }) =>
        pair(db, clubId, { ...body, userId: session.userId, ip }),
      'PATCH /clubs/:clubId/screens/:screenId': ({ clubId, screenId, body }) => editScreen(db, clubId, screenId, body),
      'DELETE /clubs/:clubId/screens/:screenId': ({ clubId, screenId }) => removeScreen(db, clubId, screenId),

      'GET /clubs/:clubId/display-options': async ({ clubId }) => ({
        ...(await loadOptions(db, clubId)),
        ...(await loadEmblems(db, clubId)),
      }),
      'PATCH /clubs/:clubId/display-options': ({ clubId, body }) => saveOptions(db, clubId, body),
      'PUT /clubs/:clubId/sponsor': ({ clubId, body }) => savePicture(db, { clubId, subjectId: SPONSOR_ID }, body.uri),
      'DELETE /clubs/:clubId/sponsor': ({ clubId }) => removePicture(db, { clubId, subjectId: SPONSOR_ID }),
    },
  };
};

import { type ClubPage, endpoints } from '@poker/contract';
import { wordPreview } from '@poker/words/display';
import type { Feature } from '../../feature';
import { servePages } from '../../http/light-pages';
import { loadPage } from './load-page';
import { hideGuestName, hideOwnName, loadOptions, pageAt, saveOptions } from './options';
import { publishClocks } from './publisher';
import { answerRequest, askForSeat, listRequests, loadStatus, takeBack } from './requests';

export const publicPageFeature: Feature = async (services) => {
  const { db, config } = services;
  // The HTML holds this too, and only the schema leaves the ids out.
  const shownAt = async (code: string): Promise<ClubPage> =>
    endpoints['GET /pages/:code'].reply.parse(await loadPage(db, await pageAt(db, code)));
  return {
    groupGuards: { page: await publishClocks(services) },
    extend: (app) =>
      servePages(app, config, {
        '/club/:code': { load: shownAt, previewOf: wordPreview },
        '/club/:code/poster': { load: shownAt },
      }),
    handlers: {
      'GET /pages/:code': ({ code }) => shownAt(code),
      'PUT /pages/:code/requests/:requestId': async ({ code, requestId, body, ip }) => {
        const page = await pageAt(db, code);
        await askForSeat(db, page, requestId, body, ip);
        return loadStatus(db, page, requestId);
      },
      'GET /pages/:code/requests/:requestId': async ({ code, requestId }) =>
        loadStatus(db, await pageAt(db, code), requestId),
      'DELETE /pages/:code/requests/:requestId': async ({ code, requestId }) =>
        takeBack(db, await pageAt(db, code), requestId),

      'GET /clubs/:clubId/page': ({ member }) => loadOptions(db, member),
      'PATCH /clubs/:clubId/page': ({ clubId, body }) => saveOptions(db, clubId, body),
      'PUT /clubs/:clubId/my-public-name': ({ member, body }) => hideOwnName(db, member.playerId, body.isHidden),
      'PUT /clubs/:clubId/players/:playerId/public-name': ({ clubId, playerId, body }) =>
        hideGuestName(db, clubId, playerId, body.isHidden),
      'GET /tournaments/:tournamentId/seat-requests': async ({ tournamentId, member }) => ({
        items: await listRequests(db, member.clubId, tournamentId),
      }),
      'PUT /tournaments/:tournamentId/seat-requests/:requestId': ({ tournamentId, requestId, member, body }) =>
        answerRequest(db, member.clubId, tournamentId, requestId, body),
    },
  };
};

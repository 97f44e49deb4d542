import type { Feature } from '../../feature';
import { listPictures, loadPicture, removePicture, savePicture } from './pictures';

export const picturesFeature: Feature = ({ db }) => ({
  handlers: {
    'GET /clubs/:clubId/pictures': async ({ clubId }) => ({ items: await listPictures(db, clubId) }),
    'GET /clubs/:clubId/pictures/:pictureId': ({ clubId, pictureId }) => loadPicture(db, clubId, pictureId),
    'PUT /clubs/:clubId/my-picture': ({ clubId, member, session, body }) =>
      savePicture(db, { clubId, subjectId: member.playerId, userId: session.userId }, body.uri),
    'DELETE /clubs/:clubId/my-picture': ({ clubId, member }) =>
      removePicture(db, { clubId, subjectId: member.playerId }),
    'DELETE /clubs/:clubId/players/:playerId/picture': ({ clubId, playerId }) =>
      removePicture(db, { clubId, subjectId: playerId }),
    'PUT /clubs/:clubId/logo': ({ clubId, body }) => savePicture(db, { clubId, subjectId: clubId }, body.uri),
    'DELETE /clubs/:clubId/logo': ({ clubId }) => removePicture(db, { clubId, subjectId: clubId }),
  },
});

import type { Feature } from '../../feature';
import { deletePost, listNews, loadRules, pinPost, savePost, saveRules } from './news';

export const newsFeature: Feature = ({ db }) => ({
  handlers: {
    'GET /clubs/:clubId/news': ({ clubId, query }) => listNews(db, clubId, query.cursor),
    'PUT /clubs/:clubId/news/:postId': ({ member, postId, body }) => savePost(db, member, postId, body),
    'PATCH /clubs/:clubId/news/:postId': ({ clubId, postId, body }) => pinPost(db, clubId, postId, body.isPinned),
    'DELETE /clubs/:clubId/news/:postId': ({ clubId, postId }) => deletePost(db, clubId, postId),
    'GET /clubs/:clubId/rules': ({ clubId }) => loadRules(db, clubId),
    'PUT /clubs/:clubId/rules': ({ member, body }) => saveRules(db, member, body),
  },
});

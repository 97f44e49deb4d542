import type { Feature } from '../../feature';
import { deletePost, listNews, loadRules, savePost, saveRules } from './news';

export const newsFeature: Feature = ({ db }) => ({
  handlers: {
    'GET /clubs/:clubId/news': ({ clubId, query }) => listNews(db, clubId, query.cursor),
    'PUT /clubs/:clubId/news/:postId': ({ member, postId, body }) => savePost(db, member, postId, body),
    'DELETE /clubs/:clubId/news/:postId': ({ clubId, postId }) => deletePost(db, clubId, postId),
    'GET /clubs/:clubId/rules': ({ clubId }) => loadRules(db, clubId),
    'PUT /clubs/:clubId/rules': ({ clubId, body }) => saveRules(db, clubId, body),
  },
});

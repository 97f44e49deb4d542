import type { Feature } from '../../feature';
import { deleteEvent, loadCalendar, saveEvent } from './events';
import { loadFeedCode, renderFeed, renewFeed, revokeFeed } from './feed';

export const calendarFeature: Feature = ({ db }) => ({
  extend(app) {
    // Calendar apps cannot sign in, so the code in the address is the permission.
    app.get<{ Params: { code: string } }>(
      '/calendar/:code(^[\\w-]+).ics',
      { schema: { hide: true } },
      async ({ params }, reply) => {
        const feed = await renderFeed(db, params.code);
        return reply.type('text/calendar; charset=utf-8').header('cache-control', 'private, no-cache').send(feed);
      },
    );
  },
  handlers: {
    'GET /clubs/:clubId/calendar': ({ clubId, query }) =>
      loadCalendar(db, clubId, new Date(query.from), new Date(query.to)),
    'PUT /clubs/:clubId/events/:eventId': ({ member, eventId, body }) => saveEvent(db, member, eventId, body),
    'DELETE /clubs/:clubId/events/:eventId': ({ member, eventId }) => deleteEvent(db, member, eventId),
    'GET /clubs/:clubId/calendar-feed': ({ member }) => loadFeedCode(db, member.playerId),
    'POST /clubs/:clubId/calendar-feed': ({ member }) => renewFeed(db, member.playerId),
    'DELETE /clubs/:clubId/calendar-feed': ({ member }) => revokeFeed(db, member.playerId),
  },
});

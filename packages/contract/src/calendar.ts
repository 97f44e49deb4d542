import { EVENT_KINDS, NOTICE_LIMITS, TOURNAMENT_STATUSES } from '@poker/rules';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { id, instant, line, was } from './fields';

const eventFields = z.object({
  title: line(NOTICE_LIMITS.eventTitle),
  kind: z.enum(EVENT_KINDS),
  startsAt: instant,
  endsAt: instant,
  place: line(NOTICE_LIMITS.place),
});

const event = eventFields.extend({ id, isCancelled: z.boolean() });
export type CalendarEvent = z.infer<typeof event>;

const calendar = z.object({
  events: z.array(event),
  tournaments: z.array(z.object({ id, name: z.string(), startsAt: instant, status: z.enum(TOURNAMENT_STATUSES) })),
});
export type Calendar = z.infer<typeof calendar>;

const feed = z.object({ code: z.string().nullable().describe('The feed is at /calendar/{code}.ics') });

export const calendarEndpoints = {
  'GET /clubs/:clubId/calendar': {
    summary: 'Events and tournaments between two times',
    access: 'member',
    query: z.object({ from: instant, to: instant }),
    reply: calendar,
  },
  'PUT /clubs/:clubId/events/:eventId': {
    summary: 'Create an event under an id that you choose, or edit or cancel it',
    access: 'staff',
    body: eventFields.extend({ isCancelled: z.boolean().optional(), was }),
  },
  'DELETE /clubs/:clubId/events/:eventId': { summary: 'Delete an event', access: 'staff' },
  'GET /clubs/:clubId/calendar-feed': { summary: 'Your iCalendar address', access: 'member', reply: feed },
  'POST /clubs/:clubId/calendar-feed': {
    summary: 'Make a new address, revoking the old',
    access: 'member',
    reply: feed,
  },
  'DELETE /clubs/:clubId/calendar-feed': { summary: 'Revoke your iCalendar address', access: 'member' },
} satisfies Endpoints;

import { t } from '@poker/words';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { id, instant, itemsOf, line, otherwise } from './fields';

const preferences = z.object({
  registration: z.boolean(),
  seating: z.boolean(),
  chat: z.boolean(),
  newTournaments: z.boolean(),
  reminders: z.boolean(),
  results: z.boolean(),
  news: z.boolean(),
  rules: z.boolean().describe('Changes to a club’s house rules'),
  calendar: z.boolean().describe('New, moved and cancelled events'),
  reports: z.boolean().describe('Reported messages, for staff'),
});
export type NotificationPrefs = z.infer<typeof preferences>;
export type NotificationKind = keyof NotificationPrefs;

const notification = z.object({
  id: z.int(),
  kind: preferences.keyof(),
  title: z.string(),
  body: z.string(),
  clubId: id,
  tournamentId: id.nullable().describe('Null when it is about the club'),
  eventAt: instant.optional().describe('The start of the event that it is about'),
});
export type Notification = z.infer<typeof notification>;

const device = z.discriminatedUnion('service', [
  z.object({
    service: z.literal('expo'),
    token: z.string().refine(
      (token) => /^Expo(nent)?PushToken\[[\w-]{1,100}\]$/.test(token),
      otherwise((field) => t('{field} must be an Expo push token.', { field })),
    ),
  }),
  z.object({
    service: z.literal('web'),
    token: line({ min: 1, max: 2_000 }).describe('The subscription’s endpoint'),
    keys: z.object({ p256dh: z.string().regex(/^[\w-]{87}=?$/), auth: z.string().regex(/^[\w-]{22}=*$/) }),
  }),
]);
export type Device = z.infer<typeof device>;

export const notificationEndpoints = {
  'GET /me/notifications': {
    summary: 'Your latest notifications',
    access: 'signedIn',
    reply: itemsOf(notification.extend({ createdAt: instant, isRead: z.boolean() })),
  },
  'PUT /me/notifications/read': {
    summary: 'Mark these notifications read',
    access: 'signedIn',
    body: z.object({ ids: z.array(z.int()).max(100) }),
  },
  'GET /me/notification-prefs': {
    summary: 'Which kinds are sent to you, and the key to subscribe to Web Push with',
    access: 'signedIn',
    reply: preferences.extend({ webPushKey: z.string() }),
  },
  'PATCH /me/notification-prefs': {
    summary: 'Switch kinds on or off',
    access: 'signedIn',
    body: preferences.partial(),
  },
  'PUT /me/device': {
    summary: 'Push to this device for as long as this session lasts',
    access: 'signedIn',
    body: device,
  },
} satisfies Endpoints;

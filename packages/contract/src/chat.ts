import { CHAT_LIMITS } from '@poker/rules';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { chosenId, id, instant, itemsOf, line, listOf, paragraphs, was, whole } from './fields';

const seq = z.coerce.number().int().min(0);

const quote = z.object({
  id,
  seq: z.int(),
  authorId: id,
  authorName: z.string(),
  body: z.string().describe('Empty once deleted'),
  deleted: z.boolean(),
});

const message = quote.extend({
  createdAt: instant,
  editedAt: instant.nullable(),
  isPinned: z.boolean(),
  replyTo: quote.nullable(),
  poll: z
    .object({ options: z.array(z.object({ text: z.string(), votes: z.int() })), isClosed: z.boolean() })
    .nullable(),
});
export type Message = z.infer<typeof message>;

const lobby = z.object({
  pinned: z.array(message),
  unread: z.int().describe('Counted up to 100'),
  firstUnreadSeq: z.int().nullable(),
  myVotes: z.record(id, z.int()),
  blockedPlayerIds: z.array(id),
  mutedPlayerIds: z.array(id).describe('For staff, everyone; for others, only themselves'),
  reported: z.array(message).describe('For staff, each with its text as it was reported, even once deleted'),
});
export type Lobby = z.infer<typeof lobby>;

export const chatEndpoints = {
  'GET /tournaments/:tournamentId/messages': {
    summary: 'A page of the lobby chat, latest first',
    access: 'member',
    query: z.object({
      cursor: seq.optional(),
      around: seq.optional().describe('In place of a cursor: a page on each side of this `seq`'),
    }),
    reply: itemsOf(message).extend({ nextCursor: z.int().nullable(), hasNewer: z.boolean() }),
  },
  'POST /tournaments/:tournamentId/messages': {
    summary: 'Send a message. Staff may pin it as host news, or make it a poll',
    access: 'member',
    body: z.object({
      id: chosenId,
      body: paragraphs(CHAT_LIMITS.body),
      replyToId: id.nullish(),
      isPinned: z.boolean().default(false),
      options: listOf(line(CHAT_LIMITS.pollOption), CHAT_LIMITS.pollOptions).optional(),
    }),
    reply: message,
  },
  'PATCH /tournaments/:tournamentId/messages/:messageId': {
    summary: 'Pin or unpin a message, close its poll, or edit host news',
    access: 'staff',
    body: z
      .object({ isPinned: z.boolean(), isClosed: z.boolean(), body: paragraphs(CHAT_LIMITS.body) })
      .partial()
      .extend({ was }),
    reply: message,
  },
  'DELETE /tournaments/:tournamentId/messages/:messageId': {
    summary: 'Delete your message, or as staff anyone’s',
    access: 'member',
    reply: message,
  },
  'PUT /tournaments/:tournamentId/messages/:messageId/vote': {
    summary: 'Vote in a poll, replacing your earlier vote',
    access: 'member',
    body: z.object({ optionIndex: whole({ min: 0, max: CHAT_LIMITS.pollOptions.max - 1 }) }),
    reply: message,
  },
  'PUT /tournaments/:tournamentId/messages/:messageId/report': {
    summary: 'Report a message to the staff',
    access: 'member',
  },
  'DELETE /tournaments/:tournamentId/messages/:messageId/report': { summary: 'Dismiss its reports', access: 'staff' },
  'GET /tournaments/:tournamentId/lobby': {
    summary: 'Host news, and your own part in the chat',
    access: 'member',
    reply: lobby,
  },
  'PUT /tournaments/:tournamentId/lobby/read': {
    summary: 'Mark the chat read',
    access: 'member',
    body: z.object({ seq }),
  },
  'PUT /clubs/:clubId/players/:playerId/mute': {
    summary: 'Stop a member posting in the club’s chats',
    access: 'staff',
  },
  'DELETE /clubs/:clubId/players/:playerId/mute': { summary: 'Let them post again', access: 'staff' },
  'PUT /clubs/:clubId/players/:playerId/block': {
    summary: 'Hide a person’s messages from you, in every club',
    access: 'member',
  },
  'GET /me/blocks': {
    summary: 'The people you have blocked',
    access: 'signedIn',
    reply: itemsOf(z.object({ id, name: z.string() })),
  },
  'DELETE /me/blocks/:blockId': { summary: 'Unblock', access: 'signedIn' },
} satisfies Endpoints;

import type { LiveEvent } from '@poker/contract';
import { z } from 'zod';

// SignalR's JSON hub protocol: each message is a JSON object followed by a record separator.
const SEPARATOR = '\x1e';

const INVOCATION = 1;
const STREAM_ITEM = 2;
const COMPLETION = 3;
export const STREAM_INVOCATION = 4;
const CANCEL_INVOCATION = 5;
const KEEP_ALIVE = 6;
export const CLOSE = 7;

const encode = (message: object): string => JSON.stringify(message) + SEPARATOR;

export const PING = encode({ type: KEEP_ALIVE });
export const handshakeReply = (error?: string): string => encode({ error });
export const eventMessage = (event: LiveEvent): string =>
  // not-words: the name of the client’s method
  encode({ type: INVOCATION, target: 'Event', arguments: [event] });
export const completion = (invocationId: string, error?: string): string =>
  encode({ type: COMPLETION, invocationId, error });
export const closeMessage = (error: string, allowReconnect: boolean): string =>
  encode({ type: CLOSE, error, allowReconnect });

export const handshake = z.object({ protocol: z.literal('json'), version: z.int().min(0).max(2) });

const invocation = z.object({
  type: z.literal([INVOCATION, STREAM_INVOCATION]),
  target: z.string(),
  arguments: z.array(z.unknown()),
  invocationId: z.string().optional(),
});
export type Invocation = z.infer<typeof invocation>;

/** No method streams or can be cancelled, so a stream's items and end, and a cancellation, need nothing done. */
const ignored = z.object({ type: z.literal([STREAM_ITEM, COMPLETION, CANCEL_INVOCATION, KEEP_ALIVE]) });

export const clientMessage = z.union([invocation, ignored, z.object({ type: z.literal(CLOSE) })]);

/** Throws on anything but whole JSON messages. */
export function decode(text: string): unknown[] {
  if (!text.endsWith(SEPARATOR)) throw new SyntaxError('Incomplete message');
  return text
    .slice(0, -1)
    .split(SEPARATOR)
    .map((json): unknown => JSON.parse(json));
}

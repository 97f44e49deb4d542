// not-words: protocol, and advice in the log

import { z } from 'zod';
import { portionsOf } from '../../../pacing';
import type { Services } from '../../../services';
import { type Outcome, outcomeOfError, outcomeOfStatus } from './sender';

const EXPO_URL = 'https://exp.host';
const MESSAGES_PER_REQUEST = 100;
const RECEIPTS_PER_REQUEST = 300;

/** With no title or body it is a data push. Expo allows 4,096 bytes. */
export interface ExpoMessage {
  to: string;
  title?: string;
  body?: string;
  data?: object;
  sound?: 'default';
  priority?: 'normal' | 'high';
  channelId?: string;
  /** In seconds. */
  ttl?: number;
  /** On iOS, "passive" adds it to the list without lighting the screen. */
  interruptionLevel?: 'passive';
  /** Replaces an earlier push with the same one. */
  collapseId?: string;
  /** Has iOS wake the app in the background. */
  _contentAvailable?: boolean;
}

/** A ticket, or the receipt that follows it. */
const verdict = z.object({
  status: z.enum(['ok', 'error']),
  id: z.string().optional(),
  details: z.object({ error: z.string().optional() }).nullish(),
});
type Verdict = z.infer<typeof verdict>;

const tickets = z.object({ data: z.array(verdict) });
const receipts = z.object({ data: z.record(z.string(), verdict) });
const refusal = z.object({ errors: z.array(z.object({ code: z.string(), details: z.unknown().optional() })) });
const tokensByProject = z.record(z.string(), z.array(z.string()));

const ADVICE: Record<string, string> = {
  InvalidCredentials: 'The Expo project has no valid APNs key or FCM credentials.',
  MismatchSenderId: 'The Expo project’s FCM credentials do not match the app’s google-services.json.',
  UNAUTHORIZED: 'Set EXPO_ACCESS_TOKEN to a token for the Expo project.',
};

/**
 * Expo's push service, by its HTTP API: its SDK can neither give a call a deadline nor be bundled.
 * Each method gives one outcome for each item, in order, and logs what goes wrong in place of throwing.
 */
export class ExpoClient {
  constructor(private readonly services: Pick<Services, 'config' | 'outside' | 'log'>) {}

  send(messages: ExpoMessage[]): Promise<Outcome[]> {
    return inBatches(messages, MESSAGES_PER_REQUEST, (batch) => this.sendBatch(batch));
  }

  /** A receipt that cannot be had counts as sent, since sending again could show the push twice. */
  readReceipts(receiptIds: string[]): Promise<Outcome[]> {
    return inBatches(receiptIds, RECEIPTS_PER_REQUEST, async (ids) => {
      try {
        const response = await this.post('getReceipts', { ids });
        if (!response.ok) throw new Error(`Expo answered ${response.status}`);
        const { data } = receipts.parse(await response.json());
        return this.judge(ids.map((id) => data[id]));
      } catch (error) {
        this.services.log.warn({ err: error }, 'Could not read Expo’s receipts');
        return ids.map(() => ({ status: 'sent' }));
      }
    });
  }

  private async sendBatch(batch: ExpoMessage[]): Promise<Outcome[]> {
    const { log } = this.services;
    try {
      const response = await this.post('send', batch);
      const reply: unknown = await response.json().catch(() => null);
      const taken = tickets.safeParse(reply).data?.data;
      if (taken?.length === batch.length) return this.judge(taken);

      const { code = '', details } = refusal.safeParse(reply).data?.errors[0] ?? {};
      const parts = code === 'PUSH_TOO_MANY_EXPERIENCE_IDS' ? splitByProject(batch, details) : [];
      if (parts.length > 1) return await this.sendApart(batch, parts);
      log.warn({ status: response.status, code, advice: ADVICE[code] }, 'Expo did not take a batch of pushes');
      return batch.map(() => outcomeOfStatus(response));
    } catch (error) {
      log.warn({ err: error }, 'Could not send pushes to Expo');
      return batch.map(() => outcomeOfError(error));
    }
  }

  private async sendApart(batch: ExpoMessage[], parts: ExpoMessage[][]): Promise<Outcome[]> {
    const outcomes = (await Promise.all(parts.map((part) => this.sendBatch(part)))).flat();
    const asSent = parts.flat();
    return batch.flatMap((message) => outcomes[asSent.indexOf(message)] ?? []);
  }

  private judge(verdicts: (Verdict | undefined)[]): Outcome[] {
    const codes = verdicts.flatMap((one) => (one?.status === 'error' ? (one.details?.error ?? 'Unknown') : []));
    // An uninstalled app is no fault.
    for (const code of new Set(codes.filter((one) => one !== 'DeviceNotRegistered'))) {
      const count = codes.filter((one) => one === code).length;
      this.services.log.warn({ code, count, advice: ADVICE[code] }, 'Expo could not deliver pushes');
    }
    return verdicts.map(outcomeOf);
  }

  private post(action: string, body: unknown): Promise<Response> {
    const { EXPO_BASE_URL, EXPO_ACCESS_TOKEN } = this.services.config.env;
    return this.services.outside.fetch(`${EXPO_BASE_URL || EXPO_URL}/--/api/v2/push/${action}`, {
      method: 'POST',
      headers: {
        'content-type': 'application/json',
        ...(EXPO_ACCESS_TOKEN && { authorization: `Bearer ${EXPO_ACCESS_TOKEN}` }),
      },
      body: JSON.stringify(body),
    });
  }
}

function outcomeOf(given: Verdict | undefined): Outcome {
  if (given?.status !== 'error') return given?.id ? { status: 'accepted', receiptId: given.id } : { status: 'sent' };
  const code = given.details?.error;
  if (code === 'DeviceNotRegistered') return { status: 'dead' };
  return { status: code === 'MessageRateExceeded' ? 'failed' : 'refused' };
}

/** One request may serve only one Expo project, and phones may run different people's builds. The refusal says whose is which. */
function splitByProject(batch: ExpoMessage[], details: unknown): ExpoMessage[][] {
  const projects = Object.values(tokensByProject.safeParse(details).data ?? {});
  const indexes = batch.map(({ to }) => projects.findIndex((tokens) => tokens.includes(to)));
  return [...new Set(indexes)].map((project) => batch.filter((_, at) => indexes[at] === project));
}

async function inBatches<Item>(
  items: Item[],
  size: number,
  handle: (batch: Item[]) => Promise<Outcome[]>,
): Promise<Outcome[]> {
  const batches = portionsOf(items, size, () => 1);
  return (await Promise.all(batches.map(handle))).flat();
}

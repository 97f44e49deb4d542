import { setTimeout as sleep } from 'node:timers/promises';
import type { Services } from '../../../services';
import { loadWorded } from '../wording';
import type { ExpoSender } from './expo';
import { claim, type Delivery, fanOut, finish, nextDueAt, postpone } from './queue';
import type { Outcome, Push, PushSender } from './sender';

/** The write that caused them is answered and broadcast first, and other requests get in between two batches. */
const GIVE_WAY_MS = 20;
const RETRIES = 3;
const FIRST_RETRY_MS = 5_000;
const RECEIPT_AFTER_MS = 15 * 60_000;
const LONGEST_SLEEP_MS = 60_000;

interface Senders {
  connection: PushSender;
  expo: ExpoSender;
  web: PushSender;
}

/** Works through the delivery queue. No transaction is open while a push service is being called. */
export class Dispatcher {
  private readonly sending = new Set<Promise<void>>();
  private claiming: Promise<void> | null = null;
  private isWokenAgain = false;
  private isStopped = false;
  private timer: NodeJS.Timeout | undefined;

  constructor(
    private readonly services: Services,
    private readonly senders: Senders,
  ) {}

  wake(): void {
    if (this.isStopped) return;
    this.isWokenAgain = this.claiming !== null;
    this.claiming ??= this.takeWork().finally(() => {
      this.claiming = null;
      if (this.isWokenAgain) this.wake();
    });
  }

  async stop(): Promise<void> {
    this.isStopped = true;
    await this.claiming;
    await Promise.all(this.sending);
    clearTimeout(this.timer);
  }

  private async takeWork(): Promise<void> {
    const { db, log } = this.services;
    let sleepMs = FIRST_RETRY_MS;
    await sleep(GIVE_WAY_MS);
    if (this.isStopped) return;
    try {
      await fanOut(db);
      const claimed = await claim(db);
      if (claimed.length > 0) this.sendAside(claimed);
      sleepMs = Math.min(LONGEST_SLEEP_MS, ((await nextDueAt(db))?.getTime() ?? Number.POSITIVE_INFINITY) - Date.now());
    } catch (error) {
      log.error({ err: error }, 'Could not read the notification queue');
    }
    clearTimeout(this.timer);
    this.timer = setTimeout(() => this.wake(), Math.max(0, sleepMs)).unref();
  }

  /** So that a slow push service holds up nobody's seat. */
  private sendAside(claimed: Delivery[]): void {
    const work = this.send(claimed)
      .catch((error: unknown) => this.services.log.error({ err: error }, 'Could not send notifications'))
      .finally(() => {
        this.sending.delete(work);
        this.wake();
      });
    this.sending.add(work);
  }

  private async send(claimed: Delivery[]): Promise<void> {
    const { db } = this.services;
    const worded = await loadWorded(
      db,
      claimed.map(({ notificationId }) => notificationId),
    );
    const byId = new Map(worded.map((notification) => [notification.id, notification]));
    const pushOf = ({ notificationId, device }: Delivery): Push[] => {
      const notification = byId.get(notificationId);
      if (!notification) return [];
      const { id, userId, clubId, tournamentId, kind, eventAt, title, body } = notification;
      return [
        {
          to: device?.token ?? userId,
          keys: device?.keys ?? null,
          title,
          body,
          data: { id, clubId, tournamentId, kind, eventAt },
        },
      ];
    };

    const awaitingReceipt = claimed.filter(({ receiptId }) => receiptId !== null);
    const unsent = claimed.filter(({ receiptId }) => receiptId === null);
    // Someone who has left the club since is told nothing.
    await finish(
      db,
      unsent.filter(({ notificationId }) => !byId.has(notificationId)).map(({ id }) => id),
      [],
    );
    await Promise.all([
      this.settle(awaitingReceipt, () =>
        this.senders.expo.readReceipts(awaitingReceipt.map(({ receiptId }) => receiptId ?? '')),
      ),
      ...(['connection', 'expo', 'web'] as const).map((service) => {
        const theirs = unsent.filter(
          ({ device, notificationId }) => byId.has(notificationId) && (device?.service ?? 'connection') === service,
        );
        return this.settle(theirs, () => this.senders[service].send(theirs.flatMap(pushOf)));
      }),
    ]);
  }

  private async settle(batch: Delivery[], attempt: () => Promise<Outcome[]>): Promise<void> {
    if (batch.length === 0) return;
    const { db, config } = this.services;
    const outcomes = await attempt();
    const [done, deadTokens]: [string[], string[]] = [[], []];
    for (const [index, { id, attempts, device }] of batch.entries()) {
      const outcome = outcomes[index];
      if (outcome?.status === 'accepted') await postpone(db, id, RECEIPT_AFTER_MS, { receiptId: outcome.receiptId });
      else if (outcome?.status === 'failed' && attempts < RETRIES) {
        const backOffMs = (Number(config.env.PUSH_RETRY_MS) || FIRST_RETRY_MS) * 4 ** attempts;
        await postpone(db, id, Math.max(backOffMs, outcome.retryAfterMs ?? 0), {
          attempts: attempts + 1,
          receiptId: null,
        });
      } else done.push(id);
      if (outcome?.status === 'dead' && device) deadTokens.push(device.token);
    }
    await finish(db, done, deadTokens);
  }
}

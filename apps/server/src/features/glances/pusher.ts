import { inLocale } from '@poker/words';
import pLimit from 'p-limit';
import type { Services } from '../../services';
import { ExpoClient } from '../notifications';
import { activityPushFor } from './activity-push';
import type { Apns } from './apns';
import { dataPushFor } from './data-push';
import { loadFollowed } from './followed';
import {
  claimDue,
  type Follower,
  forgetDevices,
  markAllDue,
  markConcerned,
  markShowing,
  nextDueAtMs,
  release,
} from './followers';
import { situationsAt } from './situation';
import { visitAfter } from './visit';

/** An open app says in this time that it knows already, and a slip that staff undo costs no push. */
const SETTLE_MS = 2_000;
const FIRST_RETRY_MS = 5_000;
/** Work that another process left by dying is found within this. */
const LONGEST_SLEEP_MS = 60_000;

/** Compares what each phone was told with what is true, whenever the two may differ, and pushes the difference. */
export class Pusher {
  readonly settleMs: number;
  private readonly firstRetryMs: number;
  private readonly expo: ExpoClient;
  /** The version that each changed tournament had before. */
  private readonly changed = new Map<string, number>();
  /** Users whose memberships have changed. */
  private readonly moved = new Set<string>();
  private hasMissedChanges = false;
  private readonly inTurn = pLimit(1);
  private readonly sending = new Set<Promise<void>>();
  private next: { atMs: number; timer: NodeJS.Timeout } | null = null;
  private isStopped = false;

  constructor(
    private readonly services: Services,
    private readonly apns: Apns | null,
  ) {
    const { PUSH_SETTLE_MS, PUSH_RETRY_MS } = services.config.env;
    this.settleMs = Number(PUSH_SETTLE_MS) || SETTLE_MS;
    this.firstRetryMs = Number(PUSH_RETRY_MS) || FIRST_RETRY_MS;
    this.expo = new ExpoClient(services);
  }

  /** Only noted, so that a rush of writes costs one query, and none while it lasts. */
  noteChange(tournamentId: string, fromVersion: number): void {
    if (!this.changed.has(tournamentId)) this.changed.set(tournamentId, fromVersion);
    this.lookAt(Date.now() + this.settleMs / 2);
  }

  noteMembership(userId: string): void {
    this.moved.add(userId);
    this.lookAt(Date.now() + this.settleMs / 2);
  }

  noteMissedChanges(): void {
    this.hasMissedChanges = true;
    this.lookAt(Date.now() + this.settleMs / 2);
  }

  lookAt(atMs: number): void {
    if (this.isStopped || (this.next && this.next.atMs <= atMs)) return;
    clearTimeout(this.next?.timer);
    const timer = setTimeout(() => {
      this.next = null;
      void this.inTurn(() => this.look());
    }, atMs - Date.now());
    this.next = { atMs, timer: timer.unref() };
  }

  async stop(): Promise<void> {
    this.isStopped = true;
    clearTimeout(this.next?.timer);
    await this.inTurn(() => undefined);
    await Promise.all(this.sending);
    this.apns?.close();
  }

  private async look(): Promise<void> {
    const { db, log } = this.services;
    try {
      await this.markChanges(Date.now() + this.settleMs / 2);
      const due = await claimDue(db, Date.now());
      if (due.length > 0) this.sendAside(due);
      this.lookAt(Math.min((await nextDueAtMs(db)) ?? Number.POSITIVE_INFINITY, Date.now() + LONGEST_SLEEP_MS));
    } catch (error) {
      log.error({ err: error }, 'Could not read which phones follow a clock');
      this.hasMissedChanges = true;
      this.lookAt(Date.now() + this.firstRetryMs);
    }
  }

  private async markChanges(dueAtMs: number): Promise<void> {
    const { db } = this.services;
    const [changed, moved, hasMissed] = [[...this.changed], [...this.moved], this.hasMissedChanges];
    this.changed.clear();
    this.moved.clear();
    this.hasMissedChanges = false;
    if (hasMissed) await markAllDue(db, dueAtMs);
    for (const [tournamentId, fromVersion] of changed) await markConcerned(db, tournamentId, fromVersion, dueAtMs);
    if (moved.length > 0) await markShowing(db, moved, dueAtMs);
  }

  /** So that a slow push service holds up no other phone's turn. */
  private sendAside(due: Follower[]): void {
    const work = this.send(due)
      .catch((error: unknown) => this.services.log.error({ err: error }, 'Could not push the clock to phones'))
      .finally(() => {
        this.sending.delete(work);
        this.lookAt(Date.now());
      });
    this.sending.add(work);
  }

  private async send(due: Follower[]): Promise<void> {
    const { db } = this.services;
    const nowMs = Date.now();
    const followed = await loadFollowed(db, [...new Set(due.map(({ userId }) => userId))], nowMs);
    const situationOf = situationsAt(nowMs);
    const plans = due.map((follower) =>
      inLocale(follower.locale, () => {
        const situation = situationOf(follower, followed.get(follower.userId) ?? null);
        return { situation, data: dataPushFor(situation), activity: this.apns && activityPushFor(situation) };
      }),
    );
    const messages = plans.map(({ data }) => (data && 'message' in data ? data.message : null));
    const activities = plans.map(({ activity }) => activity);
    const [dataOutcomes, activityOutcomes] = await Promise.all([
      outcomesOf(messages, (some) => this.expo.send(some)),
      outcomesOf(activities, async (some) => this.apns?.send(some) ?? []),
    ]);
    const attempts = plans.map((plan, at) => ({
      ...plan,
      dataOutcome: dataOutcomes[at],
      activityOutcome: activityOutcomes[at],
    }));
    const uninstalled = due.filter((_, at) => dataOutcomes[at]?.status === 'dead');
    if (uninstalled.length > 0) await forgetDevices(db, uninstalled);
    await release(
      db,
      attempts.map((attempt) => visitAfter(attempt, this.firstRetryMs)),
    );
  }
}

/** Sends those that are there, and gives each outcome in the place of its push. */
async function outcomesOf<Push, Outcome>(
  pushes: (Push | null)[],
  send: (some: Push[]) => Promise<Outcome[]>,
): Promise<(Outcome | undefined)[]> {
  const outcomes = (await send(pushes.filter((push) => push !== null))).values();
  return pushes.map((push) => (push === null ? undefined : outcomes.next().value));
}

import { t } from '@poker/words';
import { LRUCache } from 'lru-cache';
import { Refused } from '../refused';

const BYTES_A_DAY = 250_000_000;
const DAY_MS = 24 * 3_600_000;

/** How much JSON an account may send. It bounds what no quota counts: logs, results and chat. Kept by this process. */
export class DailyAllowance {
  private readonly spent = new LRUCache<string, number>({ max: 100_000, ttl: DAY_MS, noUpdateTTL: true });

  constructor(private readonly multiplier = 1) {}

  spend(userId: string, bytes: number): void {
    const total = (this.spent.get(userId) ?? 0) + bytes;
    if (total > BYTES_A_DAY * this.multiplier)
      throw new Refused(429, 'daily-allowance', () =>
        t('This account has sent all that it may in a day. Try again tomorrow.'),
      );
    this.spent.set(userId, total);
  }
}

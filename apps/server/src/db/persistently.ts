import { setTimeout } from 'node:timers/promises';
import { storageFailureOf } from './storage-failure';

/** A pool whose connections were all dropped at once has replaced them well within these. */
const WAITS_MS = [10, 50, 200, 500];

/** For a read that no caller is there to retry. */
export async function persistently<Result>(read: () => Promise<Result>): Promise<Result> {
  for (const waitMs of WAITS_MS) {
    try {
      return await read();
    } catch (error) {
      if (!storageFailureOf(error)) throw error;
      await setTimeout(waitMs);
    }
  }
  return read();
}

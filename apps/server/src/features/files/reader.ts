import type { FileQuery } from '@poker/contract';
import { type Locale, t } from '@poker/words';
import { Piscina } from 'piscina';
import { Refused, tooLarge } from '../../refused';
import type { Answer, Job, Readers } from './thread';

const READING_LIMITS = { waiting: 20, ms: 60_000, memoryMb: 768 };
const IDLE_MS = 60_000;

/** Reads files one at a time on another thread, since a big sheet would hold up every live night for a second. */
export class FileReader {
  private readonly pool: Piscina<Job, Answer>;

  constructor(private readonly limits = READING_LIMITS) {
    this.pool = new Piscina({
      filename: new URL('./reader-thread.js', import.meta.url).href,
      execArgv: [],
      minThreads: 0,
      maxThreads: 1,
      idleTimeout: IDLE_MS,
      resourceLimits: { maxOldGenerationSizeMb: limits.memoryMb },
    });
    // A thread that fails between two files is replaced, and must not end the server.
    this.pool.on('error', () => undefined);
  }

  async read<Kind extends keyof Readers>(
    kind: Kind,
    bytes: Uint8Array,
    query: FileQuery,
    locale: Locale,
  ): Promise<Awaited<ReturnType<Readers[Kind]>>> {
    if (this.pool.queueSize >= this.limits.waiting)
      throw new Refused(429, 'too-fast', () => t('The server is reading other files. Try again in a minute.'));
    const answer = await this.pool
      .run({ kind, bytes, query, locale }, { signal: AbortSignal.timeout(this.limits.ms) })
      .catch((error: NodeJS.ErrnoException) => {
        const isTooMuch = error.name === 'AbortError' || error.code === 'ERR_WORKER_OUT_OF_MEMORY';
        throw isTooMuch
          ? tooLarge(() => t('The file is too much to read at once. Split it into smaller files.'))
          : error;
      });
    if ('refused' in answer) {
      const { status, code, message, field } = answer.refused;
      throw new Refused(status, code, () => message, field);
    }
    return answer.reading as Awaited<ReturnType<Readers[Kind]>>;
  }

  stop(): Promise<void> {
    return this.pool.destroy();
  }
}

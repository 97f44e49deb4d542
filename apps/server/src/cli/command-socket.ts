import { once } from 'node:events';
import { rmSync } from 'node:fs';
import { connect, createServer, type Server } from 'node:net';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { json } from 'node:stream/consumers';
import { StartupError } from '../config';
import { reasonOf } from '../db/storage-failure';
import type { Services } from '../services';

/* While a server holds the embedded database, commands go through it, by a socket that only its owner can open. */

const SOCKET = 'commands.sock';

export interface Request {
  /** A command and its argument. */
  words: string[];
  workingDir: string;
  overwrite?: boolean;
  isConfirmed?: boolean;
}

interface Reply {
  output: string;
  isFault?: true;
}

/** A socket's path may be only about 100 bytes long, so it is opened from inside its folder. */
function openSocket<Opened>(dataDir: string, open: (path: string) => Opened): Opened {
  if (process.platform === 'win32') return open(join('\\\\?\\pipe', dataDir, SOCKET));
  const before = process.cwd();
  process.chdir(dataDir);
  try {
    return open(SOCKET);
  } finally {
    process.chdir(before);
  }
}

/** The command's output, or null if no server answers. */
export async function askServer(dataDir: string, request: Request): Promise<string | null> {
  let reply: Reply;
  try {
    const socket = openSocket(dataDir, (path) => connect(path));
    socket.write(`${JSON.stringify(request)}\n`);
    reply = (await json(socket)) as Reply;
  } catch {
    return null;
  }
  if (reply.isFault) throw new StartupError(reply.output);
  return reply.output;
}

/** The caller holds the data's lock, and has set the umask that makes the socket private. */
export async function acceptCommands(
  { config: { dataDir }, database, log }: Services,
  perform: (request: Request) => Promise<string>,
): Promise<{ close(): void } | null> {
  if (!database.isEmbedded) return null;
  const server: Server = createServer((socket) => {
    const answer = (reply: Reply): void => void socket.end(JSON.stringify(reply));
    createInterface(socket)
      .on('error', () => socket.destroy())
      .once('line', async (line) => {
        try {
          answer({ output: await perform(JSON.parse(line) as Request) });
        } catch (error) {
          answer({ output: reasonOf(error), isFault: true });
        }
      });
  });
  try {
    rmSync(join(dataDir, SOCKET), { force: true });
    await once(
      openSocket(dataDir, (path) => server.listen(path)),
      'listening',
    );
  } catch (error) {
    log.warn({ err: error }, 'Commands will need the server stopped');
  }
  // Closing removes the socket by the name that opened it.
  return { close: () => void openSocket(dataDir, () => server.close()) };
}

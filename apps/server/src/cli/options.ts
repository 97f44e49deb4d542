import { isIP } from 'node:net';
import { resolve } from 'node:path';
import { parseArgs } from 'node:util';
import { type Config, StartupError } from '../config';

export const HELP = `Usage: poker-companion [options] [command]

With no command, it serves the app until you stop it.

  backup FILE               Save everything in one file, also while the server runs
  restore FILE              Load a backup, with the server stopped. --overwrite lets it replace data
  accounts [TEXT]           List the accounts, or those that mention TEXT
  reset-link ACCOUNT        Print a one-time link that resets its password. ACCOUNT is an email or an id
  disable-account ACCOUNT   Sign it out and keep it out, until enable-account
  delete-account ACCOUNT    Say what would go, and with --yes delete it
  clubs [TEXT]              List the clubs, or those that mention TEXT
  disable-club ID           Shut everyone out of it, until enable-club
  delete-club ID            Say what would go, and with --yes delete it

  --demo                    Open a throwaway sample club; real data is not touched
  --lan                     Let phones on this network connect, and print a QR code for them
  --port NUMBER             PORT, 3000 by default
  --host ADDRESS            HOST, loopback by default
  --data-dir FOLDER         DATA_DIR, where the embedded database and its backups live
  --database-url URL        DATABASE_URL, to use PostgreSQL instead
  --backup-dir FOLDER       BACKUP_DIR, a second folder for automatic backups
  --sign-up WHO             SIGN_UP, open by default, or invited
  --public-url URL          PUBLIC_URL, the address that people use, for links in email
  --trust-proxy LIST        TRUST_PROXY, the proxies whose forwarded headers are believed
  --version
  --help`;

const OPTIONS = {
  demo: { type: 'boolean' },
  lan: { type: 'boolean' },
  overwrite: { type: 'boolean' },
  yes: { type: 'boolean' },
  help: { type: 'boolean', short: 'h' },
  version: { type: 'boolean', short: 'v' },
  port: { type: 'string' },
  host: { type: 'string' },
  'data-dir': { type: 'string' },
  'database-url': { type: 'string' },
  'backup-dir': { type: 'string' },
  'sign-up': { type: 'string' },
  'public-url': { type: 'string' },
  'trust-proxy': { type: 'string' },
} as const;

const LOG_LEVELS = ['silent', 'fatal', 'error', 'warn', 'info', 'debug', 'trace'];
const NAMED_RANGES = ['loopback', 'linklocal', 'uniquelocal'];

type Arguments = ReturnType<typeof parseArgs<{ options: typeof OPTIONS; allowPositionals: true }>>;
export type Flags = Arguments['values'];

export function readArguments(args: string[]): Arguments {
  try {
    return parseArgs({ args, options: OPTIONS, allowPositionals: true });
  } catch (error) {
    throw new StartupError(`${(error as Error).message.split('. ')[0]}. See --help.`);
  }
}

/** Flags win over the environment. Relative paths start from `workingDir`. */
export function readConfig(
  flags: Flags,
  env: NodeJS.ProcessEnv,
  { defaultDataDir, workingDir }: { defaultDataDir: string; workingDir: string },
): Config {
  const backupDir = flags['backup-dir'] || env.BACKUP_DIR;
  return {
    port: readPort(flags.port ?? (env.PORT || '3000')),
    // Node takes an empty host for every address.
    host: flags.host || (flags.lan ? '0.0.0.0' : env.HOST || '127.0.0.1'),
    showsQrCode: flags.lan,
    dataDir: resolve(workingDir, flags['data-dir'] || env.DATA_DIR || defaultDataDir),
    databaseUrl: readDatabaseUrl(flags['database-url'] ?? env.DATABASE_URL),
    backupDir: backupDir ? resolve(workingDir, backupDir) : undefined,
    signUp: readSignUp(flags['sign-up'] || env.SIGN_UP || 'open'),
    quotaMultiplier: readMultiplier(env.QUOTA_MULTIPLIER || '1'),
    publicUrl: readPublicUrl(flags['public-url'] ?? env.PUBLIC_URL),
    trustProxy: (flags['trust-proxy'] ?? env.TRUST_PROXY)?.match(/[^,\s]+/g)?.map(readProxy),
    logLevel: readLogLevel(env.LOG_LEVEL || 'warn'),
    env,
  };
}

function readPort(text: string): number {
  if (/^\d+$/.test(text) && Number(text) <= 65_535) return Number(text);
  throw new StartupError(`PORT must be a number up to 65535, not "${text}".`);
}

function readDatabaseUrl(text: string | undefined): string | undefined {
  if (!text || /^postgres(ql)?:\/\//.test(text)) return text || undefined;
  throw new StartupError('DATABASE_URL must begin with postgres://.');
}

function readSignUp(text: string): Config['signUp'] {
  const choice = text.toLowerCase();
  if (choice === 'open' || choice === 'invited') return choice;
  throw new StartupError(`SIGN_UP must be open or invited, not "${text}".`);
}

function readMultiplier(text: string): number {
  if (Number(text) > 0 && Number(text) <= 10_000) return Number(text);
  throw new StartupError(`QUOTA_MULTIPLIER must be a number above 0 and up to 10000, not "${text}".`);
}

function readPublicUrl(text: string | undefined): string | undefined {
  if (!text) return undefined;
  if (/^https?:\/\//.test(text) && URL.canParse(text)) return new URL(text).origin;
  throw new StartupError(`PUBLIC_URL must be an address such as https://poker.example.com, not "${text}".`);
}

function readProxy(text: string): string {
  const [, address = '', bits = '1'] = text.match(/^([^/]+)(?:\/([1-9]\d*))?$/) ?? [];
  const family = isIP(address);
  if (NAMED_RANGES.includes(text) || (family > 0 && Number(bits) <= (family === 4 ? 32 : 128))) return text;
  throw new StartupError(
    `TRUST_PROXY must list addresses, ranges such as 10.0.0.0/8, or ${NAMED_RANGES.join(', ')}; not "${text}".`,
  );
}

function readLogLevel(text: string): string {
  if (LOG_LEVELS.includes(text.toLowerCase())) return text.toLowerCase();
  throw new StartupError(`LOG_LEVEL must be one of ${LOG_LEVELS.join(', ')}; not "${text}".`);
}

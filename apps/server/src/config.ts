export interface Config {
  port: number;
  host: string;
  showsQrCode?: boolean;
  /** Holds the embedded database, when `databaseUrl` is not set. */
  dataDir: string;
  databaseUrl?: string;
  /** A second folder for the backups that are made unasked. */
  backupDir?: string;
  signUp?: 'open' | 'invited';
  /** Scales every quota. */
  quotaMultiplier?: number;
  /** The address that people reach the server at, where it differs from the one it listens on. */
  publicUrl?: string;
  /** The proxies whose forwarded headers are believed: addresses, ranges or named ranges. */
  trustProxy?: string[];
  /** The built web app. Without it only the API and hub are served. */
  webDir?: string;
  logLevel: string;
  /** Where log lines go, if not to standard output. */
  logStream?: { write(line: string): void };
  /** Features read their own settings from here. */
  env: Readonly<Record<string, string | undefined>>;
}

/** A fault in how the server was started, with a message for whoever started it. */
export class StartupError extends Error {}

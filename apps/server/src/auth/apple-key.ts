import { type CryptoKey, importPKCS8 } from 'jose';
import { type Config, StartupError } from '../config';

/** Many hosts keep a setting on one line, with `\n` written out. */
export const readAppleKey = ({ env }: Config, setting: string): Promise<CryptoKey> =>
  importPKCS8((env[setting] ?? '').replaceAll('\\n', '\n').trim(), 'ES256').catch(() => {
    throw new StartupError(`${setting} must be the text of the .p8 file from Apple.`);
  });

import { version } from '../../../../package.json';
import { StartupError } from '../config';
import { HELP, readArguments, readConfig } from './options';

/** What differs between a checkout and an installed package. */
interface Installation {
  defaultDataDir: string;
  /** Where the command was typed. */
  workingDir: string;
  webDir: () => Promise<string | undefined>;
}

export async function main(installation: Installation): Promise<void> {
  try {
    await dispatch(installation);
  } catch (error) {
    if (!(error instanceof StartupError)) throw error;
    console.error(error.message);
    process.exit(1);
  }
}

async function dispatch(installation: Installation): Promise<void> {
  const { values: flags, positionals: words } = readArguments(process.argv.slice(2));
  if (flags.help) return console.log(HELP);
  if (flags.version) return console.log(version);
  const config = readConfig(flags, process.env, installation);
  if (flags.demo && words.length > 0) throw new StartupError('--demo takes no command.');
  const webDir = words.length > 0 ? undefined : await installation.webDir();
  // Whatever is written from here on is data, and private to its owner.
  process.umask(0o077);

  // Imported late, so that a command does not wait for the whole server to load.
  if (words.length > 0) {
    const { command } = await import('./commands');
    const { workingDir } = installation;
    return console.log(
      await command(config, { words, workingDir, overwrite: flags.overwrite, isConfirmed: flags.yes }),
    );
  }
  const { serve, serveDemo } = await import('./serve');
  await (flags.demo ? serveDemo : serve)({ ...config, webDir });
}

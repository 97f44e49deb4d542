import { type Config, StartupError } from '../config';
import type { Db } from '../db/database';
import { issueOperatorReset } from '../features/accounts';
import {
  describeAccounts,
  describeClubs,
  eraseAccount,
  eraseClub,
  findAccount,
  setAccountDisabled,
  setClubDisabled,
} from '../features/operator';
import { networkUrls } from '../http/network';
import { localUrl } from './addresses';
import type { Request } from './command-socket';

/** The commands about accounts and clubs. */
export function administer(db: Db, config: Config, { words, isConfirmed = false }: Request): Promise<string> {
  const [name, argument = ''] = words;
  switch (name) {
    case 'accounts':
      return describeAccounts(db, argument);
    case 'disable-account':
    case 'enable-account':
      return setAccountDisabled(db, argument, name === 'disable-account');
    case 'delete-account':
      return eraseAccount(db, argument, isConfirmed);
    case 'reset-link':
      return resetLink(db, config, argument);
    case 'clubs':
      return describeClubs(db, argument);
    case 'disable-club':
    case 'enable-club':
      return setClubDisabled(db, argument, name === 'disable-club');
    case 'delete-club':
      return eraseClub(db, argument, isConfirmed);
    default:
      throw new StartupError(`The running server has no command "${name}". Restart it, so that it is this version.`);
  }
}

async function resetLink(db: Db, config: Config, account: string): Promise<string> {
  const { publicUrl, host, port } = config;
  const { id, email } = await findAccount(db, account);
  if (!email)
    throw new StartupError('That account signs in through a provider, and has no email to go with a password.');
  const path = await issueOperatorReset(db, id);
  return `${publicUrl ?? networkUrls(host, port)[0] ?? localUrl(config, port)}${path}`;
}

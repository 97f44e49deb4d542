import { LIMITS } from '@poker/rules';
import { StoredList } from './stored-list';

const known = new StoredList<{ serverUrl: string; userId: string }>('poker.knownAccounts');

export const rememberAccount = (serverUrl: string, userId: string): Promise<void> =>
  known.change((accounts) =>
    [{ serverUrl, userId }, ...accounts.filter((other) => other.userId !== userId)].slice(0, LIMITS.knownAccounts.max),
  );

/** Who has been signed in here. Saying so at sign-in gets this device past a lock that a stranger's guesses set. */
export const knownAccountIds = async (serverUrl: string): Promise<string[]> =>
  (await known.read()).filter((account) => account.serverUrl === serverUrl).map(({ userId }) => userId);

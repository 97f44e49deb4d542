import { t } from '@poker/words';
import type { Config } from '../../config';
import { isForThisComputer } from '../../http/network';
import { invalid } from '../../refused';

/** Where only the server's own computer can reach it, nobody is there to guess, and any password will do. */
export async function refuseCommonPassword(config: Config, password: string): Promise<void> {
  if (isForThisComputer(config)) return;
  const { dictionary } = await import('@zxcvbn-ts/language-common');
  if (dictionary['passwords-common'].includes(password.toLowerCase()))
    throw invalid(
      () => t('That password is one of the most common, so it is easy to guess. Try a few words.'),
      'password',
    );
}

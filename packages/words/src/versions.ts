import type { Mismatch } from '@poker/rules';
import { t } from './messages';

export const describeMismatch = (mismatch: Mismatch): string =>
  mismatch === 'update-app'
    ? t('This app is older than its server. Update the app.')
    : t('The server is older than this app. Ask whoever runs it to update it.');

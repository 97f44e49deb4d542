import type { Mismatch } from '@poker/rules';

export const describeMismatch = (mismatch: Mismatch): string =>
  mismatch === 'update-app'
    ? 'This app is older than its server. Update the app.'
    : 'The server is older than this app. Ask whoever runs it to update it.';

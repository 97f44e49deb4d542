import { t } from '@poker/words';
import type { VNode } from 'preact';
import type { Feed } from '../data/use-feed';
import { useLook } from './use-look';

/** In place of a page that has nothing to show. */
export function Message({ feed: { refusal, isStale } }: { feed: Feed<unknown> }): VNode {
  useLook('room', t('Display'));
  return (
    <main class="message" role="status">
      {refusal ?? (isStale && t('Can’t reach the server. Trying again…'))}
    </main>
  );
}

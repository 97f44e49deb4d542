import type { Display, LiveEvent } from '@poker/contract';
import { useEffect } from 'preact/hooks';
import { useGroup } from './hub';
import { followLanguage, pageStart } from './page';
import { api } from './server';
import { type Feed, useFeed } from './use-feed';

export const withEvent = (held: Display, code: string | null, event: LiveEvent): Display =>
  event.type === 'display' && event.code === code && event.board.version > held.version ? event.board : held;

/** The tournament behind a link. */
export function useDisplay(code: string): Feed<Display> {
  const feed = useFeed<Display>({
    first: pageStart<Display>().reply,
    fetch: () => api('GET /displays/:code', { code }),
    apply: (held, event) => withEvent(held, code, event),
  });
  const language = feed.reply?.language;
  useGroup(feed.refusal ? null : `display:${code}`);
  useEffect(() => language && followLanguage(language), [language]);
  return feed;
}

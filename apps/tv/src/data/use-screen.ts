import type { ScreenState } from '@poker/contract';
import { useEffect } from 'preact/hooks';
import { useGroup } from './hub';
import { newCode } from './new-code';
import { followLanguage } from './page';
import { api, nullIf } from './server';
import { withEvent } from './use-display';
import { type Feed, useFeed } from './use-feed';

const CODE_KEY = 'poker.screen';

type Known = ScreenState & { code: string };

async function fetchScreen(): Promise<Known> {
  const stored = localStorage.getItem(CODE_KEY);
  const state = stored ? await api('GET /screens/:code', { code: stored }).catch(nullIf('screen-removed')) : null;
  if (stored && state?.room) return { ...state, code: stored };
  // A screen that was removed starts afresh, so that a copy of its old secret is worth nothing.
  const code = stored && state ? stored : newCode();
  const waiting = await api('PUT /screens/:code', { code });
  localStorage.setItem(CODE_KEY, code);
  return { ...waiting, code };
}

/** What this browser shows as a club's screen, or the code with which it can become one. */
export function useScreen(): Feed<ScreenState> {
  const feed = useFeed<Known>({
    first: null,
    fetch: fetchScreen,
    apply: (held, event) => ({ ...held, display: held.display && withEvent(held.display, held.guestCode, event) }),
  });
  const { code, guestCode, language } = feed.reply ?? {};
  useGroup(code ? `screen:${code}` : null);
  useGroup(guestCode ? `display:${guestCode}` : null);
  useEffect(() => void (language && followLanguage(language)), [language]);
  return feed;
}

import type { PageStart } from '@poker/contract';
import { addCatalogue, type Language, localeAmong, setLocale } from '@poker/words';

const embedded = <Value>(id: string): Value => JSON.parse(document.getElementById(id)?.textContent ?? 'null');

/** What the server wrote into the page, so that it can be drawn before anything is asked. */
export const pageStart = <Reply>(): PageStart<Reply> => embedded('start');

export const linkTo = (path: string): string => (pageStart().address ?? location.origin) + path;

const pageLanguage = document.documentElement.lang as Language;

export function speakLanguageOfPage(): void {
  addCatalogue(pageLanguage, embedded('catalogue'));
  setLocale(localeAmong(navigator.languages.filter((tag) => tag.split('-')[0] === pageLanguage)) ?? pageLanguage);
}

/** A page holds one language's words, so another language is another page. */
export function followLanguage(language: Language): void {
  if (language !== pageLanguage) location.replace(`?language=${language}`);
}

/** Reloads once for each build, so that servers which differ for a while cannot make it loop. */
export function followBuild(serverBuild: string | null): void {
  const ownBuild = document.querySelector<HTMLMetaElement>('meta[name=build]')?.content;
  if (!serverBuild || serverBuild === ownBuild || serverBuild === sessionStorage.getItem('poker.tvBuild')) return;
  sessionStorage.setItem('poker.tvBuild', serverBuild);
  location.reload();
}

import { addCatalogue, isLanguage, type Language, type Locale, languageOf, localeAmong, setLocale } from '@poker/words';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { useEffect, useState } from 'react';
import { create } from 'zustand';
import { declareLocale, loadCatalogue } from '../device/catalogues';
import { deviceLanguageTags } from '../device/locale';

const CHOICE_KEY = 'poker.language';

/** `choice` is null while the language follows the device. Screens are drawn afresh when it changes. */
export const useLanguage = create(() => ({ choice: null as Language | null, locale: 'en' as Locale }));

/** The language of a page that is the club's and not its reader's, while one is open. */
let pageLanguage: Language | null = null;
let lastRequest = 0;

/** With the device's region, if the device knows that language. */
export function localeOf(language: Language | null): Locale {
  const tags = deviceLanguageTags().filter((tag) => !language || tag.split('-')[0] === language);
  return localeAmong(tags) ?? language ?? 'en';
}

async function speak(choice: Language | null): Promise<void> {
  const request = ++lastRequest;
  const locale = localeOf(pageLanguage ?? choice);
  addCatalogue(languageOf(locale), await loadCatalogue(languageOf(locale)));
  if (request !== lastRequest) return;
  setLocale(locale);
  declareLocale(locale);
  useLanguage.setState({ choice, locale });
}

/** A catalogue that cannot be fetched leaves the app in English, which beats not opening. */
export async function restoreLanguage(): Promise<void> {
  const stored = await AsyncStorage.getItem(CHOICE_KEY);
  await speak(stored && isLanguage(stored) ? stored : null).catch(() => undefined);
}

/** Rejects, changing nothing, if the language has to be downloaded and cannot be. */
export async function chooseLanguage(choice: Language | null): Promise<void> {
  await speak(choice);
  await AsyncStorage.setItem(CHOICE_KEY, choice ?? '');
}

/**
 * For the screen of a display or a public table, whose reply names the club's language. Holds that reply back until
 * the language has been fetched, or has failed to be, so that the room sees no flash of another.
 */
export function usePageLanguage<Query extends { data: { language: Language } | undefined }>(query: Query): Query {
  const language = query.data?.language;
  const [isSettled, setSettled] = useState(false);
  useLanguage(({ locale }) => locale);
  useEffect(() => {
    function speakAs(wanted: Language | null): Promise<void> {
      pageLanguage = wanted;
      return speak(useLanguage.getState().choice).catch(() => undefined);
    }
    if (!language) return;
    void speakAs(language).then(() => setSettled(true));
    return () => void speakAs(null);
  }, [language]);
  return isSettled ? query : { ...query, data: undefined };
}

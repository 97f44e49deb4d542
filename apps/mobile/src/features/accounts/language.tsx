import { LANGUAGES, type Language, t } from '@poker/words';
import { type ReactNode, useEffect, useRef } from 'react';
import { api, chooseLanguage, localeOf, useApiQuery, useLanguage, useUserId } from '../../data';
import { deviceTimeZone } from '../../device/locale';
import { Chip, Chips, showToast } from '../../ui';

export function LanguagePicker(): ReactNode {
  const chosen = useLanguage(({ choice }) => choice);
  const choices = [[null, t('As on this device')], ...Object.entries(LANGUAGES)] as [Language | null, string][];
  const choose = (choice: Language | null): Promise<void> =>
    chooseLanguage(choice).catch(() => showToast(t('That language could not be downloaded. Check your connection.')));
  return (
    <Chips label={t('Language')}>
      {choices.map(([choice, name]) => (
        <Chip key={name} label={name} isChosen={choice === chosen} onPress={() => choose(choice)} />
      ))}
    </Chips>
  );
}

/**
 * Tells the server the language and time zone of mail and push. Once for each start, sign-in and choice, or two
 * devices that differ would go on correcting each other.
 */
export function LanguageReporter(): null {
  const locale = localeOf(useLanguage(({ choice }) => choice));
  const { data: me, isFetchedAfterMount, isFetching } = useApiQuery('GET /me', {}, { enabled: useUserId() !== null });
  const timeZone = deviceTimeZone();
  const reported = useRef('');
  useEffect(() => {
    if (!me || !isFetchedAfterMount || isFetching || reported.current === me.id + locale + timeZone) return;
    reported.current = me.id + locale + timeZone;
    if (me.locale === locale && me.timeZone === timeZone) return;
    // Reconnecting fetches the account again, which tries once more.
    api('PATCH /me', { body: { locale, timeZone } }).catch(() => {
      reported.current = '';
    });
  }, [me, isFetchedAfterMount, isFetching, locale, timeZone]);
  return null;
}

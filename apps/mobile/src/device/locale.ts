import { isCurrency } from '@poker/rules';
import { currentLocale } from '@poker/words';
import countryToCurrency from 'country-to-currency';
import { getCalendars, getLocales } from 'expo-localization';

export const deviceLanguageTags = (): string[] => getLocales().map(({ languageTag }) => languageTag);

interface WeekInfo {
  firstDay: number;
}

/** As `Date.getDay` counts. Monday in a browser that does not say, such as Firefox. */
export function firstWeekday(): number {
  const locale: Intl.Locale & { getWeekInfo?: () => WeekInfo; weekInfo?: WeekInfo } = new Intl.Locale(currentLocale());
  return ((locale.getWeekInfo?.() ?? locale.weekInfo)?.firstDay ?? 1) % 7;
}

export const deviceTimeZone = (): string => getCalendars()[0]?.timeZone ?? 'UTC';

/** Browsers name a region but no currency. */
export function deviceCurrency(): string {
  const [{ currencyCode, regionCode }] = getLocales();
  const code = currencyCode ?? countryToCurrency[regionCode as keyof typeof countryToCurrency];
  return isCurrency(code) ? code : 'USD';
}

import { isCurrency } from '@poker/rules';
import countryToCurrency from 'country-to-currency';
import { getCalendars, getLocales } from 'expo-localization';

export const deviceLanguageTags = (): string[] => getLocales().map(({ languageTag }) => languageTag);

export const deviceTimeZone = (): string => getCalendars()[0]?.timeZone ?? 'UTC';

/** Browsers name a region but no currency. */
export function deviceCurrency(): string {
  const [{ currencyCode, regionCode }] = getLocales();
  const code = currencyCode ?? countryToCurrency[regionCode as keyof typeof countryToCurrency];
  return isCurrency(code) ? code : 'USD';
}

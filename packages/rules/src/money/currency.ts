/** A whole number of a currency's minor units: cents, pence, yen, fils. */
export type Money = number;

// ISO 4217's decimals, where they are not two. Written out because stored amounts depend on them, and Intl's differ
// between devices for HUF, IDR and others.
const DIGITS: Record<string, number> = {
  ...{ BIF: 0, CLP: 0, DJF: 0, GNF: 0, ISK: 0, JPY: 0, KMF: 0, KRW: 0, PYG: 0, RWF: 0, UGX: 0 },
  ...{ UYI: 0, VND: 0, VUV: 0, XAF: 0, XAG: 0, XAU: 0, XBA: 0, XBB: 0, XBC: 0, XBD: 0, XDR: 0 },
  ...{ XOF: 0, XPD: 0, XPF: 0, XPT: 0, XSU: 0, XTS: 0, XUA: 0, XXX: 0 },
  ...{ BHD: 3, IQD: 3, JOD: 3, KWD: 3, LYD: 3, OMR: 3, TND: 3 },
  ...{ CLF: 4, UYW: 4 },
};

export const currencyDigits = (currency: string): number => DIGITS[currency] ?? 2;
export const toWholeUnits = (amount: Money, currency: string): number => amount / 10 ** currencyDigits(currency);
export const fromWholeUnits = (units: number, currency: string): Money =>
  Math.round(units * 10 ** currencyDigits(currency));

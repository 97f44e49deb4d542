import type { Tournament } from '@poker/contract';
import type { Offer } from '@poker/rules';
import { formatChips, formatMoney, formatPercent, t } from '@poker/words';

/** What a player should know before paying, as label and text. */
export function termsOf(tournament: Tournament): [label: string, text: string][] {
  const { currency, rebuy, addOn, fee, bounty, guarantee, startingChips, closingLevel } = tournament;
  const money = (amount: number): string | false => amount > 0 && formatMoney(amount, currency);
  const offer = ({ price, chips, limit }: Offer): string =>
    [
      money(price) || t('Free'),
      chips > 0 && t('{chips} chips', { chips: formatChips(chips) }),
      limit !== null && t('up to {limit}', { limit }),
    ]
      .filter(Boolean)
      .join(' · ');
  const terms = {
    [t('Starting stack')]: startingChips > 0 && formatChips(startingChips),
    [t('Bounty, from the buy-in')]: money(bounty),
    [t('Fee, from the buy-in')]: money(fee),
    [t('Guaranteed pool')]: money(guarantee),
    [rebuy?.isReEntry ? t('Re-entry') : t('Rebuy')]: rebuy !== null && offer(rebuy),
    [t('Add-on')]: addOn !== null && offer(addOn),
    [t('Entries close')]: closingLevel !== null && t('After level {level}', { level: closingLevel }),
    [t('Payouts')]:
      tournament.payoutPercents?.map((percent) => formatPercent(percent)).join(' · ') ?? t('By the size of the field'),
  };
  return Object.entries(terms).flatMap(([label, text]) => (text ? [[label, text]] : []));
}

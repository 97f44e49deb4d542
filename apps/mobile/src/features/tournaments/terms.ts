import type { Tournament } from '@poker/contract';
import type { Offer } from '@poker/rules';
import { formatChips, formatMoney } from '@poker/words';

/** What a player should know before paying, as label and text. */
export function termsOf(tournament: Tournament): [label: string, text: string][] {
  const { currency, rebuy, addOn, fee, bounty, guarantee, startingChips, closingLevel } = tournament;
  const money = (amount: number): string | false => amount > 0 && formatMoney(amount, currency);
  const offer = ({ price, chips, limit }: Offer): string =>
    [money(price) || 'Free', chips > 0 && `${formatChips(chips)} chips`, limit !== null && `up to ${limit}`]
      .filter(Boolean)
      .join(' · ');
  const terms = {
    'Starting stack': startingChips > 0 && formatChips(startingChips),
    'Bounty, from the buy-in': money(bounty),
    'Fee, from the buy-in': money(fee),
    'Guaranteed pool': money(guarantee),
    [rebuy?.isReEntry ? 'Re-entry' : 'Rebuy']: rebuy !== null && offer(rebuy),
    'Add-on': addOn !== null && offer(addOn),
    'Entries close': closingLevel !== null && `After level ${closingLevel}`,
    Payouts: tournament.payoutPercents?.map((percent) => `${percent}%`).join(' · ') ?? 'By the size of the field',
  };
  return Object.entries(terms).flatMap(([label, text]) => (text ? [[label, text]] : []));
}

import type { Tournament } from '@poker/contract';
import type { Offer } from '@poker/rules';
import {
  bountyKindLabel,
  describeDeduction,
  describeEarlyBird,
  describeFixedPrize,
  formatChips,
  formatMoney,
  formatPercent,
  formatPrice,
  t,
} from '@poker/words';

/** What a player should know before paying, as label and text. */
export function termsOf(tournament: Tournament): [label: string, text: string][] {
  const { currency, rebuy, addOn, fee, bounty, guarantee, startingChips, closingLevel } = tournament;
  const { bountyKind = 'flat', earlyBird, addedMoney = 0, seatPrice, deductions = [], fixedPrizes = [] } = tournament;
  const ownStack = tournament.playerStacks?.find(({ playerId }) => playerId === tournament.me.playerId);
  const money = (amount: number): string | false => amount > 0 && formatMoney(amount, currency);
  const offer = ({ price, chips, limit, fee = 0 }: Offer): string =>
    [
      formatPrice(price, currency),
      fee > 0 && t('{amount} fee included', { amount: formatMoney(fee, currency) }),
      chips > 0 && t('{chips} chips', { chips: formatChips(chips) }),
      limit !== null && t('up to {limit}', { limit }),
    ]
      .filter(Boolean)
      .join(' · ');
  const terms = {
    [t('Starting stack')]: startingChips > 0 && formatChips(startingChips),
    [t('Your stack')]: ownStack && formatChips(ownStack.chips),
    [t('Early bird')]: earlyBird && describeEarlyBird(earlyBird),
    [t('Bounty, from the buy-in')]:
      bounty > 0 && [money(bounty), ...(bountyKind === 'flat' ? [] : [bountyKindLabel(bountyKind)])].join(' · '),
    [t('Fee, from the buy-in')]: money(fee),
    [t('Deductions')]: deductions.map((one) => `${one.name}: ${describeDeduction(one, currency)}`).join('\n'),
    [t('Guaranteed pool')]: money(guarantee),
    [t('Added to the pool')]: money(addedMoney),
    [rebuy?.isReEntry ? t('Re-entry') : t('Rebuy')]: rebuy !== null && offer(rebuy),
    [t('Add-on')]: addOn !== null && offer(addOn),
    [t('Entries close')]: closingLevel !== null && t('After level {level}', { level: closingLevel }),
    [t('Payouts')]: seatPrice
      ? t('Seats worth {amount} each', { amount: formatMoney(seatPrice, currency) })
      : (tournament.payoutPercents?.map((percent) => formatPercent(percent)).join(' · ') ??
        t('By the size of the field')),
    [t('Fixed prizes')]: fixedPrizes.map((prize) => describeFixedPrize(prize, currency)).join('\n'),
  };
  return Object.entries(terms).flatMap(([label, text]) => (text ? [[label, text]] : []));
}

import {
  type BountyKind,
  type Deduction,
  type EarlyBird,
  type FixedPrize,
  type FloorEntry,
  type FloorSummary,
  hasWonSeat,
  type MysterySummary,
  type PrizeLine,
  type PrizeSettings,
  wordPrizesOf,
} from '@poker/rules';
import { formatList } from './lists';
import type { Words } from './locale';
import { t, tAs } from './messages';
import { formatMoney, formatPercent, formatPlace } from './numbers';

export function prizeLabel({ paidFor }: PrizeLine): string {
  if (typeof paidFor === 'number') return formatPlace(paidFor);
  return paidFor === 'deal' ? t('Deal') : t('To play for');
}

/** "€225", "€225 + Trophy", "Bar tab" or "Seat, worth €110". */
export function formatPrize({ amount = 0, label, isSeat }: Partial<PrizeLine>, currency: string): string {
  const money = formatMoney(amount, currency);
  return [isSeat ? t('Seat, worth {amount}', { amount: money }) : amount > 0 && money, label]
    .filter(Boolean)
    .join(' + ');
}

/** What a place won that is not cash. */
export const prizesInKind = (summary: FloorSummary, entry: Pick<FloorEntry, 'place' | 'tieSize'>): string[] => [
  ...(hasWonSeat(summary, entry) ? [t('Won a seat')] : []),
  ...wordPrizesOf(summary, entry).map((prize) => (entry.tieSize > 1 ? t('{prize}, shared', { prize }) : prize)),
];

export function describeDraw(
  { amount, by }: NonNullable<MysterySummary['lastDraw']>,
  nameOf: (playerId: string) => string,
  currency: string,
): string {
  return t('Last drawn: {amount}, by {names}', {
    amount: formatMoney(amount, currency),
    names: formatList(by.map(nameOf)),
  });
}

export const bountyKindLabel = (kind: BountyKind): string =>
  ({ flat: tAs('bounty', 'Flat'), progressive: tAs('bounty', 'Progressive'), mystery: tAs('bounty', 'Mystery') })[kind];

export function describeDeduction(deduction: Deduction, currency: string): string {
  const { perEntry, perRebuy, perAddOn, percent, cap, fixed } = deduction;
  const amount = formatMoney(perEntry ?? perRebuy ?? perAddOn ?? cap ?? fixed ?? 0, currency);
  if (perEntry !== undefined) return t('{amount} of each entry', { amount });
  if (perRebuy !== undefined) return t('{amount} of each rebuy', { amount });
  if (perAddOn !== undefined) return t('{amount} of each add-on', { amount });
  if (percent === undefined) return t('{amount} of the pool', { amount });
  return cap === undefined
    ? t('{amount} of the pool', { amount: formatPercent(percent) })
    : t('{percent} of the pool, at most {amount}', { percent: formatPercent(percent), amount });
}

export const describeFixedPrize = (prize: FixedPrize, currency: string): string =>
  `${formatPlace(prize.place)}: ${formatPrize(prize, currency)}`;

export const describeEarlyBird = ({ chips, minutesBefore }: EarlyBird): string =>
  minutesBefore === null
    ? t('{chips, number} extra chips until the clock starts', { chips })
    : t(
        '{chips, number} extra chips until {minutes, plural, =0 {the advertised start} one {# minute before the start} other {# minutes before the start}}',
        { chips, minutes: minutesBefore },
      );

export const PRIZE_SETTING_LABELS: Record<keyof PrizeSettings, Words> = {
  deductions: () => t('Deductions'),
  addedMoney: () => t('Added to the pool'),
  fixedPrizes: () => t('Fixed prizes'),
  payoutTable: () => t('Payout table'),
  seatPrice: () => t('Price of a seat'),
  bountyKind: () => t('Kind of bounty'),
  bountyCashPercent: () => t('Share of a bounty paid at once'),
  earlyBird: () => t('Early bird'),
  playerStacks: () => t('Players’ own stacks'),
};

export function describePrizeSetting(name: keyof PrizeSettings, settings: PrizeSettings, currency: string): string {
  const { deductions, addedMoney, fixedPrizes, payoutTable, seatPrice, earlyBird, playerStacks } = settings;
  const described: Record<keyof PrizeSettings, () => string | null | 0> = {
    deductions: () => deductions.map((one) => `${one.name}: ${describeDeduction(one, currency)}`).join(', '),
    addedMoney: () => formatMoney(addedMoney, currency),
    fixedPrizes: () => fixedPrizes.map((prize) => describeFixedPrize(prize, currency)).join(', '),
    payoutTable: () =>
      payoutTable &&
      t('{count, plural, one {# size of field} other {# sizes of field}}', { count: payoutTable.length }),
    seatPrice: () => (seatPrice ? formatMoney(seatPrice, currency) : null),
    bountyKind: () => bountyKindLabel(settings.bountyKind),
    bountyCashPercent: () => formatPercent(settings.bountyCashPercent),
    earlyBird: () => earlyBird && describeEarlyBird(earlyBird),
    playerStacks: () => t('{count, plural, one {# player} other {# players}}', { count: playerStacks.length }),
  };
  return described[name]() || t('None');
}

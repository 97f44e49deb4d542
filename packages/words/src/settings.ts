import type {
  AnteType,
  LineUpProblem,
  Offer,
  PayoutsProblem,
  PayoutTableProblem,
  PrizeSettings,
  SettingName,
  SettingsProblem,
  Structure,
  StructureProblem,
  TournamentSettings,
} from '@poker/rules';
import { PLAIN_PRIZES } from '@poker/rules';
import { formatBlinds } from './levels';
import type { Words } from './locale';
import { t, tAs } from './messages';
import { formatChips, formatDecimal, formatMoney, formatPercent, formatPlace } from './numbers';
import { describePrizeSetting, PRIZE_SETTING_LABELS } from './prizes';
import { formatInstant } from './text';

const SETTING_LABELS: Record<SettingName, Words> = {
  name: () => t('Name'),
  startsAt: () => t('Starts'),
  capacity: () => t('Capacity'),
  leagueId: () => t('League'),
  venueId: () => t('Venue'),
  game: () => tAs('kind of poker', 'Game'),
  description: () => t('Description'),
  currency: () => t('Currency'),
  blindStructure: () => t('Levels'),
  anteType: () => t('Ante'),
  startingChips: () => t('Starting chips'),
  buyIn: () => t('Buy-in'),
  fee: () => t('Fee'),
  bounty: () => t('Bounty'),
  guarantee: () => t('Guaranteed pool'),
  payoutPercents: () => t('Payouts'),
  payoutUnit: () => t('Prize rounding'),
  ...PRIZE_SETTING_LABELS,
  rebuy: () => t('Rebuys'),
  addOn: () => t('Add-on'),
  closingLevel: () => t('Last level for entries'),
  seatsPerTable: () => t('Seats at a table'),
  tableCount: () => t('Tables in the room'),
  breakOrder: () => t('Order of breaking'),
  chipSet: () => t('Chip set'),
  isSettledAtEnd: () => t('Buy-ins and rebuys are'),
};

export const settingLabel = (name: SettingName): string => SETTING_LABELS[name]();

export const anteTypeLabel = (anteType: AnteType): string =>
  ({ none: t('None'), bigBlind: t('Big blind'), everyone: tAs('who antes', 'Everyone') })[anteType];

export const settlingLabel = (isAtEnd: boolean): string => (isAtEnd ? t('Settled at the end') : t('Paid in cash'));

const isOfPrizes = (name: SettingName): name is keyof PrizeSettings => Object.hasOwn(PLAIN_PRIZES, name);

/** One setting's value, in a few words. */
export function describeSetting(name: SettingName, settings: TournamentSettings): string {
  if (isOfPrizes(name)) return describePrizeSetting(name, { ...PLAIN_PRIZES, ...settings }, settings.currency);
  switch (name) {
    case 'buyIn':
    case 'fee':
    case 'bounty':
    case 'guarantee':
    case 'payoutUnit':
      return formatMoney(settings[name], settings.currency);
    case 'rebuy':
    case 'addOn':
      return describeOffer(settings[name], settings.currency);
    case 'blindStructure':
      return t('{count, plural, one {# level} other {# levels}}', {
        count: settings.blindStructure.filter(({ isBreak }) => !isBreak).length,
      });
    case 'payoutPercents':
      return settings.payoutPercents?.map((percent) => formatDecimal(percent)).join(' / ') ?? t('By field size');
    case 'anteType':
      return anteTypeLabel(settings.anteType);
    case 'isSettledAtEnd':
      return settlingLabel(settings.isSettledAtEnd ?? false);
    case 'startsAt':
      return formatInstant(settings.startsAt, { dateStyle: 'medium', timeStyle: 'short' });
    case 'leagueId':
      return settings.leagueId ? t('Changed') : t('None');
    case 'venueId':
      return settings.venueId ? t('Changed') : t('None');
    case 'game':
    case 'description':
      return settings[name] || t('None');
    case 'tableCount':
      return settings.tableCount ? formatChips(settings.tableCount) : t('As many as needed');
    case 'breakOrder':
      return settings.breakOrder?.join(', ') ?? t('Highest number first');
    case 'chipSet':
      return settings.chipSet?.map(({ value }) => formatChips(value)).join(' · ') ?? t('None');
    case 'startingChips':
      return formatChips(settings.startingChips);
    default:
      return String(settings[name] ?? t('None'));
  }
}

function describeOffer(offer: Offer | null, currency: string): string {
  if (!offer) return t('None');
  const { chips, limit } = offer;
  const paid = formatMoney(offer.price, currency);
  const price = offer.fee ? t('{paid} with a fee of {fee}', { paid, fee: formatMoney(offer.fee, currency) }) : paid;
  return limit
    ? t('{price} for {chips, number}, at most {limit}', { price, chips, limit })
    : t('{price} for {chips, number}', { price, chips });
}

export const describeLevels = (structure: Structure): string =>
  structure
    .map(
      (level) =>
        `${level.isBreak ? t('Break') : formatBlinds(level)} · ${t('{minutes} min', { minutes: level.minutes })}`,
    )
    .join('\n');

export function describeProblem(
  problem: SettingsProblem | StructureProblem | PayoutsProblem | PayoutTableProblem | LineUpProblem,
): string {
  switch (problem.code) {
    case 'no-blinds':
      return t('Add at least one level with blinds.');
    case 'no-big-blind':
      return t('Level {level} needs a big blind.', { level: problem.level });
    case 'blinds-reversed':
      return t('Level {level} has a small blind above its big blind.', { level: problem.level });
    case 'place-unpaid':
      return t('Every paid place needs more than 0%.');
    case 'too-many-decimals':
      return t('Use at most two decimals in a percentage.');
    case 'payouts-total':
      return t('Payouts must add up to 100%. These add up to {total}.', { total: formatPercent(problem.totalPercent) });
    case 'payouts-rise':
      return t('A worse place cannot pay more than a better one.');
    case 'buy-in-too-low':
      return t('The buy-in must cover the fee and the bounty.');
    case 'rebuy-too-low':
      return t('The price of coming back must cover its fee and bounty.');
    case 'add-on-too-low':
      return t('The price of an add-on must cover its fee.');
    case 'rows-out-of-order':
      return t('Each row of the payout table must be for more entries than the row before.');
    case 'bad-row':
      return t('From {count, plural, one {# entry} other {# entries}}: {problem}', {
        count: problem.fromEntries,
        problem: describeProblem(problem.problem),
      });
    case 'deduction-kind':
      return t('Say how {name} is taken: per entry, rebuy or add-on, by percent, or as a fixed sum.', {
        name: problem.name,
      });
    case 'deductions-too-high':
      return t('The deductions take more than a buy-in puts into the pool.');
    case 'prize-empty':
      return t('The prize for {place} needs an amount or words.', { place: formatPlace(problem.place) });
    case 'prize-twice':
      return t('There are two fixed prizes for {place}. Make them one.', { place: formatPlace(problem.place) });
    case 'no-closing-level':
      return t('The structure has no level {level} to close entries after.', { level: problem.level });
    case 'too-few-players':
      return t('A game needs at least two players.');
    case 'name-twice':
      return t('{name} is there twice. Add an initial to tell them apart.', { name: problem.name });
  }
}

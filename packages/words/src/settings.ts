import {
  formatBlinds,
  formatChips,
  formatMoney,
  type LineUpProblem,
  type Offer,
  type PayoutsProblem,
  plural,
  type SettingName,
  type SettingsProblem,
  type Structure,
  type StructureProblem,
  type TournamentSettings,
} from '@poker/rules';

export const SETTING_LABELS: Record<SettingName, string> = {
  name: 'Name',
  startsAt: 'Start',
  capacity: 'Capacity',
  leagueId: 'League',
  currency: 'Currency',
  blindStructure: 'Levels',
  anteType: 'Ante',
  startingChips: 'Starting chips',
  buyIn: 'Buy-in',
  fee: 'Fee',
  bounty: 'Bounty',
  guarantee: 'Guaranteed pool',
  payoutPercents: 'Payouts',
  payoutUnit: 'Prize rounding',
  rebuy: 'Rebuys',
  addOn: 'Add-on',
  closingLevel: 'Last level for entries',
  seatsPerTable: 'Seats at a table',
};

/** One setting's value, in a few words. */
export function describeSetting(name: SettingName, settings: TournamentSettings): string {
  const money = (amount: number): string => formatMoney(amount, settings.currency);
  const offer = (made: Offer | null): string =>
    made ? `${money(made.price)} for ${formatChips(made.chips)}${made.limit ? `, at most ${made.limit}` : ''}` : 'None';
  switch (name) {
    case 'buyIn':
    case 'fee':
    case 'bounty':
    case 'guarantee':
    case 'payoutUnit':
      return money(settings[name]);
    case 'rebuy':
    case 'addOn':
      return offer(settings[name]);
    case 'blindStructure':
      return plural(settings.blindStructure.filter(({ isBreak }) => !isBreak).length, 'level');
    case 'payoutPercents':
      return settings.payoutPercents?.join(' / ') ?? 'By field size';
    case 'anteType':
      return { none: 'None', bigBlind: 'Big blind', everyone: 'Everyone' }[settings.anteType];
    case 'startsAt':
      return new Date(settings.startsAt).toLocaleString('en', { dateStyle: 'medium', timeStyle: 'short' });
    case 'leagueId':
      return settings.leagueId ? 'A league' : 'None';
    case 'startingChips':
      return formatChips(settings.startingChips);
    default:
      return String(settings[name] ?? 'None');
  }
}

export const describeLevels = (structure: Structure): string =>
  structure.map((level) => `${level.isBreak ? 'Break' : formatBlinds(level)} · ${level.minutes} min`).join('\n');

export function describeProblem(problem: SettingsProblem | StructureProblem | PayoutsProblem | LineUpProblem): string {
  switch (problem.code) {
    case 'no-blinds':
      return 'Add at least one level with blinds.';
    case 'no-big-blind':
      return `Level ${problem.level} needs a big blind.`;
    case 'blinds-reversed':
      return `Level ${problem.level} has a small blind above its big blind.`;
    case 'place-unpaid':
      return 'Every paid place needs more than 0%.';
    case 'too-many-decimals':
      return 'Use at most two decimals in a percentage.';
    case 'payouts-total':
      return `Payouts must add up to 100%. These add up to ${problem.totalPercent}%.`;
    case 'payouts-rise':
      return 'A worse place cannot pay more than a better one.';
    case 'buy-in-too-low':
      return 'The buy-in must cover the fee and the bounty.';
    case 'rebuy-too-low':
      return 'The price of coming back must cover its fee and bounty.';
    case 'no-closing-level':
      return `The structure has no level ${problem.level} to close entries after.`;
    case 'too-few-players':
      return 'A game needs at least two players.';
    case 'name-twice':
      return `${problem.name} is there twice. Add an initial to tell them apart.`;
  }
}

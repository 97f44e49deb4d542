import { t, tAs, type Words } from '@poker/words';

/** The fields that people fill in. Only a script can get the others wrong, and its author knows them by the API's name. */
const TYPED_FIELDS: Record<string, Words> = {
  amount: () => tAs('a field', 'amount'),
  ante: () => tAs('a field', 'ante'),
  bestOf: () => tAs('a field', 'best of'),
  bigBlind: () => tAs('a field', 'big blind'),
  blindStructure: () => tAs('a field', 'blind structure'),
  body: () => tAs('a field', 'body'),
  bounties: () => tAs('a field', 'bounties'),
  bounty: () => tAs('a field', 'bounty'),
  buyIn: () => tAs('a field', 'buy in'),
  capacity: () => tAs('a field', 'capacity'),
  code: () => tAs('a field', 'code'),
  currency: () => tAs('a field', 'currency'),
  displayName: () => tAs('a field', 'display name'),
  email: () => tAs('a field', 'email'),
  endsAt: () => tAs('a field', 'ends at'),
  fee: () => tAs('a field', 'fee'),
  formula: () => tAs('a field', 'formula'),
  knockouts: () => tAs('a field', 'knockouts'),
  label: () => tAs('a field', 'label'),
  minutes: () => tAs('a field', 'minutes'),
  name: () => tAs('a field', 'name'),
  names: () => tAs('a field', 'names'),
  nights: () => tAs('a field', 'nights'),
  options: () => tAs('a field', 'options'),
  passCode: () => tAs('a field', 'pass code'),
  password: () => tAs('a field', 'password'),
  payouts: () => tAs('a field', 'payouts'),
  place: () => tAs('a field', 'place'),
  points: () => tAs('a field', 'points'),
  pointsMultiplier: () => tAs('a field', 'points multiplier'),
  pointsTable: () => tAs('a field', 'points table'),
  reason: () => tAs('a field', 'reason'),
  results: () => tAs('a field', 'results'),
  seasonEnd: () => tAs('a field', 'season end'),
  seasonStart: () => tAs('a field', 'season start'),
  settings: () => tAs('a field', 'settings'),
  smallBlind: () => tAs('a field', 'small blind'),
  spent: () => tAs('a field', 'spent'),
  startingChips: () => tAs('a field', 'starting chips'),
  startsAt: () => tAs('a field', 'starts at'),
  timeZone: () => tAs('a field', 'time zone'),
  title: () => tAs('a field', 'title'),
  totals: () => tAs('a field', 'totals'),
  winnings: () => tAs('a field', 'winnings'),
};

function nameOf(key: PropertyKey): string {
  if (typeof key === 'number') return t('row {number}', { number: key + 1 });
  const name = String(key);
  const words = Object.hasOwn(TYPED_FIELDS, name) ? TYPED_FIELDS[name] : undefined;
  return words?.() ?? name.replace(/[A-Z]/g, (letter) => ` ${letter.toLowerCase()}`);
}

/** To begin a sentence: `['blindStructure', 2, 'minutes']` reads "Blind structure, row 3, minutes". */
export const fieldName = (path: PropertyKey[]): string =>
  (path.map(nameOf).join(', ') || t('The request')).replace(/^./, (letter) => letter.toUpperCase());

import { readClock } from '../clock/clock';
import { levelNumber } from '../clock/structure';
import type { PlayAction, PlayerId } from '../floor/actions';
import { agreedPrizes } from '../floor/deal';
import type { Floor } from '../floor/floor';
import { payoutsOf } from '../floor/prizes';
import { floorEntries } from '../floor/summary';
import { type Ledger, openingFloor, playOn, playsOf } from '../log/fold';
import type { Money } from '../money/currency';

export const HIGHLIGHT_TYPES = [
  'checkIn',
  'rebuy',
  'reEntry',
  'addOn',
  'knockout',
  'inTheMoney',
  'deal',
  'chop',
  'out',
  'won',
] as const;

/** Something that happened to one player. */
export interface Highlight {
  type: (typeof HIGHLIGHT_TYPES)[number];
  atMs: number;
  /** Whom they knocked out, or who knocked them out. */
  playerIds: PlayerId[];
  /** The bounty that it won them. */
  bounty: Money;
  /** Null on a break. */
  level: number | null;
}

/** One player's night in order, with every correction applied. */
export function highlightsOf({ log, floor: final }: Ledger, playerId: PlayerId): Highlight[] {
  const mine = floorEntries(final).find((entry) => entry.playerId === playerId);
  if (!mine) return [];
  const lastPaidPlace = [...payoutsOf(final), 0].indexOf(0);
  const floor = openingFloor(log);
  let highlights: Highlight[] = [];
  for (const { action, atMs } of playsOf(log).slice(1)) {
    const [was, leftBefore, wasOver] = [floor.players.get(playerId), floor.playersLeft, floor.ending !== null];
    playOn(floor, action, atMs);
    const me = floor.players.get(playerId);
    if (!me) continue;
    const add = (type: Highlight['type'], playerIds: PlayerId[] = [], bounty = 0): void =>
      void highlights.push({ type, atMs, playerIds, bounty, level: levelOf(floor, atMs) });

    const told = partIn(action, playerId);
    if (told) add(told.type, told.playerIds, told.type === 'knockout' ? me.bountiesWon - (was?.bountiesWon ?? 0) : 0);
    const hasBurst = leftBefore > lastPaidPlace && floor.playersLeft <= lastPaidPlace;
    if (floor.ending && !wasOver) {
      if (action.type === 'chop' && !was?.out) add('chop');
      if (mine.place === 1) add('won');
    } else if (hasBurst && !me.out && mine.winnings > 0 && !agreedPrizes(floor)) {
      // A late entry can put the bubble back, and then only its last bursting counts.
      highlights = highlights.filter(({ type }) => type !== 'inTheMoney');
      add('inTheMoney');
    }
  }
  return highlights;
}

function partIn(action: PlayAction, me: PlayerId): { type: Highlight['type']; playerIds?: PlayerId[] } | null {
  switch (action.type) {
    case 'checkIn':
    case 'rebuy':
    case 'addOn':
      return action.playerId === me ? { type: action.isReEntry ? 'reEntry' : action.type } : null;
    case 'eliminate':
      if (action.playerIds.includes(me)) return { type: 'out', playerIds: action.by };
      return action.by?.includes(me) ? { type: 'knockout', playerIds: action.playerIds } : null;
    case 'deal':
      return action.shares.some(({ playerId }) => playerId === me) ? { type: 'deal' } : null;
    default:
      return null;
  }
}

const levelOf = ({ clock, settings: { blindStructure } }: Floor, atMs: number): number | null =>
  levelNumber(blindStructure, readClock(clock, blindStructure, atMs).index);

import { sum } from '../lists';
import { splitEvenly } from '../money/allocate';
import type { Money } from '../money/currency';
import type { PlayerId } from './actions';
import type { Floor, FloorPlayer } from './floor';
import { payoutsOf } from './prizes';

export interface Placing {
  place: number;
  /** How many share the place: 1 without a tie. */
  tieSize: number;
  prize: Money;
}

/** The places of those who are out, and the winner's once it is over. A later entry still moves them. */
export function placingsOf(floor: Floor): Map<PlayerId, Placing> {
  const placings = new Map<PlayerId, Placing>();
  if (floor.ending?.status === 'cancelled') return placings;
  const prizes = payoutsOf(floor);
  let place = floor.ending ? 1 : floor.playersLeft + 1;
  for (const tied of finishingGroups(floor)) {
    const shared = sum(prizes.slice(place - 1, place - 1 + tied.length));
    const shares = tied.length === 1 ? [shared] : splitEvenly(shared, tied.length);
    for (const [index, { id, dealShare }] of tied.entries()) {
      const playedFor = place === 1 ? (floor.playFor ?? 0) : 0;
      placings.set(id, { place, tieSize: tied.length, prize: (dealShare ?? shares[index] ?? 0) + playedFor });
    }
    place += tied.length;
  }
  return placings;
}

/** The winner keeps their own bounty. */
export function bountiesOf(floor: Floor, player: FloorPlayer): Money {
  return player.bountiesWon + (floor.ending?.status === 'finished' ? player.bountyOnHead : 0);
}

/** Best first, with tied players together in the order that they were named. */
function finishingGroups(floor: Floor): FloorPlayer[][] {
  const order = (player: FloorPlayer): number => player.out?.order ?? floor.lastKnockoutOrder + 1;
  const placed = [...floor.players.values()]
    .filter((player) => player.out || floor.ending)
    .sort((a, b) => order(b) - order(a) || (a.out?.namedAs ?? 0) - (b.out?.namedAs ?? 0));
  const groups = new Map<number, FloorPlayer[]>();
  for (const player of placed) groups.set(order(player), [...(groups.get(order(player)) ?? []), player]);
  return [...groups.values()];
}

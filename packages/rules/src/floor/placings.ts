import { sum } from '../lists';
import { splitEvenly } from '../money/allocate';
import type { Money } from '../money/currency';
import type { PlayerId } from './actions';
import type { Floor, FloorPlayer } from './floor';
import { payoutsOf, seatsOf } from './prizes';

export interface Placing {
  place: number;
  /** How many share the place: 1 without a tie. */
  tieSize: number;
  prize: Money;
  /** The part of `prize` that is a seat in another tournament, and is not paid in cash. */
  seat: Money;
}

/** The places of those who are out, and the winners' once it is over. A later entry still moves them. */
export function placingsOf(floor: Floor): Map<PlayerId, Placing> {
  const placings = new Map<PlayerId, Placing>();
  if (floor.ending?.status === 'cancelled') return placings;
  const prizes = payoutsOf(floor);
  const seats = floor.ending && floor.playFor === null ? seatsOf(floor) : 0;
  let place = floor.ending ? 1 : floor.playersLeft + 1;
  for (const tied of withSeatWinnersJoined(finishingGroups(floor), seats)) {
    const shared = sum(prizes.slice(place - 1, place - 1 + tied.length));
    const shares = tied.length === 1 ? [shared] : splitEvenly(shared, tied.length);
    const playedFor = place === 1 ? splitEvenly(floor.playFor ?? 0, tied.length) : [];
    const seat = place === 1 && tied.length <= seats ? (floor.settings.seatPrice ?? 0) : 0;
    for (const [index, { id, dealShare }] of tied.entries()) {
      const prize = (dealShare ?? shares[index] ?? 0) + (playedFor[index] ?? 0);
      placings.set(id, { place, tieSize: tied.length, prize, seat });
    }
    place += tied.length;
  }
  return placings;
}

/** The winner keeps their own bounty, as does everyone in a chop. A cancelled tournament refunds them all. */
export function bountiesOf({ ending }: Floor, player: FloorPlayer): Money {
  if (ending?.status === 'cancelled') return 0;
  return player.bountiesWon + (ending ? player.bountyOnHead : 0);
}

/** Best first, with tied players together in the order that they were named. */
function finishingGroups(floor: Floor): FloorPlayer[][] {
  const stacks = new Map(floor.chop?.stacks?.map(({ playerId, chips }) => [playerId, chips]));
  const order = ({ id, out }: FloorPlayer): number => out?.order ?? floor.lastKnockoutOrder + 1 + (stacks.get(id) ?? 0);
  const placed = [...floor.players.values()]
    .filter((player) => player.out || floor.ending)
    .sort((a, b) => order(b) - order(a) || (a.out?.namedAs ?? 0) - (b.out?.namedAs ?? 0));
  const groups = new Map<number, FloorPlayer[]>();
  for (const player of placed) groups.set(order(player), [...(groups.get(order(player)) ?? []), player]);
  return [...groups.values()];
}

/** Those who win a whole seat share first place. Any who tie for the last seat split its value. */
function withSeatWinnersJoined(groups: FloorPlayer[][], seats: number): FloorPlayer[][] {
  let placed = 0;
  const winning = groups.filter(({ length }) => {
    placed += length;
    return placed <= seats;
  });
  return winning.length > 1 ? [winning.flat(), ...groups.slice(winning.length)] : groups;
}

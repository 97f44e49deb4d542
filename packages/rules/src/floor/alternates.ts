import type { PlayerId } from './actions';
import { type Floor, type FloorPlayer, playersStillIn } from './floor';

const seatsInRoom = ({ settings }: Floor): number =>
  (settings.tableCount ?? Number.POSITIVE_INFINITY) * settings.seatsPerTable;

/** Whether a newcomer can sit down without passing anybody who waits. */
export const hasSeatToSpare = (floor: Floor): boolean => floor.playersLeft < seatsInRoom(floor);

/** Those who are in and have no seat, longest waiting first: as many as the room can seat now, and the rest. */
export function unseatedOf(floor: Floor): { seatable: FloorPlayer[]; waiting: FloorPlayer[] } {
  const queue = playersStillIn(floor)
    .filter(({ seat }) => !seat)
    .sort((a, b) => a.arrival - b.arrival);
  const free = Math.max(0, seatsInRoom(floor) - floor.occupants.size);
  return { seatable: queue.slice(0, free), waiting: queue.slice(free) };
}

/** Those who have paid and wait for a seat, the next first. One stays an alternate until staff seat them. */
export function alternatesOf(floor: Floor): PlayerId[] {
  if (!floor.settings.tableCount || floor.ending) return [];
  const { seatable, waiting } = unseatedOf(floor);
  return [...(floor.areSeatsDrawn ? seatable : []), ...waiting].map(({ id }) => id);
}

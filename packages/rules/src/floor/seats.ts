import { countFromOne, pickOne, type Random } from '../lists';
import type { PlayerId, Seat, SeatDraw } from './actions';
import { type Floor, type FloorPlayer, seatKey, updatePlayer } from './floor';

export function occupantOf(floor: Floor, seat: Seat): FloorPlayer | undefined {
  return floor.players.get(floor.occupants.get(seatKey(seat)) ?? '');
}

/**
 * A new action may not name a taken seat, so an occupant here is one whom a correction brought
 * back. The later seating is what the room looks like, and they return unseated.
 */
export function takeSeat(floor: Floor, playerId: PlayerId, { tableNo, seatNo }: Seat): void {
  const player = floor.players.get(playerId);
  if (!player || player.out) return;
  const occupant = occupantOf(floor, { tableNo, seatNo });
  if (occupant) updatePlayer(floor, occupant, { seat: null });
  updatePlayer(floor, player, { seat: { tableNo, seatNo } });
}

/** A draw made offline may name somebody who has gone out since, and the rest of it still stands. */
export function applySeatDraw(floor: Floor, { seats, queued = [] }: SeatDraw): void {
  for (const player of queued.flatMap((id) => floor.players.get(id) ?? []))
    updatePlayer(floor, player, { seat: null, isSeatLocked: false });
  for (const seating of seats) takeSeat(floor, seating.playerId, seating);
  floor.areSeatsDrawn = true;
}

export function applySeatLock(floor: Floor, playerId: PlayerId, isSeatLocked: boolean): void {
  const player = floor.players.get(playerId);
  if (player) updatePlayer(floor, player, { isSeatLocked });
}

/** A table with nobody at it has been broken, unless no other has room. */
export function isTableInPlay(floor: Floor, tableNo: number): boolean {
  const tables = seatsByTable(floor);
  return tables.has(tableNo) || [...tables.values()].every((taken) => taken.length >= floor.settings.seatsPerTable);
}

/** The taken seat numbers of each table in use. */
function seatsByTable(floor: Floor): Map<number, number[]> {
  const tables = new Map<number, number[]>();
  for (const { seat } of floor.players.values()) {
    if (seat) tables.set(seat.tableNo, [...(tables.get(seat.tableNo) ?? []), seat.seatNo]);
  }
  return tables;
}

/** A random free seat at one of the shortest tables, or at a new table when all are full. */
export function drawLateSeat(floor: Floor, random: Random): Seat | undefined {
  const { seatsPerTable } = floor.settings;
  const tables = seatsByTable(floor);
  const shortest = Math.min(...[...tables.values()].map((taken) => taken.length));
  const tableNos =
    shortest < seatsPerTable
      ? [...tables].filter(([, taken]) => taken.length === shortest).map(([tableNo]) => tableNo)
      : countFromOne(tables.size + 1)
          .filter((tableNo) => !tables.has(tableNo))
          .slice(0, 1);
  const freeSeats = tableNos.flatMap((tableNo) =>
    countFromOne(seatsPerTable)
      .filter((seatNo) => !tables.get(tableNo)?.includes(seatNo))
      .map((seatNo) => ({ tableNo, seatNo })),
  );
  return pickOne(freeSeats, random);
}

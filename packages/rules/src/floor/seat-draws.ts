import { countFromOne, type Random, shuffled } from '../lists';
import type { PlayerId, SeatDraw, Seating } from './actions';
import { unseatedOf } from './alternates';
import { type Floor, type FloorPlayer, playersStillIn } from './floor';
import { inBreakingOrder, numbersOf, tablesNeededOn, tablesOf, tablesToUse } from './tables';

/** A fresh draw for everyone whose seat is not locked: the opening one, or the final table's. */
export function drawAll(floor: Floor, random: Random): SeatDraw {
  const needed = tablesNeededOn(floor);
  const tables = tablesOf(floor);
  const seated = tables.flatMap(({ players }) => players);
  const locked = seated.flatMap(({ seat, isSeatLocked }) => (isSeatLocked ? seat.tableNo : []));
  const room = countFromOne(Math.max(needed, ...numbersOf(tables)));
  const lastToBreak = inBreakingOrder(room, floor.settings.breakOrder).reverse();
  const tableNos = [...new Set([...locked, ...lastToBreak])].slice(0, needed);
  const movers = seated.filter(({ seat, isSeatLocked }) => !(isSeatLocked && tableNos.includes(seat.tableNo)));
  return draw(floor, tableNos, [...movers, ...unseatedOf(floor).seatable], random);
}

export function drawBrokenTable(floor: Floor, tableNo: number, random: Random): SeatDraw {
  const tables = tablesOf(floor);
  const others = numbersOf(tables).filter((other) => other !== tableNo);
  return draw(floor, others, tables.find((table) => table.tableNo === tableNo)?.players ?? [], random);
}

/** Seats those without one, as far as the room goes, opening tables if they must be. */
export const drawUnseated = (floor: Floor, random: Random): SeatDraw =>
  draw(floor, tablesToUse(floor), unseatedOf(floor).seatable, random);

/** Seats one alternate, who need not be the next: that one may not be there. */
export const drawAlternate = (floor: Floor, playerId: PlayerId, random: Random): SeatDraw =>
  draw(
    floor,
    tablesToUse(floor),
    playersStillIn(floor).filter(({ id }) => id === playerId),
    random,
  );

/** Fills a new table with those who wait, and with as few from the fullest tables as leaves them all within one. */
export function drawOpenedTable(floor: Floor, random: Random): SeatDraw {
  const tableNos = tablesToUse(floor);
  const tables = tablesOf(floor);
  const movers = unseatedOf(floor).seatable;
  const sizes = shuffled(tableNos, random).map((tableNo) => {
    const players = tables.find((table) => table.tableNo === tableNo)?.players ?? [];
    const movable = players.filter(({ isSeatLocked }) => !isSeatLocked);
    return { size: players.length, movable: shuffled(movable, random) };
  });
  const shortest = (): { size: number } => sizes.reduce((best, table) => (table.size < best.size ? table : best));
  for (const _ of movers) shortest().size += 1;
  for (;;) {
    const [from] = sizes.filter(({ movable }) => movable.length > 0).sort((a, b) => b.size - a.size);
    if (!from || from.size - shortest().size <= 1) return draw(floor, tableNos, movers, random);
    movers.push(...from.movable.splice(0, 1));
    from.size -= 1;
    shortest().size += 1;
  }
}

/** Deals the movers, in random order, each to a random free seat at the shortest table. */
function draw(floor: Floor, tableNos: number[], movers: FloorPlayer[], random: Random): SeatDraw {
  const moving = new Set(movers.map(({ id }) => id));
  const staying = playersStillIn(floor).flatMap(({ id, seat }) => (seat && !moving.has(id) ? seat : []));
  const seatCount = Math.max(floor.settings.seatsPerTable, Math.ceil((staying.length + moving.size) / tableNos.length));
  const tables = tableNos.map((tableNo) => {
    const taken = staying.filter((seat) => seat.tableNo === tableNo).map(({ seatNo }) => seatNo);
    const free = countFromOne(seatCount).filter((seatNo) => !taken.includes(seatNo));
    return { tableNo, size: taken.length, free: shuffled(free, random) };
  });
  const seats = shuffled(movers, random).flatMap(({ id }): Seating[] => {
    const [table] = [...tables].sort((a, b) => a.size - b.size);
    const seatNo = table?.free.pop();
    if (!table || !seatNo) return [];
    table.size += 1;
    return [{ playerId: id, tableNo: table.tableNo, seatNo }];
  });
  return { type: 'drawSeats', seats };
}

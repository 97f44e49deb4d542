import { countFromOne, type Random, shuffled } from '../lists';
import type { PlayerId, Seat, SeatDraw, Seating } from './actions';
import { unseatedOf } from './alternates';
import { type Floor, type FloorPlayer, playersStillIn } from './floor';

export interface Table {
  tableNo: number;
  /** In seat order. */
  players: (FloorPlayer & { seat: Seat })[];
}

export function tablesOf(floor: Floor): Table[] {
  const tables = new Map<number, Table>();
  for (const player of floor.players.values()) {
    const { seat } = player;
    if (!seat) continue;
    const table = tables.get(seat.tableNo) ?? { tableNo: seat.tableNo, players: [] };
    table.players.push({ ...player, seat });
    tables.set(seat.tableNo, table);
  }
  for (const { players } of tables.values()) players.sort((a, b) => a.seat.seatNo - b.seat.seatNo);
  return [...tables.values()].sort((a, b) => a.tableNo - b.tableNo);
}

/** Nine, or seven in six- and seven-handed events (TDA RP-9). Smaller games play down to one full table. */
export function finalTableSize(seatsPerTable: number): number {
  if (seatsPerTable < 6) return seatsPerTable;
  return seatsPerTable < 8 ? 7 : Math.max(9, seatsPerTable);
}

export function tablesNeeded(playerCount: number, seatsPerTable: number): number {
  return playerCount <= finalTableSize(seatsPerTable) ? 1 : Math.ceil(playerCount / seatsPerTable);
}

/** The first to break is first. */
export function inBreakingOrder(tableNos: readonly number[], breakOrder?: readonly number[] | null): number[] {
  const chosen = (breakOrder ?? []).filter((tableNo) => tableNos.includes(tableNo));
  return [...new Set([...chosen, ...[...tableNos].sort((a, b) => b - a)])];
}

/** For those who have a seat, and those for whom the room has one. */
const tablesNeededOn = (floor: Floor): number =>
  tablesNeeded(floor.occupants.size + unseatedOf(floor).seatable.length, floor.settings.seatsPerTable);

export type TableAdvice =
  | { kind: 'unseated'; count: number }
  /** There is a free seat for so many of the alternates. */
  | { kind: 'alternates'; count: number }
  | { kind: 'open'; tableNo: number }
  | { kind: 'finalTable' }
  | { kind: 'break'; tableNo: number }
  /** Only the room knows who is due the big blind, so staff pick the player. */
  | { kind: 'balance'; from: Table; to: Table };

/** The next thing that the tables need, if any. */
export function tableAdvice(floor: Floor): TableAdvice | null {
  const tables = tablesOf(floor);
  if (floor.ending || tables.length === 0) return null;
  const { tableCount, breakOrder } = floor.settings;
  const count = unseatedOf(floor).seatable.length;
  const [unopened] = floor.areSeatsDrawn ? tablesToUse(floor).slice(tables.length) : [];
  if (unopened) return { kind: 'open', tableNo: unopened };
  if (count > 0) return { kind: tableCount && floor.areSeatsDrawn ? 'alternates' : 'unseated', count };

  const needed = tablesNeededOn(floor);
  const lockedAt = ({ players }: Table): number => players.filter(({ isSeatLocked }) => isSeatLocked).length;
  if (tables.length > needed) {
    if (needed === 1) return { kind: 'finalTable' };
    const order = inBreakingOrder(numbersOf(tables), breakOrder);
    const turnOf = ({ tableNo }: Table): number => order.indexOf(tableNo);
    const [toBreak] = [...tables].sort((a, b) => lockedAt(a) - lockedAt(b) || turnOf(a) - turnOf(b));
    return toBreak ? { kind: 'break', tableNo: toBreak.tableNo } : null;
  }
  const shortestFirst = [...tables].sort((a, b) => a.players.length - b.players.length || b.tableNo - a.tableNo);
  const [to] = shortestFirst;
  const from = shortestFirst.filter((table) => lockedAt(table) < table.players.length).at(-1);
  if (!from || !to || from.players.length - to.players.length <= 1) return null;
  return isOnlyBegun(to, tables) ? { kind: 'open', tableNo: to.tableNo } : { kind: 'balance', from, to };
}

/** It holds only the latest entries, and balancing would take several moves to fill it. */
function isOnlyBegun(table: Table, tables: Table[]): boolean {
  const everyone = tables.flatMap(({ players }) => players);
  const first = Math.min(...table.players.map(({ arrival }) => arrival));
  const since = everyone.filter(({ arrival }) => arrival >= first);
  return since.length === table.players.length && Math.floor(everyone.length / tables.length) - since.length > 1;
}

const numbersOf = (tables: Table[]): number[] => tables.map(({ tableNo }) => tableNo);

/** Those in use, and after them any that must open. */
function tablesToUse(floor: Floor): number[] {
  const inUse = numbersOf(tablesOf(floor));
  const needed = Math.max(inUse.length, tablesNeededOn(floor));
  return [...new Set([...inUse, ...countFromOne(needed)])].slice(0, needed);
}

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

export function freeSeatsAt(floor: Floor, table: Table): number[] {
  const taken = table.players.map(({ seat }) => seat.seatNo);
  return countFromOne(floor.settings.seatsPerTable).filter((seatNo) => !taken.includes(seatNo));
}

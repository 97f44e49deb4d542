import { countFromOne } from '../lists';
import type { Seat } from './actions';
import { unseatedOf } from './alternates';
import type { Floor, FloorPlayer } from './floor';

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
export const tablesNeededOn = (floor: Floor): number =>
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

export const numbersOf = (tables: Table[]): number[] => tables.map(({ tableNo }) => tableNo);

/** Those in use, and after them any that must open. */
export function tablesToUse(floor: Floor): number[] {
  const inUse = numbersOf(tablesOf(floor));
  const needed = Math.max(inUse.length, tablesNeededOn(floor));
  return [...new Set([...inUse, ...countFromOne(needed)])].slice(0, needed);
}

export function freeSeatsAt(floor: Floor, table: Table): number[] {
  const taken = table.players.map(({ seat }) => seat.seatNo);
  return countFromOne(floor.settings.seatsPerTable).filter((seatNo) => !taken.includes(seatNo));
}

import {
  cashUp,
  floorEntries,
  type Ledger,
  type Money,
  nameKey,
  statusOf,
  sum,
  type TournamentStatus,
} from '@poker/rules';
import type { Guest } from '../home';

export interface DeviceGuest extends Guest {
  /** Was given a number, as "Player 3", and is nobody in another tournament. */
  isUnnamed?: boolean;
}

/** What lists show of a tournament on this device, so that they need not fold its log. */
export interface Cover {
  id: string;
  name: string;
  startsAt: string;
  status: TournamentStatus;
  currency: string;
  guests: DeviceGuest[];
  /** Everyone who checked in. `net` is what they won less what they spent. */
  players: { playerId: string; place: number | null; net: Money }[];
  lastLineId: string;
  latestAtMs: number;
  /** The name of the club that has it now. */
  movedTo?: string;
}

export function coverOf(known: Pick<Cover, 'id' | 'guests' | 'movedTo'>, { floor, log, latestAtMs }: Ledger): Cover {
  const { name, startsAt, currency } = floor.settings;
  const nets = new Map(cashUp(floor).accounts.map(({ playerId, due, spent }) => [playerId, due - spent]));
  const players = floorEntries(floor).map(({ playerId, place }) => ({ playerId, place, net: nets.get(playerId) ?? 0 }));
  return {
    ...known,
    name,
    startsAt,
    currency,
    status: statusOf(floor),
    players,
    latestAtMs,
    lastLineId: log.at(-1)?.id ?? '',
  };
}

/** Everyone with a name, once each, in the order of the covers. */
export function regularsOf(covers: readonly Cover[]): DeviceGuest[] {
  const byName = new Map<string, DeviceGuest>();
  for (const guest of covers.flatMap(({ guests }) => guests)) {
    if (!guest.isUnnamed && !byName.has(nameKey(guest.name))) byName.set(nameKey(guest.name), guest);
  }
  return [...byName.values()];
}

export interface AllTimeRow {
  name: string;
  played: number;
  wins: number;
  /** By currency. */
  net: Record<string, Money>;
}

/** The regulars of finished tournaments: most wins first, and then by what they are up. */
export function allTimeTable(covers: readonly Cover[]): AllTimeRow[] {
  const rows = new Map<string, AllTimeRow>();
  for (const { players, guests, currency } of covers.filter(({ status }) => status === 'finished')) {
    for (const { playerId, place, net } of players) {
      const guest = guests.find(({ id }) => id === playerId);
      if (!guest || guest.isUnnamed) continue;
      const row = rows.get(nameKey(guest.name)) ?? { name: guest.name, played: 0, wins: 0, net: {} };
      row.played += 1;
      row.wins += Number(place === 1);
      row.net[currency] = (row.net[currency] ?? 0) + net;
      rows.set(nameKey(guest.name), row);
    }
  }
  const netOf = ({ net }: AllTimeRow): Money => sum(Object.values(net));
  return [...rows.values()].sort((a, b) => b.wins - a.wins || netOf(b) - netOf(a));
}

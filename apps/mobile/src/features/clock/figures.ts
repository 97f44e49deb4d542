import type { Entry, Tournament } from '@poker/contract';
import type { FloorSummary } from '@poker/rules';
import { formatDecimal, formatList, formatSeat, t } from '@poker/words';

export const myEntry = ({ entries, me }: Tournament): Entry | undefined =>
  entries.find(({ playerId }) => playerId === me.playerId);

export function seatOf(entry: Pick<Entry, 'tableNo' | 'seatNo'> | undefined): string | null {
  const { tableNo, seatNo } = entry ?? {};
  return tableNo && seatNo ? formatSeat({ tableNo, seatNo }) : null;
}

/** Null when the host has not said what a stack is. */
export function averageStack({ chipsInPlay, playersLeft }: FloorSummary): number | null {
  return chipsInPlay > 0 && playersLeft > 0 ? Math.round(chipsInPlay / playersLeft) : null;
}

/** "64.8K". iOS has no compact notation. */
export function shortChips(chips: number): string {
  if (chips < 1000) return String(chips);
  return chips >= 999_950
    ? t('{millions}M', { millions: formatDecimal(chips / 1e6, 1) })
    : t('{thousands}K', { thousands: formatDecimal(chips / 1e3, 1) });
}

export function winnersLine({ entries }: Tournament): string {
  const winners = entries.filter(({ place }) => place === 1).map(({ name }) => name);
  return t('{count, plural, one {{names} wins} other {{names} win}}', {
    names: formatList(winners),
    count: winners.length,
  });
}

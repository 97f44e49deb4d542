import type { Entry, Tournament } from '@poker/contract';
import type { FloorSummary } from '@poker/rules';
import { alternateLabel, compareNames, formatDecimal, formatList, formatPlace, formatSeat, t } from '@poker/words';

export const myEntry = ({ entries, me }: Tournament): Entry | undefined =>
  entries.find(({ playerId }) => playerId === me.playerId);

export function seatOf(entry: Pick<Entry, 'tableNo' | 'seatNo'> | undefined): string | null {
  const { tableNo, seatNo } = entry ?? {};
  return tableNo && seatNo ? formatSeat({ tableNo, seatNo }) : null;
}

/** A player's place in the queue for a seat, from 1. Zero if they are not in it. */
export const alternateNoOf = ({ alternates = [] }: Tournament, playerId: string): number =>
  alternates.indexOf(playerId) + 1;

export function myAlternateLabel(tournament: Tournament): string | null {
  const alternateNo = alternateNoOf(tournament, tournament.me.playerId);
  return alternateNo > 0 ? alternateLabel(alternateNo) : null;
}

export function finishLine(entry: Entry | undefined): string | null {
  if (!entry?.place) return null;
  const place = formatPlace(entry.place);
  return entry.tieSize > 1 ? t('You finished joint {place}', { place }) : t('You finished {place}', { place });
}

/** Null when the host has not said what a stack is. */
function averageStack({ chipsInPlay, playersLeft }: FloorSummary): number | null {
  return chipsInPlay > 0 && playersLeft > 0 ? Math.round(chipsInPlay / playersLeft) : null;
}

/** "64.8K". iOS has no compact notation. */
function shortChips(chips: number): string {
  if (chips < 1000) return String(chips);
  return chips >= 999_950
    ? t('{millions}M', { millions: formatDecimal(chips / 1e6, 1) })
    : t('{thousands}K', { thousands: formatDecimal(chips / 1e3, 1) });
}

/** As a tile's label and figure. A break counts by the blinds that follow it. */
export function averageStackTile(tournament: Tournament, levelIndex: number): Record<string, string> {
  const stack = averageStack(tournament);
  if (stack === null) return {};
  const bigBlind = tournament.blindStructure.slice(levelIndex).find(({ isBreak }) => !isBreak)?.bigBlind;
  const label = bigBlind ? t('Avg · {count, number} BB', { count: Math.round(stack / bigBlind) }) : t('Avg stack');
  return { [label]: shortChips(stack) };
}

const WINNERS_NAMED = 4;

export function winnersLine({ entries }: Tournament): string {
  const winners = entries
    .filter(({ place }) => place === 1)
    .map(({ name }) => name)
    .sort(compareNames);
  if (winners.length > WINNERS_NAMED) return t('{count} joint winners', { count: winners.length });
  return t('{count, plural, one {{names} wins} other {{names} win}}', {
    names: formatList(winners),
    count: winners.length,
  });
}

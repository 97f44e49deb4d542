import { levelNumber, playersStillIn, prizeLines, tablesOf } from '@poker/rules';
import {
  alternateLabel,
  compareNames,
  formatAnte,
  formatBlinds,
  formatPlace,
  formatPrize,
  levelNotices,
  prizeLabel,
  prizesInKind,
  t,
  tAs,
} from '@poker/words';
import type { OpenDocument } from '../../document';
import type { Page } from './page';

export interface PrintedSheet extends Pick<Page, 'layout' | 'tables'> {
  name: string;
}

/** Those that have something on them now. */
export const sheetsOf = (doc: OpenDocument): PrintedSheet[] =>
  [seatsByName(doc), seatsByTable(doc), structure(doc), payouts(doc)].filter(({ tables }) =>
    tables.some(({ rows }) => rows.length > 0),
  );

function seatsByName({ floor, tournament: { alternates = [] }, nameOf }: OpenDocument): PrintedSheet {
  const rows = (floor.ending ? [] : playersStillIn(floor))
    .filter(({ id, seat }) => seat || alternates.includes(id))
    .sort((a, b) => compareNames(nameOf(a.id), nameOf(b.id)))
    .map(({ id, seat }) =>
      seat
        ? [nameOf(id), String(seat.tableNo), String(seat.seatNo)]
        : [nameOf(id), alternateLabel(alternates.indexOf(id) + 1), ''],
    );
  return {
    name: t('Seats by name'),
    layout: 'columns',
    tables: [{ headings: [tAs('a person', 'Name'), t('Table'), t('Seat')], rows }],
  };
}

function seatsByTable({ floor, tournament: { alternates = [] }, nameOf }: OpenDocument): PrintedSheet {
  const tables = (floor.ending ? [] : tablesOf(floor)).map(({ tableNo, players }) => ({
    title: t('Table {tableNo}', { tableNo }),
    headings: [t('Seat'), tAs('a person', 'Name')],
    rows: players.map(({ id, seat }) => [String(seat.seatNo), nameOf(id)]),
  }));
  const rows = alternates.map((id, index) => [String(index + 1), nameOf(id)]);
  const queue = rows.length > 0 ? [{ title: t('Alternates'), headings: ['#', tAs('a person', 'Name')], rows }] : [];
  return { name: t('Seats by table'), layout: 'columns', tables: [...tables, ...queue] };
}

function structure({ settings }: OpenDocument): PrintedSheet {
  const { blindStructure, anteType, closingLevel } = settings;
  const notices = levelNotices(settings);
  const rows = blindStructure.map((level, index) => {
    const number = levelNumber(blindStructure, index);
    const notes = [number !== null && number === closingLevel && t('Last level to enter'), notices[index]];
    return [
      String(number ?? ''),
      level.isBreak ? t('Break') : formatBlinds(level),
      formatAnte(level, anteType) ?? '',
      String(level.minutes),
      notes.filter(Boolean).join(' · '),
    ];
  });
  const headings = [t('Level'), t('Blinds'), t('Ante'), tAs('minutes', 'Min'), ''];
  return { name: t('Blind structure'), layout: 'wide', tables: [{ headings, rows }] };
}

/** Places still to be won have no name yet, so that the sheet can be printed once and filled in as they are. */
function payouts({ tournament, money }: OpenDocument): PrintedSheet {
  const { entries, status, playersLeft, currency, bounty } = tournament;
  const row = (place: string, name: string, prize: string, bounties: number): string[] => [
    ...[place, name, prize],
    ...(bounty > 0 ? [bounties > 0 ? money(bounties) : ''] : []),
    '',
  ];
  const open = (status === 'finished' ? [] : prizeLines(tournament))
    .filter(({ paidFor }) => typeof paidFor !== 'number' || paidFor <= playersLeft)
    .map((line) => row(prizeLabel(line), '', formatPrize(line, currency), 0));
  const won = [...entries]
    .sort((a, b) => (a.place ?? 0) - (b.place ?? 0))
    .flatMap((entry) => {
      const { place, name, winnings, bounties } = entry;
      const prize = [...(winnings > 0 ? [money(winnings)] : []), ...prizesInKind(tournament, entry)].join(' + ');
      return place && (prize || bounties > 0) ? [row(formatPlace(place), name, prize, bounties)] : [];
    });
  const headings = [
    t('Place'),
    tAs('a person', 'Name'),
    t('Prize'),
    ...(bounty > 0 ? [t('Bounties')] : []),
    t('Signature'),
  ];
  const rows = status === 'cancelled' ? [] : [...open, ...won];
  return { name: t('Payouts to sign'), layout: 'form', tables: [{ headings, rows }] };
}

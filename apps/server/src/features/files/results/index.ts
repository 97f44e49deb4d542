import type { FileHistory, FileLayout, FileQuery, FileTotal, FileTournament } from '@poker/contract';
import type { ResultColumn } from '@poker/rules';
import { t } from '@poker/words';
import { Refused } from '../../../refused';
import { Unsettled } from '../questions';
import { isMonth, readDates, yearIn } from '../sheets/dates';
import type { Cell, Sheet } from '../sheets/sheet';
import { Table } from '../sheets/table';
import { unreadable } from '../unreadable';
import { blocksOf, type ResultBlock } from './blocks';
import { resultMeanings } from './columns';
import { namesNight, namesTable } from './labels';
import { type Mention, mentionsIn, type ResultTable } from './mentions';
import { nightsOf } from './nights';
import { totalsOf } from './totals';

export { resultLines } from './lines';

const NAMES: ResultColumn[] = ['name', 'firstName', 'weekName', 'placeName', 'playerPlace', 'playerPoints'];
const PLACES: ResultColumn[] = ['place', 'event', 'weekPlace', 'weekName', 'placeName', 'playerPlace', 'playerPoints'];

interface Part {
  table: ResultTable;
  /** Null for a table of totals. */
  mentions: Mention[] | null;
}

interface Reading {
  tournaments: FileTournament[];
  totals: FileTotal[];
}

/** Reads every block of every sheet. `describe` hears how they were understood, whether or not they can be read. */
export function readResults(
  sheets: Sheet[],
  query: FileQuery,
  describe: (layout: Partial<FileLayout>) => void,
): FileHistory {
  const blocks = sheets.flatMap(blocksOf);
  const parts = partsOf(blocks, query);
  const shown = shownOf(parts);
  describe({ sheet: shown?.block.sheet, columns: shown?.columns });

  const texts = [...blocks.flatMap(({ rows, sheet }) => [rows[0]?.caption ?? '', sheet]), query.name];
  const dates = readDates(
    parts.flatMap(({ mentions }) => mentions ?? []).flatMap(({ night }) => night.date ?? []),
    { ...query, year: query.year ?? texts.map(yearIn).find(Boolean) },
  );
  const attempts = parts.map((part) => ({ table: part.table, outcome: attempt(part, dates) }));
  const readings = attempts.flatMap(({ outcome }) => (outcome instanceof Refused ? [] : [outcome]));
  if (readings.length === 0) throw attempts.find(({ table }) => table === shown)?.outcome;

  const doubts = attempts.flatMap(({ table, outcome }) => {
    const own =
      outcome instanceof Refused
        ? [{ row: null, message: t('This part was left out. {reason}', { reason: outcome.message }) }]
        : table.doubts;
    return own.map((doubt) => (sheets.length > 1 ? { ...doubt, sheet: table.block.sheet } : doubt));
  });
  const tournaments = readings.flatMap((reading) => reading.tournaments);
  const [totals = [], ...otherTables] = readings.map((reading) => reading.totals).filter(({ length }) => length > 0);
  if (otherTables.length > 0)
    doubts.push({ row: null, message: t('The file has several tables of points, and only the first was read.') });
  describe({ doubts: [...new Map(doubts.map((doubt) => [JSON.stringify(doubt), doubt])).values()] });
  return tournaments.length > 0
    ? { tournaments, totals: [], standings: totals }
    : { tournaments, totals, standings: [] };
}

/** The query's `columns` describe the block that the reply shows, and any other with the same header. */
function partsOf(blocks: ResultBlock[], query: FileQuery): Part[] {
  const captions = new Set(blocks.flatMap(({ sheet, rows }) => rows.map(({ caption }) => `${sheet} ${caption}`)));
  const partOf = (block: ResultBlock, columns: FileQuery['columns']): Part => {
    const hasTwin = blocks.some((other) => other !== block && String(other.headers) === String(block.headers));
    const isOneOfSeveral = captions.size > 1 && (hasTwin || new Set(block.rows.map(({ caption }) => caption)).size > 1);
    const label = `${block.sheet} ${block.rows[0]?.caption}`;
    const isNight = namesNight(label) && (isOneOfSeveral || !namesTable(label));
    const table = new Table(block, (all, rows) => resultMeanings(all, rows, isNight), { ...query, columns });
    const isOfNights = holds(table, PLACES) || isNight || holds(table, ['date', 'tournament']);
    return { table, mentions: isOfNights && holds(table, NAMES) ? mentionsIn(table, isOneOfSeveral) : null };
  };

  const guessed = blocks.map((block) => partOf(block, undefined));
  const described = String(shownOf(guessed)?.block.headers);
  return guessed.map((part) =>
    query.columns && String(part.table.block.headers) === described ? partOf(part.table.block, query.columns) : part,
  );
}

const holds = (table: ResultTable, meanings: ResultColumn[]): boolean => meanings.some((meaning) => table.has(meaning));

function shownOf(parts: Part[]): ResultTable | undefined {
  const withNames = parts.filter(({ table }) => holds(table, NAMES));
  return (withNames.find(({ table }) => holds(table, PLACES)) ?? withNames[0] ?? parts[0])?.table;
}

/** A fault loses only its own part of the file, while a question holds up all of it. */
function attempt(part: Part, dates: Map<Cell, string>): Reading | Refused {
  try {
    return readPart(part, dates);
  } catch (error) {
    if (error instanceof Refused && !(error instanceof Unsettled)) return error;
    throw error;
  }
}

function readPart({ table, mentions }: Part, dates: Map<Cell, string>): Reading {
  if (!holds(table, NAMES)) throw unreadable(t('No column of names was found. Head it “Player”.'));
  if (!holds(table, [...PLACES, 'points', 'weekPoints']))
    throw unreadable(t('No column of places or points was found. Head it “Place” or “Points”.'));
  if (!table.query.columns && table.block.headers.length === 0)
    table.doubt(null, t('No header was found, so the columns were told from their contents.'));
  if (
    mentions &&
    !holds(
      table,
      PLACES.filter((meaning) => meaning !== 'playerPoints'),
    )
  )
    table.doubt(null, t('There are no places, so each night is ranked by its points.'));
  if (
    table.columns.some(({ header, meaning }) => isMonth(header) && (meaning === 'weekPlace' || meaning === 'weekName'))
  )
    table.doubt(null, t('The headings give only months, so each night is dated the first of its month.'));
  table.doubtUnusedColumns();

  const hasTotals = !mentions || (table.has('weekPlace') && table.has('points'));
  const reading = {
    tournaments: mentions ? nightsOf(table, mentions, dates) : [],
    totals: hasTotals ? totalsOf(table) : [],
  };
  if (reading.tournaments.length + reading.totals.length === 0)
    throw unreadable(t('The file has no rows with both a name and a result.'));
  return reading;
}

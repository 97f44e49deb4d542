import { type ResultColumn, sum } from '@poker/rules';
import { isDate, isMonth } from '../sheets/dates';
import { isBlank, isNumeric, isOrdinal, parseNumber, parsePlace } from '../sheets/numbers';
import type { Cell, Row } from '../sheets/sheet';
import { type Column, matchHeaders, mostly } from '../sheets/table';
import { LOG_HEADINGS, RESULT_HEADINGS, WORDS } from '../words';
import { eventOf } from './event-log';
import { headsNight, isAbsence, isName } from './labels';

type Meaning = ResultColumn | 'ignore';

const OF_A_PLAYER: Meaning[] = ['name', 'firstName', 'lastName', 'points'];
const OF_A_NIGHT: Meaning[] = ['date', 'tournament', 'buyIn', 'currency'];

const isPlace = (cell: Cell): boolean => parsePlace(cell) !== null;
const holdsNames = ({ sample }: Column): boolean =>
  mostly(
    sample.filter((cell) => isNumeric(cell) || !isAbsence(cell)),
    isName,
  );
/** Headed "Prize", or "1st prize". */
const isPrize = (column: Column | undefined): boolean =>
  RESULT_HEADINGS.winnings?.some((key) => column?.key.endsWith(key)) ?? false;
const roughly = (cell: Cell | undefined): number =>
  parseNumber(cell ?? '', (mark) => (mark === 'point' ? 'comma' : 'point')) ?? 0;

/** What each column holds. `isNamedNight` says that a caption or a tab names these rows as a night. */
export function resultMeanings(columns: Column[], rows: Row[], isNamedNight: boolean): Meaning[] {
  const guess = new Guess(columns, rows);
  return guess.asEventLog() ?? guess.asGrid() ?? guess.asRows(isNamedNight);
}

class Guess {
  private meanings: Meaning[];

  constructor(
    private readonly columns: Column[],
    private readonly rows: Row[],
  ) {
    this.meanings = matchHeaders(RESULT_HEADINGS, columns, (meaning, { sample }) => {
      if (meaning === 'name') return !mostly(sample, isPlace);
      if (sample.length === 0) return true;
      if (meaning === 'date') return sample.some(isDate) || sample.some((cell) => /^[\d/.-]+$/.test(String(cell)));
      if (meaning === 'place') return sample.some(isPlace);
      return !['winnings', 'points'].includes(meaning) || sample.some((cell) => /\d/.test(String(cell)));
    });
    this.claim(
      'date',
      ({ header, sample }) => header === '' && mostly(sample, (cell) => isDate(cell) && !isNumeric(cell)),
    );
  }

  asEventLog(): Meaning[] | undefined {
    const meanings = matchHeaders(
      LOG_HEADINGS,
      this.columns,
      (meaning, { sample }) => meaning !== 'event' || sample.some((cell) => eventOf(cell) === 'buyIn'),
    );
    return meanings.includes('event') ? meanings : undefined;
  }

  /** In a grid the headings are values too: they are the nights, the places or the players. */
  asGrid(): Meaning[] | undefined {
    const hasNightRows = this.has('date') || this.has('tournament');
    const places = this.columns.filter((column) => isPlace(column.header) && holdsNames(column));
    const isByNight = hasNightRows || places.every(({ header }) => isOrdinal(header));
    if (isByNight && places.length > (this.has('name') || this.has('lastName') ? 1 : 0))
      return this.spread(places, 'placeName', OF_A_NIGHT);

    // Beside a date, or alone, Jan and May are players.
    const months = this.free().filter(({ header }) => isMonth(header));
    const areMonthsNights = months.length > 1 && !hasNightRows;
    const nights = this.free().filter(
      (column) => headsNight(column.header) && !isPrize(column) && (areMonthsNights || !months.includes(column)),
    );
    if (
      nights.length > 1 &&
      mostly(
        nights.filter(({ sample }) => sample.length > 0),
        holdsNames,
      )
    ) {
      this.claim('place', (column) => !nights.includes(column) && mostly(column.sample, isPlace));
      return this.spread(nights, 'weekName', ['place', 'points']);
    }

    this.findNames();
    if (nights.length > 1 || (nights.length === 1 && !this.has('place') && !this.has('points'))) {
      const byNight = nights.map((night) => night.sample);
      const arePoints = this.addUpToTotal(nights) || !this.areRankings(byNight, this.rows.length);
      return this.spread(nights, arePoints ? 'weekPoints' : 'weekPlace', OF_A_PLAYER);
    }

    const players = this.free().filter(({ header, sample }) => isName(header) && !mostly(sample, isName));
    if (hasNightRows && players.length > 1 && !this.has('name') && !this.has('firstName')) {
      const byNight = this.rows.map((row) => this.cellsIn(row, players).filter((cell) => !isBlank(cell)));
      return this.spread(
        players,
        this.areRankings(byNight, players.length) ? 'playerPlace' : 'playerPoints',
        OF_A_NIGHT,
      );
    }
    return undefined;
  }

  /** A row for each result, or for each player's total. */
  asRows(isNamedNight: boolean): Meaning[] {
    const isOrdinals = ({ sample }: Column): boolean => mostly(sample, isOrdinal);
    // Cells such as "1st Place" outrank a column that only numbers the rows.
    if (['#', 'no'].includes(this.column('place')?.key ?? '') && this.free().some(isOrdinals)) this.drop('place');
    this.claim('place', isOrdinals);
    if (this.columns.every(({ header }) => header === '')) {
      this.claim('place', ({ sample }) => mostly(sample, isPlace) && sample.some((cell) => parsePlace(cell) === 1));
      this.claim(this.has('place') ? 'winnings' : 'points', ({ sample }) => mostly(sample, isNumeric));
    }
    if (!this.column('points')?.sample.length || isNamedNight || !this.isSeasonTable()) return this.meanings;
    return this.meanings.map((meaning) =>
      meaning === 'place' ? 'rank' : OF_A_PLAYER.includes(meaning) ? meaning : 'ignore',
    );
  }

  /** Whether rows with points are a season's table, and not the results of nights. */
  private isSeasonTable(): boolean {
    const distinct = (column: Column | undefined): number => new Set(column?.sample).size;
    const [night, name, place] = [
      this.column('date') ?? this.column('tournament'),
      this.column('name'),
      this.column('place'),
    ];
    const hasSeasonHeading = this.columns.some(({ key }) => WORDS.season.includes(key));
    if (night?.sample.length) {
      // Each player once, beside a different date, is a table with the day that they last played.
      const isEachOnce = name !== undefined && distinct(name) === name.sample.length;
      return !place && isEachOnce && (hasSeasonHeading || distinct(night) > name.sample.length / 2);
    }
    if (!place || hasSeasonHeading) return true;
    if (!WORDS.rank.includes(place.key)) return false;
    // One night pays each place less than the one above. A season's winnings follow no such order.
    const prizes = this.rows.map(({ cells }) => roughly(cells[this.meanings.indexOf('winnings')]));
    const places = this.rows.map(({ cells }) => parsePlace(cells[this.meanings.indexOf('place')] ?? '') ?? 0);
    const isOutOfOrder = (prize: number, at: number): boolean =>
      places.some(
        (other, otherAt) => other > 0 && other < (places[at] ?? 0) && prize > 0 && (prizes[otherAt] ?? 0) <= prize,
      );
    return sum(prizes) === 0 || prizes.some(isOutOfOrder);
  }

  private findNames(): void {
    // "Name" beside one half of a name is the other half, unless it holds both.
    const nameAt = this.meanings.indexOf('name');
    if (nameAt >= 0 && this.has('firstName') !== this.has('lastName')) {
      const halfAt = Math.max(this.meanings.indexOf('firstName'), this.meanings.indexOf('lastName'));
      const isWhole = this.rows.every(({ cells }) => String(cells[nameAt] ?? '').includes(String(cells[halfAt] ?? '')));
      if (isWhole) this.meanings[halfAt] = 'ignore';
      else this.meanings[nameAt] = this.has('lastName') ? 'firstName' : 'lastName';
    }
    // Further right, a column of names is more likely who knocked whom out.
    const leading = this.columns.filter(({ sample }) => sample.length > 0).slice(0, 3);
    if (!this.has('firstName')) this.claim('name', (column) => leading.includes(column) && holdsNames(column));
  }

  private addUpToTotal(nights: Column[]): boolean {
    const totalAt = this.meanings.indexOf('points');
    const addsUp = (row: Row): boolean =>
      Math.abs(sum(this.cellsIn(row, nights).map(roughly)) - roughly(row.cells[totalAt])) < 0.05;
    return totalAt >= 0 && mostly(this.rows, addsUp);
  }

  /** Places give themselves away: someone is first, and nobody is far beyond last. */
  private areRankings(byNight: Cell[][], playerCount: number): boolean {
    const played = byNight.map((cells) => cells.filter((cell) => !isAbsence(cell))).filter((cells) => cells.length > 0);
    const isRanking = (cells: Cell[]): boolean => {
      const places = cells.flatMap((cell) => parsePlace(cell) ?? []);
      const firsts = places.filter((place) => place === 1).length;
      return firsts > 0 && firsts < 3 && Math.max(...places) <= playerCount + 5;
    };
    return played.some((cells) => cells.some(isOrdinal)) || played.filter(isRanking).length >= played.length / 2;
  }

  private spread(grid: Column[], meaning: Meaning, others: Meaning[]): Meaning[] {
    return this.columns.map((column, at) => {
      const own = this.meanings[at] ?? 'ignore';
      // The last column's neighbour may as well be the season's winnings, so the first must have a prize beside it too.
      const isBeside = isPrize(column) && grid.includes(this.columns[at - 1] as Column);
      if (isBeside && isPrize(this.columns[this.columns.indexOf(grid[0] as Column) + 1])) return 'prizeBeside';
      return grid.includes(column) ? meaning : others.includes(own) ? own : 'ignore';
    });
  }

  private cellsIn({ cells }: Row, columns: Column[]): Cell[] {
    return columns.map((column) => cells[this.columns.indexOf(column)] ?? '');
  }

  private free(): Column[] {
    return this.columns.filter((_, at) => this.meanings[at] === 'ignore');
  }

  private column(meaning: Meaning): Column | undefined {
    return this.columns[this.meanings.indexOf(meaning)];
  }

  private has(meaning: Meaning): boolean {
    return this.meanings.includes(meaning);
  }

  private claim(meaning: Meaning, fits: (column: Column) => boolean): void {
    const column = this.free().find(fits);
    if (column && !this.has(meaning)) this.meanings[this.columns.indexOf(column)] = meaning;
  }

  private drop(meaning: Meaning): void {
    this.meanings = this.meanings.map((own) => (own === meaning ? 'ignore' : own));
  }
}

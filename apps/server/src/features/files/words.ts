import type { ResultColumn, StructureColumn } from '@poker/rules';

/*
 * Every word that the readers know. Each list is of keys, as `keyOf` makes them, so another language is only more keys.
 */

/** For each meaning, its headings from the surest to the vaguest. */
export type Headings<Meaning extends string> = Partial<Record<Meaning, string[]>>;

const list = (keys: string): string[] => keys.trim().split(/\s+/);

/** Text in lower case, with no accents, spaces, punctuation or bracketed unit. */
export const keyOf = (text: string | number): string =>
  String(text)
    .normalize('NFD')
    .toLowerCase()
    .replace(/\(.*?\)|\[.*?\]/g, '')
    .replace(/[^\p{L}\d#]/gu, '');

export const RESULT_HEADINGS: Headings<ResultColumn> = {
  name: list(`awardedto player playername name fullname players nickname nick member participant entrant who
    spieler joueur jugador spelare nom nombre namn naam`),
  firstName: list('firstname first forename givenname'),
  lastName: list('lastname last surname familyname'),
  place: list(`place finish finishingposition finishposition finishplace finishingplace finalposition finalplace
    position placing placement finished pos result platz plats posicion rank ranking # no`),
  winnings: list(`winnings prize prizemoney prizewon prizeamount prizewinnings payout amountwon moneywon won
    totalwinnings totalwon totalprize totalpayout cashed cash amount winning prizes earnings totalearnings
    gewinn gain gains premio vinst award`),
  bounties: list('bountieswon bountywinnings bounties'),
  buyIn: list('buyin buyincost entryfee entry'),
  spent: list('spent totalspent paidin totalcost cost invested totalbuyin'),
  rebuys: list('rebuys rebuy reentries'),
  knockouts: list('knockouts kos ko hits eliminations kills'),
  date: list(`date gamedate tournamentdate eventdate startdate dateplayed playedon starttime started
    datum fecha day when`),
  tournament: list('tournament tournamentname event eventname game week round night gameno weekno title'),
  currency: list('currency'),
  points: list(`totalpoints pointstotal points total pts score leaguepoints seasonpoints pointsearned
    punkte poang puntos`),
};

export const LOG_HEADINGS: Headings<ResultColumn> = {
  event: list('event action type'),
  knockedOutBy: list('eliminatedby knockedoutby bustedby hitman by'),
  name: RESULT_HEADINGS.name,
  amount: list('amount paid cost'),
  date: RESULT_HEADINGS.date,
};

export const STRUCTURE_HEADINGS: Headings<StructureColumn> = {
  smallBlind: list('smallblind smallblinds sb small smblind littleblind petiteblind petiteblinde'),
  bigBlind: list('bigblind bigblinds bb big largeblind grosseblind grosseblinde'),
  blinds: list('blinds sbbb sbbbante blindsante blindlevel blind smallbig stakes'),
  ante: list('ante antes bbante bigblindante bba'),
  minutes: list(`minutes duration durationmin durationminutes mins min length levellength leveltime levelduration
    dauer duree minuten time`),
  level: list('level round lvl levelno levelnumber period stage niveau runde type # no'),
  isBreak: list('isbreak break'),
};

export const WORDS = {
  /** Before a number, these name a night: "Week 3". */
  night: list('week wk round rd game event night tournament'),
  /** So do these, but only as a heading: "W3". */
  nightInitial: list('w r g e t'),
  /** Headings that may number the rows of a table as well as give places. */
  rank: list('# no rank ranking pos position'),
  /** Headings that only a season's table has. */
  season: list(
    'total totalpoints pointstotal seasonpoints played games gamesplayed events nights buyins wins finaltables',
  ),
  /** A caption with one of these stands over a season's table, whatever date or week it names. */
  table: list('standings standing table leaderboard ranking rankings total totals season league after'),
  /** A date after one of these is when the file was made. */
  stamp: list('exported generated printed updated created saved'),
  totalRow: list(`total totals grandtotal subtotal sum average totalprize totalprizes totalpool totalpaid`),
  absent: list('0 x dnp dns abs absent away didnotplay'),
  yes: list('y yes true 1 x'),
  break: list('break pause dinner interval intermission descanso colorup colourup chiprace chipup'),
};

/** In order from first place. */
export const PLACE_WORDS = ['winner first champion', 'second runnerup', 'third', 'fourth', 'fifth'].map(list);

export const MONTH_WORDS = [
  'jan january',
  'feb february',
  'mar march',
  'apr april',
  'may',
  'jun june',
  'jul july',
  'aug august',
  'sep sept september',
  'oct october',
  'nov november',
  'dec december',
].map(list);

/** What a timer's log calls the things that decide a result. */
export const EVENT_WORDS = {
  buyIn: list('buyin buyins entry'),
  rebuy: list('rebuy reentry'),
  addOn: list('addon'),
  knockout: list('knockout knockedout eliminated elimination bust busted bustout'),
  prize: list('prize payout winnings'),
};

export const keysOf = (headings: Headings<string>): Set<string> =>
  new Set(Object.values(headings).flatMap((keys) => keys ?? []));

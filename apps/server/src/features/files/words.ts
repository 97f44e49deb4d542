// not-words: what files say, in every language at once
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
    spieler spielername spielerin spielerinnen teilnehmer spitzname mitglied joueur jugador spelare nom nombre namn naam`),
  firstName: list('firstname first forename givenname vorname'),
  lastName: list('lastname last surname familyname nachname familienname'),
  place: list(`place finish finishingposition finishposition finishplace finishingplace finalposition finalplace
    position placing placement finished pos result platzierung platz ergebnis pl plats posicion rank ranking rang # no nr`),
  winnings: list(`winnings prize prizemoney prizewon prizeamount prizewinnings payout amountwon moneywon won
    totalwinnings totalwon totalprize totalpayout cashed cash amount winning prizes earnings totalearnings
    gewinn preisgeld preis auszahlung gewonnen gewinne gain gains premio vinst award`),
  bounties: list('bountieswon bountywinnings bounties bountys kopfgeld'),
  buyIn: list('buyin buyincost entryfee entry startgeld einsatz'),
  spent: list('spent totalspent paidin totalcost cost invested totalbuyin eingezahlt bezahlt ausgaben kosten'),
  rebuys: list('rebuys rebuy reentries'),
  knockouts: list('knockouts kos ko hits eliminations kills'),
  date: list(`date gamedate tournamentdate eventdate startdate dateplayed playedon starttime started
    datum spieldatum termin tag fecha day when`),
  tournament: list(
    'tournament tournamentname event eventname game week round night gameno weekno title turnier spieltag woche runde abend',
  ),
  currency: list('currency wahrung waehrung'),
  points: list(`totalpoints pointstotal points total pts score leaguepoints seasonpoints pointsearned
    gesamtpunkte punktegesamt gesamt summe punkte pkt poang puntos`),
};

export const LOG_HEADINGS: Headings<ResultColumn> = {
  event: list('event action type ereignis aktion'),
  knockedOutBy: list('eliminatedby knockedoutby bustedby hitman by ausgeschiedendurch durch'),
  name: RESULT_HEADINGS.name,
  amount: list('amount paid cost betrag'),
  date: RESULT_HEADINGS.date,
};

export const STRUCTURE_HEADINGS: Headings<StructureColumn> = {
  smallBlind: list('smallblind smallblinds sb small smblind littleblind kleinerblind petiteblind petiteblinde'),
  bigBlind: list('bigblind bigblinds bb big largeblind großerblind grosserblind grosseblind grosseblinde'),
  blinds: list('blinds sbbb sbbbante blindsante blindlevel blind smallbig stakes'),
  ante: list('ante antes bbante bigblindante bba'),
  minutes: list(`minutes duration durationmin durationminutes mins min length levellength leveltime levelduration
    dauer duree minuten time zeit`),
  level: list('level round lvl levelno levelnumber period stage stufe niveau runde type # no nr'),
  isBreak: list('isbreak break pause'),
};

export const WORDS = {
  /** With a number, these name a night: "Week 3". */
  night: list('week wk round rd game event night tournament spieltag woche runde turnier abend kw'),
  /** So do these, but only as a heading: "W3". */
  nightInitial: list('w r g e t st'),
  /** Headings that may number the rows of a table as well as give places. */
  rank: list('# no nr rank ranking rang pos position platz pl'),
  /** Headings that only a season's table has. */
  season: list(
    `total totalpoints pointstotal seasonpoints played games gamesplayed events nights buyins wins finaltables
    gesamt gesamtpunkte punktegesamt summe gespielt spiele teilnahmen turniere spieltage siege`,
  ),
  /** A caption with one of these stands over a season's table, whatever date or week it names. */
  table: list(`standings standing table leaderboard ranking rankings total totals season league after
    tabelle rangliste gesamtwertung gesamtstand zwischenstand stand saison liga nach`),
  /** A date after one of these is when the file was made. */
  stamp: list('exported generated printed updated created saved exportiert erstellt gedruckt aktualisiert gespeichert'),
  totalRow: list(
    `total totals grandtotal subtotal sum average totalprize totalprizes totalpool totalpaid summe gesamt insgesamt schnitt`,
  ),
  absent: list(
    '0 x dnp dns abs absent away didnotplay abwesend fehlt entschuldigt nichtgespielt tba tbc tbd cancelled canceled postponed nogame abgesagt ausgefallen verschoben',
  ),
  yes: list('y yes true 1 x j ja wahr'),
  break: list('break pause dinner interval intermission descanso colorup colourup chiprace chipup'),
  place: list('place platz'),
  points: list('points point pts pt punkte punkt pkt'),
  wins: list('wins won gewinnt'),
  and: list('and und'),
  each: list('each je jeweils'),
  /** After a number, these count a night's field: "12 players". */
  counted: list('players entries entrants runners rebuys spieler teilnehmer'),
  /** These lead up to a date in a title: "Results of 3 May". */
  beforeDate: list('on of from for am vom'),
  weekday: list(`mon tue tues wed thu thur thurs fri sat sun monday tuesday wednesday thursday friday saturday sunday
    mo di mi do fr sa so montag dienstag mittwoch donnerstag freitag samstag sonntag`),
  /** Months that are first names too. */
  monthOrName: list('jan mar april may jun june august'),
};

/** In order from first place. */
export const PLACE_WORDS = [
  'winner first champion sieger gewinner erster',
  'second runnerup zweiter',
  'third dritter',
  'fourth vierter',
  'fifth funfter',
].map(list);

/** As they are written, since dates are searched for in text. */
export const MONTH_WORDS = [
  'jan january januar jän jänner',
  'feb february februar',
  'mar march mär mrz märz maerz',
  'apr april',
  'may mai',
  'jun june juni',
  'jul july juli',
  'aug august',
  'sep sept september',
  'oct october okt oktober',
  'nov november',
  'dec december dez dezember',
].map(list);

/** What a timer's log calls the things that decide a result. */
export const EVENT_WORDS = {
  buyIn: list('buyin buyins entry'),
  rebuy: list('rebuy reentry'),
  addOn: list('addon'),
  knockout: list('knockout knockedout eliminated elimination bust busted bustout ausgeschieden raus'),
  prize: list('prize payout winnings gewinn auszahlung'),
};

export const keysOf = (headings: Headings<string>): Set<string> =>
  new Set(Object.values(headings).flatMap((keys) => keys ?? []));

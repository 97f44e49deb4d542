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
    spieler spielername spielerin spielerinnen teilnehmer spitzname mitglied joueur jugador spelare
    nom nombre namn naam joueurs joueuse nomdujoueur nomcomplet nomprenom prenomnom nometprenom
    pseudo surnom membre participants jugadores jugadora nombredeljugador nombrecompleto
    nombreyapellidos nombreyapellido apodo alias miembro participante jogador jogadores jogadora
    nomedojogador nomecompleto apelido membro nome giocatore giocatori giocatrice nomegiocatore
    nomeecognome cognomeenome nominativo soprannome socio partecipante speler spelernaam spelersnaam
    spelers deelnemer bijnaam lid spelarnamn deltagare smeknamn medlem gracz nazwagracza
    imieinazwisko gracze zawodnik uczestnik pseudonim ksywka ksywa`),
  firstName: list(`firstname first forename givenname vorname prenom nombredepila primeironome nomedibattesimo
    voornaam fornamn imie`),
  lastName: list(`lastname last surname familyname nachname familienname nomdefamille apellido apellidos sobrenome
    cognome achternaam efternamn nazwisko`),
  place: list(`place finish finishingposition finishposition finishplace finishingplace finalposition
    finalplace position placing placement finished pos result platzierung platz ergebnis pl plats
    posicion rank ranking rang # no nr classement positionfinale resultat clt puesto posicionfinal
    lugar resultado clasificacion posicao colocacao posicaofinal classificacao posizione piazzamento
    posizionefinale posto risultato classifica plaats eindplaats klassering uitslag positie plek
    placering slutplacering plac miejsce zajetemiejsce lokata msc wynik pozycja poz`),
  winnings: list(`winnings prize prizemoney prizewon prizeamount prizewinnings payout amountwon moneywon won
    totalwinnings totalwon totalprize totalpayout cashed cash amount winning prizes earnings
    totalearnings gewinn preisgeld preis auszahlung gewonnen gewinne gain gains premio vinst award
    prix dotation gainstotaux totaldesgains montantgagne premios ganancias ganancia ganado
    totalpremios premiacao ganhos ganho premi vincita vincite vinto prijs prijzengeld winst
    uitbetaling uitbetaald prispengar pris utbetalning utbetalt vunnet nagroda wygrana wypłata
    wyplata nagrody`),
  bounties: list(`bountieswon bountywinnings bounties bountys kopfgeld primes recompensas taglie gewonnenbountys
    vunnabounties bounty zdobytebounty`),
  buyIn: list(`buyin buyincost entryfee entry startgeld einsatz droitdentree cave entrada inscripcion inscricao
    iscrizione quota inleg inschrijfgeld inkop startavgift wpisowe`),
  spent: list(`spent totalspent paidin totalcost cost invested totalbuyin eingezahlt bezahlt ausgaben kosten
    depense depenses totaldepense investi cout gastado gasto totalgastado invertido coste costo
    gastos totalgasto investido custo speso spesa totalespeso uitgegeven totaleinleg ingelegd
    betaald spenderat totalinsats inbetalt kostnad insats wydano wydatki wpłacono wplacono koszt`),
  rebuys: list(`rebuys rebuy reentries recaves recave recompras recompra reentradas rientri aterkop rebuye
    dokupienia`),
  knockouts: list(`knockouts kos ko hits eliminations kills eliminaciones eliminacoes eliminazioni uitschakelingen
    utslagningar eliminacje nokauty`),
  date: list(`date gamedate tournamentdate eventdate startdate dateplayed playedon starttime started datum
    spieldatum termin tag fecha day when datedutournoi jour fechadeltorneo dia data datadotorneio
    datatorneo giorno speeldatum speldatum datagry dataturnieju dzien`),
  tournament: list(
    `tournament tournamentname event eventname game week round night gameno weekno title turnier
    spieltag woche runde abend tournoi nomdutournoi manche soiree partie semaine etape torneo
    nombredeltorneo jornada partida semana ronda noche torneio nomedotorneio etapa rodada jogo noite
    nometorneo tappa giornata serata partita settimana toernooi toernooinaam speelronde speelavond
    ronde avond turnering turneringsnamn deltavling omgang vecka kvall turniej nazwaturnieju kolejka
    tydzien runda wieczor`,
  ),
  currency: list('currency wahrung waehrung devise monnaie moneda divisa moeda valuta munteenheid waluta'),
  points: list(`totalpoints pointstotal points total pts score leaguepoints seasonpoints pointsearned
    gesamtpunkte punktegesamt gesamt summe punkte pkt poang puntos totaldespoints puntostotales
    totaldepuntos totalpuntos puntuacion puntaje ptos totaldepontos pontostotais pontos pontuacao
    puntitotali totalepunti punti totale punteggio totaalpunten puntentotaal punten totaal pnt ptn
    totalpoang poangtotalt totalt summa sumapunktow punktyrazem punkty razem suma łacznie lacznie`),
};

export const LOG_HEADINGS: Headings<ResultColumn> = {
  event: list(`event action type ereignis aktion evenement evento accion tipo acao azione gebeurtenis actie
    handelse atgard typ zdarzenie akcja`),
  knockedOutBy: list(`eliminatedby knockedoutby bustedby hitman by ausgeschiedendurch durch eliminepar sortipar par
    eliminadopor por eliminatoda uitgeschakelddoor door utslagenav wyeliminowanyprzez
    eliminacjaprzez przez`),
  name: RESULT_HEADINGS.name,
  amount: list('amount paid cost betrag montant importe monto valor importo bedrag belopp kwota'),
  date: RESULT_HEADINGS.date,
};

export const STRUCTURE_HEADINGS: Headings<StructureColumn> = {
  smallBlind: list(`smallblind smallblinds sb small smblind littleblind kleinerblind petiteblind petiteblinde pb
    ciegapequena ciegachica ciegamenor blindpequeno piccolobuio buiopiccolo kleineblind lillamorken
    lillamork litenmork małyblind malyblind małaciemna malaciemna`),
  bigBlind: list(`bigblind bigblinds bb big largeblind großerblind grosserblind grosseblind grosseblinde gb
    ciegagrande ciegamayor blindgrande grandebuio buiogrande groteblind storamorken storamork
    stormork duzyblind duzaciemna`),
  blinds: list(`blinds sbbb sbbbante blindsante blindlevel blind smallbig stakes blindes ciegas bui morkar
    blindy ciemne`),
  ante: list('ante antes bbante bigblindante bba'),
  minutes: list(`minutes duration durationmin durationminutes mins min length levellength leveltime levelduration
    dauer duree minuten time zeit temps minutos duracion tiempo duracao tempo minuti durata duur
    tijd minuter langd speltid tid minuty czastrwania długosc dlugosc czas`),
  level: list(`level round lvl levelno levelnumber period stage stufe niveau runde type # no nr niv palier
    nivel ronda rodada livello liv ronde niva poziom runda`),
  isBreak: list('isbreak break pause descanso intervalo pausa pauze paus przerwa'),
};

export const WORDS = {
  /** With a number, these name a night: "Week 3". */
  night: list(`week wk round rd game event night tournament spieltag woche runde turnier abend kw manche
    semaine soiree tournoi partie etape journee jornada semana ronda torneo partida noche fecha
    etapa rodada torneio jogo noite tappa giornata serata settimana partita turno ronde speelronde
    avond speelavond toernooi vecka omgang omg deltavling kvall turnering tydzien kolejka runda
    turniej wieczor gra`),
  /** So do these, but only as a heading: "W3". */
  nightInitial: list('w r g e t st'),
  /** Headings that may number the rows of a table as well as give places. */
  rank: list(`# no nr rank ranking rang pos position platz pl clt classement puesto posicion clasificacion
    posicao colocacao classificacao posizione classifica positie plac poz pozycja`),
  /** Headings that only a season's table has. */
  season: list(
    `total totalpoints pointstotal seasonpoints played games gamesplayed events nights buyins wins
    finaltables gesamt gesamtpunkte punktegesamt summe gespielt spiele teilnahmen turniere spieltage
    siege joues jouees participations manches tournois victoires totaldespoints cumul jugados
    jugadas partidas torneos jornadas victorias puntostotales totaldepuntos acumulado jogados jogos
    etapas torneios participacoes vitorias totaldepontos totale puntitotali totalepunti giocati
    giocate partite presenze tappe tornei vittorie totaal totaalpunten puntentotaal gespeeld
    deelnames avonden toernooien zeges overwinningen totalt totalpoang poangtotalt summa spelade
    deltaganden turneringar omgangar segrar razem suma łacznie lacznie sumapunktow punktyrazem
    rozegrane gry turnieje udziały udzialy zwyciestwa`,
  ),
  /** A caption with one of these stands over a season's table, whatever date or week it names. */
  table: list(`standings standing table leaderboard ranking rankings total totals season league after tabelle
    rangliste gesamtwertung gesamtstand zwischenstand stand saison liga nach classement general
    ligue championnat apres clasificacion tabla temporada classificacao tabela geral classifica
    generale stagione campionato tussenstand eindstand klassement ranglijst competitie seizoen
    totaal tabell stallning slutstallning sammanlagt topplista sasong totalt efter klasyfikacja
    generalna sezon sezonu`),
  /** A date after one of these is when the file was made. */
  stamp: list(`exported generated printed updated created saved exportiert erstellt gedruckt aktualisiert
    gespeichert exporte genere imprime enregistre exportado generado impreso actualizado creado
    guardado gerado impresso atualizado criado salvo esportato generato stampato aggiornato creato
    salvato geexporteerd aangemaakt afgedrukt bijgewerkt opgeslagen exporterad skapad utskriven
    uppdaterad sparad wyeksportowano wygenerowano wydrukowano zaktualizowano utworzono zapisano`),
  totalRow: list(
    `total totals grandtotal subtotal sum average totalprize totalprizes totalpool totalpaid summe
    gesamt insgesamt schnitt totaux totalgeneral soustotal somme moyenne totales suma promedio media
    totais totalgeral soma totale totali subtotale somma totaal totalen subtotaal eindtotaal som
    gemiddelde totalt summa delsumma totalsumma snitt medel genomsnitt razem łacznie lacznie ogołem
    ogolem srednia`,
  ),
  absent: list(
    `0 x dnp dns abs absent away didnotplay abwesend fehlt entschuldigt nichtgespielt tba tbc tbd
    cancelled canceled postponed nogame abgesagt ausgefallen verschoben absente excuse forfait
    annule annulee reporte reportee ausente nojugo cancelado cancelada aplazado aplazada suspendido
    faltou naojogou adiado adiada assente annullato annullata rinviato rinviata afwezig nietgespeeld
    afgemeld afgelast uitgesteld franvarande borta deltoginte spelatej installd installt uppskjuten
    nieobecny nieobecna niegrał niegrała odwołany odwolany odwołano przełozony`,
  ),
  yes: list('y yes true 1 x j ja wahr oui vrai si verdadero sim verdadeiro vero waar sant tak prawda'),
  break: list(`break pause dinner interval intermission descanso colorup colourup chiprace chipup repas diner
    pausa receso intervalo jantar intervallo pauze dinerpauze matpaus uppvaxling przerwa pauza`),
  place: list('place platz puesto lugar posto plaats plek plats placering miejsce msc'),
  points: list(`points point pts pt punkte punkt pkt puntos punto ptos pontos ponto punti punten punt pnt ptn
    poang punkty punktow`),
  wins: list('wins won gewinnt gagne remporte ganha ganhou venceu vince vinner wygrywa wygrał wygrała'),
  and: list('and und et ed en och oraz'),
  each: list('each je jeweils chacun chacune cadauno ciascuno ciascuna ieder vardera kazdy'),
  /** After a number, these count a night's field: "12 players". */
  counted: list(`players entries entrants runners rebuys spieler teilnehmer joueurs participants inscrits entrees
    recaves jugadores participantes entradas recompras jogadores inscritos giocatori partecipanti
    iscritti ingressi spelers deelnemers spelare deltagare graczy gracze uczestnikow osob wejsc`),
  /** These lead up to a date in a title: "Results of 3 May". */
  beforeDate: list('on of from for am vom le du el del de em il di op van den fran z dnia'),
  weekday: list(`mon tue tues wed thu thur thurs fri sat sun monday tuesday wednesday thursday friday saturday
    sunday mo di mi do fr sa so montag dienstag mittwoch donnerstag freitag samstag sonntag lundi
    mardi mercredi jeudi vendredi samedi dimanche lunes martes miercoles jueves viernes sabado
    domingo segundafeira terca tercafeira quartafeira quintafeira sexta sextafeira lunedi martedi
    mercoledi giovedi venerdi sabato domenica maandag dinsdag woensdag donderdag vrijdag zaterdag
    zondag mandag tisdag onsdag torsdag fredag lordag sondag niedz poniedziałek poniedzialek wtorek
    sroda czwartek piatek sobota niedziela`),
  /** Months that are first names too. */
  monthOrName: list('jan mar april may jun june august avril abril julio mei juni maj maja'),
};

/** A pattern for what follows the digits in "1st", "1er", "2ème", "1.º" and "1:a". */
export const ORDINAL = String.raw`(?:st|nd|rd|th|er|[eè][rm]e|e|\.?[ºª°]|:[ae])`;

/** In order from first place. */
export const PLACE_WORDS = [
  `winner first champion sieger gewinner erster vainqueur gagnant gagnante premier premiere ganador
    ganadora campeon campeona primero primera vencedor vencedora campeao campea primeiro vincitore
    vincitrice campione primo winnaar eerste kampioen vinnare segrare etta forsta zwyciezca
    zwyciezczyni pierwszy pierwsze mistrz`,
  `second runnerup zweiter deuxieme seconde segundo segunda subcampeon vice vicecampeao secondo
    seconda tweede tvaa andra drugi drugie`,
  'third dritter troisieme tercero tercera terceiro terzo terza derde trea tredje trzeci trzecie',
  'fourth vierter quatrieme cuarto cuarta quarto vierde fyra fjarde czwarty czwarte',
  'fifth funfter cinquieme quinto quinta vijfde femma femte piaty piate',
].map(list);

/** As they are written, since dates are searched for in text. */
export const MONTH_WORDS = [
  'jan january januar jän jänner janvier janv enero ene janeiro gennaio januari styczeń stycznia',
  `feb february februar février fevrier févr fevr fév febrero fevereiro febbraio februari luty
    lutego`,
  'mar march mär mrz märz maerz mars marzo março mrt maart marzec marca',
  'apr april avril avr abril abr aprile kwiecień kwietnia',
  'may mai mayo maio maggio mei maj maja',
  'jun june juni juin junio junho giugno czerwiec czerwca',
  'jul july juli juillet juil julio julho luglio lipiec lipca',
  'aug august août aout agosto augustus augusti sierpień sierpnia',
  'sep sept september septembre septiembre setiembre setembro settembre sett wrzesień września',
  'oct october okt oktober octobre octubre outubro ottobre październik października',
  'nov november novembre noviembre novembro listopad listopada',
  `dec december dez dezember décembre decembre déc diciembre dic dezembro dicembre grudzień grudnia`,
].map(list);

/** What a timer's log calls the things that decide a result. */
export const EVENT_WORDS = {
  buyIn: list(`buyin buyins entry entree cave entrada inscripcion inscricao iscrizione ingresso inkoop inkop
    wpisowe wejscie`),
  rebuy: list('rebuy reentry recave recompra reentrada rientro aterkop dokupienie'),
  addOn: list('addon tillaggskop'),
  knockout: list(`knockout knockedout eliminated elimination bust busted bustout ausgeschieden raus elimine
    eliminee sorti sortie eliminado eliminada eliminacion eliminacao eliminato eliminata
    eliminazione uitgeschakeld uitschakeling eruit utslagen utslagning ute eliminacja odpada odpadł
    odpadła wyeliminowany wyeliminowana`),
  prize: list(`prize payout winnings gewinn auszahlung gain gains prix premio premiacao vincita prijs
    uitbetaling winst vinst pris utbetalning nagroda wypłata wyplata wygrana`),
};

export const keysOf = (headings: Headings<string>): Set<string> =>
  new Set(Object.values(headings).flatMap((keys) => keys ?? []));

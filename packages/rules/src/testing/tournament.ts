import { describeRefusal } from '@poker/words';
import { floorEntries, openLedger, recordAll, summarise } from '../index';

export const MINUTE = 60_000;

export const level = (bigBlind, minutes = 20) => ({
  smallBlind: bigBlind / 2,
  bigBlind,
  ante: 0,
  minutes,
  isBreak: false,
});

export const settingsWith = (overrides = {}) => ({
  name: 'Friday',
  startsAt: '2027-01-08T19:00:00.000Z',
  capacity: 500,
  leagueId: null,
  currency: 'EUR',
  blindStructure: [level(100), level(200), level(400), level(800)],
  anteType: 'bigBlind',
  startingChips: 10_000,
  buyIn: 1000,
  fee: 0,
  bounty: 0,
  guarantee: 0,
  payoutPercents: [70, 30],
  payoutUnit: 1,
  rebuy: null,
  addOn: null,
  closingLevel: null,
  seatsPerTable: 9,
  ...overrides,
});

/** A tournament driven by hand, whose players' ids are their names. Each action takes a millisecond. */
export class TestTournament {
  nowMs = Date.parse('2027-01-08T19:00:00Z');
  lastId = 1;

  constructor(settings = {}, players = []) {
    this.ledger = openLedger(settingsWith(settings), { id: 'opening', actorId: null });
    for (const playerId of players) this.do({ type: 'checkIn', playerId });
  }

  /** Records a queue, each a request with any of its stamp. Returns the outcome, with the ids that were given. */
  sync(queue) {
    const newId = () => `action-${++this.lastId}`;
    const sent = queue.map(({ request, ...stamp }) => ({
      id: newId(),
      atMs: ++this.nowMs,
      actorId: null,
      ...stamp,
      request,
    }));
    const recorded = recordAll(this.ledger, sent, { nowMs: this.nowMs, random: () => 0.5, newId });
    this.ledger = recorded.ledger;
    return {
      ...recorded,
      ids: sent.map(({ id }) => id),
      codes: [...recorded.refusals.values()].map(({ code }) => code),
    };
  }

  attempt(request, atMs) {
    const { ids, refusals } = this.sync([{ request, ...(atMs !== undefined && { atMs }) }]);
    return { id: ids[0], refusal: refusals.get(ids[0]) };
  }

  /** Returns the action's id, and throws if it is refused. */
  do(request, atMs) {
    const { id, refusal } = this.attempt(request, atMs);
    if (refusal) throw new Error(`Refused: ${JSON.stringify(refusal)}`);
    return id;
  }

  correct(changes) {
    return this.do({ type: 'correct', changes });
  }

  /** The message that staff would see, or null if the action was accepted. */
  refusalOf(request, atMs) {
    const { refusal } = this.attempt(request, atMs);
    return refusal ? describeRefusal(refusal, { nameOf: (id) => id, settings: this.ledger.floor.settings }) : null;
  }

  out(...playerIds) {
    return this.do({ type: 'eliminate', playerIds });
  }

  entry(playerId) {
    return floorEntries(this.ledger.floor).find((entry) => entry.playerId === playerId);
  }

  get summary() {
    return summarise(this.ledger.floor);
  }
}

export const field = (size) => Array.from({ length: size }, (_, index) => `P${index + 1}`);

import { envelopesOf, isClockAction, isPurchase, type PlayRequest, withPlayers } from '../floor/actions';
import type { Refusal } from '../floor/refusal';
import { clashingSettings, settingNames, type TournamentSettings } from '../floor/settings';
import { LIMITS } from '../limits';
import { canBeDoubled, fellowsOf, rejoined, unseenDoublesOf } from './doubles';
import { bytesOf, type Ledger } from './fold';
import {
  type ActionId,
  type Change,
  type ChangeRequest,
  type Correction,
  type CorrectionRequest,
  changesOf,
  type Decisions,
  hasSeen,
  inOrderOfPlay,
  isCorrection,
  type Line,
  LOG_FORMAT,
  type Merge,
  type Moment,
  playsIn,
  type Sent,
  type Told,
  targetsOf,
  type When,
} from './lines';
import { correctedUnseen, saysTheSame } from './overlaps';
import { isSameFact, type Play, type Report, Story } from './story';

export type Draft = Line<Told>;

/** A request that the floor of its moment has yet to complete. */
export interface Pending {
  request: PlayRequest;
  moment: Moment;
  draft: Draft;
}

class Refused {
  constructor(readonly refusal: Refusal) {}
}

function refuse(refusal: Refusal): never {
  throw new Refused(refusal);
}

/** Turns a queue into lines, deciding what needs no floor: which reports are of one thing, and what a correction names. */
export class Drafts {
  readonly lines: Draft[] = [];
  readonly pending = new Map<Told, Pending>();
  private told: Story<Told> | null = null;
  /** The story's, kept while one correction is written. */
  private plays: Play<Told>[] | null = null;
  private settings: TournamentSettings;
  private bytes: number;
  /** Of the plays that corrections added, which are no line's. */
  private readonly addedIds: Set<ActionId>;
  private readonly clockTouches = new Map<Sent['deviceId'], number>();

  constructor(private readonly ledger: Ledger) {
    this.settings = ledger.floor.settings;
    this.bytes = ledger.bytes;
    this.addedIds = new Set(ledger.log.filter(({ action }) => action.type === 'correct').flatMap(idsAddedBy));
  }

  /** Made on first use, since an ordinary tap needs none. */
  get story(): Story<Told> {
    this.told ??= new Story<Told>([...this.ledger.log, ...this.lines]);
    return this.told;
  }

  add(sent: Sent): Refusal | null {
    try {
      this.write(sent);
      return null;
    } catch (thrown) {
      if (thrown instanceof Refused) return thrown.refusal;
      throw thrown;
    }
  }

  private write(sent: Sent): void {
    const { id, atMs, actorId, deviceId, request } = sent;
    const seq = this.ledger.log.length + this.lines.length + 1;
    const bytes = this.bytes + bytesOf([sent]);
    if (seq > LIMITS.actionsPerTournament.max || bytes > LIMITS.logBytes.max) refuse({ code: 'log-full' });
    if (this.addedIds.has(id)) refuse({ code: 'id-in-use' });

    const line: Draft = {
      id,
      format: LOG_FORMAT,
      seq,
      atMs,
      actorId,
      ...(deviceId && { deviceId }),
      action: request as Told,
    };
    if (request.type === 'merge') this.checkMerge(request);
    else if (isCorrection(request)) line.action = this.correction(sent, request, line);
    else {
      const decided = this.decisionsOn(sent, request);
      line.action = this.pend(request, line, line, decided?.sameAs);
      if (decided) line.decided = decided;
    }
    if (playsIn(request).some(canBeDoubled) && this.hasMissedLines(sent))
      line.decided = { ...line.decided, afterSeq: sent.afterSeq };
    this.lines.push(line);
    this.bytes = bytes;
    for (const addedId of idsAddedBy(line)) this.addedIds.add(addedId);
    if (this.retellsStory(line)) this.told = null;
    else this.told?.tell(line);
  }

  private retellsStory({ action }: Draft): boolean {
    if (!isCorrection(action)) return action.type === 'merge';
    return changesOf(action).some((change) => change.type === 'undo' && !this.story.reports.has(change.actionId));
  }

  private checkMerge({ playerId, intoId }: Merge): void {
    const { players } = this.ledger.floor;
    if (players.has(playerId) && players.has(intoId)) refuse({ code: 'named-twice', playerId: intoId });
  }

  private decisionsOn(sent: Sent, request: PlayRequest): Decisions | null {
    if (isClockAction(request)) return this.isOvertaken(sent) ? { isOvertaken: true } : null;
    const { sameAs } = this.doubleOf(sent, request);
    return sameAs ? { sameAs } : null;
  }

  private pend(given: PlayRequest, moment: Moment, draft: Draft, sameAs: ActionId[] = []): PlayRequest {
    if (given.type === 'configure') {
      const theirs = clashingSettings(this.settings, given.was ?? {}, given.settings);
      if (settingNames(theirs).length > 0) refuse({ code: 'changed-meanwhile', theirs });
      this.settings = { ...this.settings, ...given.settings };
    }
    const request = { ...given };
    const others = sameAs.flatMap((id) => this.story.reports.get(id)?.action ?? []);
    // An envelope is drawn once, whichever report of the knockout comes to stand.
    const [drawn] = others.map(envelopesOf).filter(({ length }) => length > 0);
    if (request.type === 'eliminate' && drawn) request.envelopes = drawn;
    // Which report of a rebuy stands depends on this, so it cannot wait for the floor.
    if (request.type === 'rebuy' && sameAs.length > 0) {
      request.wasOut ??= others.some((other) => other.type === 'rebuy' && other.wasOut);
    }
    this.pending.set(request, { request, moment, draft });
    return request;
  }

  /** A late clock action applies unless somebody else has touched the clock since. */
  private isOvertaken({ atMs, deviceId }: Sent): boolean {
    if (atMs >= this.ledger.latestAtMs) return false;
    const isAnothers = ({ source }: Report<Told>): boolean =>
      source.seq <= this.ledger.log.length && !(deviceId && source.deviceId === deviceId);
    const touchedAtMs =
      this.clockTouches.get(deviceId) ??
      this.story
        .plays()
        .filter(({ action, reports }) => isClockAction(action) && reports.some(isAnothers))
        .at(-1)?.atMs ??
      0;
    this.clockTouches.set(deviceId, touchedAtMs);
    return touchedAtMs > atMs;
  }

  private hasMissedLines(sent: Sent): boolean {
    const { log } = this.ledger;
    let index = sent.afterSeq ?? log.length;
    while (index < log.length && hasSeen(sent, log[index] as Line)) index++;
    return index < log.length;
  }

  private doubleOf(sent: Sent, request: PlayRequest): { sameAs?: ActionId[] } {
    const sameAs = canBeDoubled(request) && this.hasMissedLines(sent) ? unseenDoublesOf(this.story, sent, request) : [];
    return sameAs.length > 0 ? { sameAs } : {};
  }

  private correction(sent: Sent, request: CorrectionRequest, draft: Draft): Correction<Told> {
    const requests = request.type === 'correct' ? request.changes : [request];
    const unseen = correctedUnseen(this.ledger.log, sent);
    const changes: Change<Told>[] = [];
    this.plays = null;
    for (const one of requests) {
      const change = this.change(sent, one, draft, changes);
      if (change.type !== 'add' && targetsOf(change).some((id) => unseen.has(id)) && !this.changesNothing(change))
        refuse({ code: 'corrected-meanwhile' });
      changes.push(change);
    }
    return request.type === 'correct' ? { ...request, changes } : (changes[0] as Correction<Told>);
  }

  private changesNothing(change: Exclude<Change<Told>, { type: 'add' }>): boolean {
    const report = this.story.reports.get(change.actionId);
    if (!report || change.type === 'undo') return false;
    if (change.type === 'separate') return fellowsOf(this.story, report).length === 0;
    if (change.type === 'move') return change.moment.atMs === report.atMs;
    return saysTheSame(withPlayers(change.action, this.story.aliases), report.action);
  }

  private change(sent: Sent, request: ChangeRequest, draft: Draft, earlier: Change<Told>[]): Change<Told> {
    if (request.type === 'add') {
      const { type, id } = request;
      const isTaken = earlier.some((change) => change.type === 'add' && change.id === id) || id === sent.id;
      if (isTaken || this.addedIds.has(id) || this.lineWith(id)) refuse({ code: 'id-in-use' });
      const moment = this.momentOf(request, draft, earlier.length);
      const double = this.doubleOf(sent, request.action);
      return { type, id, moment, action: this.pend(request.action, moment, draft, double.sameAs), ...double };
    }

    const { actionId } = request;
    const report = this.story.reports.get(actionId);
    const line = report ? undefined : (this.lineWith(actionId) ?? refuse({ code: 'no-such-action' }));
    if (this.story.undone.has(actionId)) refuse({ code: 'already-undone' });
    const isFixed = actionId === this.ledger.log[0]?.id || (line?.action.type === 'merge' && !line.action.isNamesake);
    const isApart = (id: ActionId): boolean =>
      earlier.some((change) => change.type === 'separate' && change.actionId === id);
    const fellows = report && !isApart(actionId) ? fellowsOf(this.story, report).filter(({ id }) => !isApart(id)) : [];
    // A correction is of the thing itself, as far as its sender knew who had reported it.
    const alsoIds = fellows.flatMap(({ id, source }) => (hasSeen(sent, source) ? id : []));
    const target = { actionId, ...(alsoIds.length > 0 && { alsoIds }) };
    const joins = report
      ? rejoined(
          this.story,
          report,
          fellows.filter(({ id }) => !alsoIds.includes(id)),
        )
      : [];
    const withdrawal = { ...target, ...(joins.length > 0 && { joins }) };
    if (request.type === 'undo') return isFixed ? refuse({ code: 'cannot-undo' }) : { type: 'undo', ...withdrawal };

    if (!report || isFixed) refuse({ code: 'cannot-amend' });
    if (request.type === 'separate') return { type: 'separate', actionId };
    if (request.type === 'move')
      return { type: 'move', ...target, moment: this.momentOf(request, draft, earlier.length) };
    if (report.action.type === 'configure') refuse({ code: 'cannot-amend' });
    const isSame = isSameFact(report.action, request.action);
    const double = isSame ? {} : this.doubleOf(sent, request.action);
    const action = this.pend(keepingTerms(request.action, report.action), report, draft, double.sameAs);
    return {
      type: 'amend',
      ...(isSame ? target : withdrawal),
      action,
      ...double,
      ...(request.swaps && { swaps: request.swaps }),
    };
  }

  private lineWith(id: ActionId): Draft | undefined {
    const hasId = (line: Draft): boolean => line.id === id;
    return this.lines.find(hasId) ?? this.ledger.log.find(hasId);
  }

  /** Changes that name one time keep the order that their correction lists them in. */
  private momentOf({ at, before }: When, { atMs, seq }: Moment, position: number): Moment {
    const fraction = (position + 1) / (position + 2);
    if (!before) return { atMs: at ? Math.max(0, Math.min(atMs, Date.parse(at))) : atMs, seq: seq + fraction };
    this.plays ??= this.story.plays();
    const { plays } = this;
    const next = plays.find(({ reports }) => reports.some(({ id }) => id === before));
    const previous = next && plays.filter((play) => inOrderOfPlay(play, next) < 0).at(-1);
    if (!next || !previous) refuse({ code: 'no-such-action' });
    const fromSeq = previous.atMs === next.atMs ? previous.seq : next.seq - 1;
    return { atMs: next.atMs, seq: fromSeq + (next.seq - fromSeq) * fraction };
  }
}

const idsAddedBy = ({ action }: Draft): ActionId[] =>
  action.type === 'correct' ? action.changes.flatMap((change) => (change.type === 'add' ? change.id : [])) : [];

/** Correcting who paid, or how much, is no reason to draw the seat or the envelope again, or to forget a debt or a knockout. */
function keepingTerms(request: PlayRequest, original: Told): PlayRequest {
  const envelopes = envelopesOf(original);
  if (request.type === 'eliminate' && envelopes.length > 0) return { envelopes, ...request };
  if (!isPurchase(request) || !isPurchase(original)) return request;
  const isSame = isSameFact(request, original);
  return {
    seat: original.seat,
    isAlternate: original.isAlternate,
    isOwed: original.isOwed ?? false,
    ...(isSame && { wasOut: original.wasOut }),
    ...request,
  };
}

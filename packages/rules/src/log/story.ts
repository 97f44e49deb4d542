import { type PlayAction, type PlayerId, type PlayRequest, subjectsOf, withPlayers } from '../floor/actions';
import {
  type ActionId,
  type Change,
  changesOf,
  type Decisions,
  inOrderOfPlay,
  isCorrection,
  isPlay,
  type Line,
  type Moment,
  targetsOf,
} from './lines';

/** One device's account of something that happened, as corrected since. */
export interface Report<Action = PlayAction> extends Moment {
  id: ActionId;
  actorId: PlayerId | null;
  /** Naming merged players by the record that they were merged into. */
  action: Action;
  /** The same, as its line has it. */
  written: Action;
  /** The line that first told of it. */
  source: Pick<Line, 'seq' | 'deviceId'> & Pick<Decisions, 'afterSeq'>;
  sameAs: readonly ActionId[];
  isOvertaken: boolean;
  isCorrected: boolean;
}

/** Something that happened once, however many devices reported it. */
export interface Play<Action = PlayAction> extends Moment {
  /** That of the report which arrived first. */
  id: ActionId;
  action: Action;
  /** The one that `action` comes from is first. */
  reports: [Report<Action>, ...Report<Action>[]];
}

/** A log with its corrections applied: what staff now say happened. */
export class Story<Action extends PlayRequest = PlayAction> {
  readonly undone = new Set<ActionId>();
  readonly aliases: Map<PlayerId, PlayerId>;
  /** Undone ones too. */
  readonly reports = new Map<ActionId, Report<Action>>();
  private reportIdsByPlayer: Map<PlayerId, Set<ActionId>> | null = null;

  constructor(log: readonly Line<Action>[], earlierAliases: ReadonlyMap<PlayerId, PlayerId> = new Map()) {
    this.aliases = new Map(earlierAliases);
    // An undo can itself be undone, so the latest word on each line wins.
    for (const { id, action } of [...log].reverse()) {
      if (isCorrection(action) && !this.undone.has(id)) this.noteUndos(changesOf(action));
    }
    for (const { id, action } of log) {
      if (action.type !== 'merge' || this.undone.has(id)) continue;
      const intoId = this.aliases.get(action.intoId) ?? action.intoId;
      for (const [earlier, into] of this.aliases) if (into === action.playerId) this.aliases.set(earlier, intoId);
      this.aliases.set(action.playerId, intoId);
    }
    for (const line of log) this.tell(line);
  }

  /** Takes in the next line. A merge, or the undo of a correction, needs a new story. */
  tell(line: Line<Action>): void {
    const { id, action, decided } = line;
    if (isPlay(action)) this.report(line, id, action as Action, line, decided?.sameAs, decided?.isOvertaken);
    else if (isCorrection(action) && !this.undone.has(id)) {
      const changes = changesOf(action);
      this.noteUndos(changes);
      for (const change of changes) this.change(line, change);
    }
  }

  /** In order of play. */
  plays(): Play<Action>[] {
    return playsOf([...this.reports.values()].filter((report) => this.stands(report)));
  }

  /** Those that happened to this player, in order of play. */
  playsAbout(playerId: PlayerId): Play<Action>[] {
    if (!this.reportIdsByPlayer) {
      this.reportIdsByPlayer = new Map();
      for (const report of this.reports.values()) this.index(report);
    }
    const reports = [...(this.reportIdsByPlayer.get(playerId) ?? [])].flatMap((id) => this.reports.get(id) ?? []);
    return playsOf(reports.filter((report) => this.stands(report) && subjectsOf(report.action).includes(playerId)));
  }

  private stands({ id, isOvertaken }: Report<Action>): boolean {
    return !isOvertaken && !this.undone.has(id);
  }

  private noteUndos(changes: Change<Action>[]): void {
    for (const change of changes) if (change.type === 'undo') for (const id of targetsOf(change)) this.undone.add(id);
  }

  private change(line: Line<Action>, change: Change<Action>): void {
    if ('joins' in change && change.joins) this.join(change.joins);
    if (change.type === 'add') this.report(line, change.id, change.action, change.moment, change.sameAs);
    else if (change.type === 'separate') this.separate(change.actionId);
    else if (change.type !== 'undo') {
      for (const report of targetsOf(change).flatMap((id) => this.reports.get(id) ?? [])) {
        if (change.type === 'move') this.put({ ...report, ...change.moment, isCorrected: true });
        else this.amend(line, report, change.action, change.sameAs);
      }
    }
  }

  private report(
    line: Line<Action>,
    id: ActionId,
    written: Action,
    { atMs, seq }: Moment,
    sameAs: ActionId[] = [],
    isOvertaken = false,
  ): void {
    const { actorId } = line;
    const source = sourceOf(line);
    const action = withPlayers(written, this.aliases);
    this.put({ id, atMs, seq, actorId, action, written, source, sameAs, isOvertaken, isCorrected: false });
  }

  private amend(line: Line<Action>, report: Report<Action>, written: Action, sameAs: ActionId[] = []): void {
    const action = withPlayers(written, this.aliases);
    const source = isSameFact(report.action, action) ? report.source : sourceOf(line);
    this.put({ ...report, action, written, source, sameAs: [...report.sameAs, ...sameAs], isCorrected: true });
  }

  private join(ids: ActionId[]): void {
    for (const report of ids.flatMap((id) => this.reports.get(id) ?? [])) {
      this.put({ ...report, sameAs: [...report.sameAs, ...ids.filter((id) => id !== report.id)] });
    }
  }

  private separate(apartId: ActionId): void {
    for (const report of this.reports.values()) {
      if (report.id !== apartId && !report.sameAs.includes(apartId)) continue;
      this.put({ ...report, sameAs: report.id === apartId ? [] : report.sameAs.filter((id) => id !== apartId) });
    }
  }

  private put(report: Report<Action>): void {
    this.reports.set(report.id, report);
    this.index(report);
  }

  private index({ id, action }: Report<Action>): void {
    const index = this.reportIdsByPlayer;
    if (!index || action.type === 'drawSeats') return;
    for (const playerId of subjectsOf(action)) index.set(playerId, (index.get(playerId) ?? new Set()).add(id));
  }
}

const sourceOf = ({ seq, deviceId, decided }: Line<PlayRequest>): Report['source'] => ({
  seq,
  deviceId,
  afterSeq: decided?.afterSeq,
});

/** Whether `fuller` tells all that `other` does, as a hand with two out tells of one of them. */
export const covers = (fuller: PlayRequest, other: PlayRequest): boolean =>
  fuller.type === other.type && subjectsOf(other).every((id) => subjectsOf(fuller).includes(id));

export const isSameFact = (a: PlayRequest, b: PlayRequest): boolean => covers(a, b) && covers(b, a);

/** Gathers the reports that were found to be of one thing, for as long as they still say the same. */
function playsOf<Action extends PlayRequest>(reports: Report<Action>[]): Play<Action>[] {
  const linked = new Set(reports.flatMap(({ id, sameAs }) => (sameAs.length > 0 ? [id, ...sameAs] : [])));
  const groups: Play<Action>['reports'][] = reports.filter(({ id }) => !linked.has(id)).map((report) => [report]);
  const groupsById = new Map<ActionId, Play<Action>['reports'][]>();
  for (const report of reports.filter(({ id }) => linked.has(id)).sort(fullestFirst)) {
    const ids = [report.id, ...report.sameAs];
    const group = ids.flatMap((id) => groupsById.get(id) ?? []).find(([first]) => covers(first.action, report.action));
    const joined = group ?? [report];
    if (group) group.push(report);
    else groups.push(joined);
    for (const id of ids) groupsById.set(id, [...(groupsById.get(id) ?? []), joined]);
  }
  return groups.map(playOf).sort(inOrderOfPlay);
}

const followedKnockout = ({ action }: Report<PlayRequest>): boolean =>
  action.type === 'rebuy' && action.wasOut === true;
const namesWinner = ({ action }: Report<PlayRequest>): boolean =>
  action.type === 'eliminate' && Boolean(action.by?.length);
const saysMore = (report: Report<PlayRequest>): number => Number(followedKnockout(report) || namesWinner(report));

const fullestFirst = (a: Report<PlayRequest>, b: Report<PlayRequest>): number =>
  subjectsOf(b.action).length - subjectsOf(a.action).length || saysMore(b) - saysMore(a) || inOrderOfPlay(a, b);

function playOf<Action extends PlayRequest>(reports: Play<Action>['reports']): Play<Action> {
  const [fullest] = reports;
  let [first, earliest] = [fullest, fullest];
  for (const report of reports) {
    if (report.source.seq < first.source.seq) first = report;
    // The earliest time stands, but never puts a rebuy before the knockout that it followed.
    if (inOrderOfPlay(report, earliest) < 0 && followedKnockout(report) === followedKnockout(fullest))
      earliest = report;
  }
  return { id: first.id, atMs: earliest.atMs, seq: earliest.seq, action: fullest.action, reports };
}

import { type PlayAction, type PlayerId, type PlayRequest, playersOf } from '../floor/actions';
import type { FixedPayouts } from '../floor/floor';

/** Raise it when a stored line would come to mean something else, or an older version could not read a new one. */
export const LOG_FORMAT = 2;

export type ActionId = string;

/** A place in the order of play. */
export interface Moment {
  /** In server time. */
  atMs: number;
  /** The order of arrival, which settles equal times. What a correction puts between two lines has a fraction. */
  seq: number;
}

export const inOrderOfPlay = (a: Moment, b: Moment): number => a.atMs - b.atMs || a.seq - b.seq;

interface Target {
  actionId: ActionId;
  /** Other devices' reports of the same thing, which change along with it. */
  alsoIds?: ActionId[];
  /** Reports that turn out to be of one thing, now that this one no longer stands between them. */
  joins?: ActionId[];
}

export type Undo = { type: 'undo' } & Target;
export type Amend<Action = PlayAction> = { type: 'amend'; action: Action; sameAs?: ActionId[] } & Target & Reason;

interface Reason {
  /** It is part of saying that these two finished the other way round. */
  swaps?: [PlayerId, PlayerId];
}

/** Changes that stand or fall as one. */
interface Correct<OneChange> {
  type: 'correct';
  changes: OneChange[];
  /** It only makes up for a jump of the clock that stamps the log, and is none of staff's doing. */
  isRetiming?: boolean;
}

export type Change<Action = PlayAction> =
  | Undo
  | Amend<Action>
  | ({ type: 'move'; moment: Moment } & Target)
  | { type: 'add'; id: ActionId; action: Action; moment: Moment; sameAs?: ActionId[] }
  /** What was taken for a second report of one thing was another thing. */
  | { type: 'separate'; actionId: ActionId };

/** Two records are one person, and every line is read as naming `intoId`. Only the server makes one. */
export interface Merge {
  type: 'merge';
  playerId: PlayerId;
  intoId: PlayerId;
  /** Two devices each added a guest of this name. That is a guess, so unlike a club's merge it can be undone. */
  isNamesake?: boolean;
}

export type Correction<Action = PlayAction> = Undo | Amend<Action> | Correct<Change<Action>>;

/** What is accepted is complete, and what is new is still a request. */
export type Told = PlayAction | PlayRequest;

export type LineAction<Action = PlayAction> = Action | Correction<Action> | Merge;

/** What the rules decided about a line as a whole, when it arrived. */
export interface Decisions {
  /** The last line that its device had seen, where there were others' that it had not. */
  afterSeq?: number;
  /** Another device had recorded the same thing, unseen. */
  sameAs?: ActionId[];
  /** A clock action that arrived after somebody had touched the clock again. */
  isOvertaken?: boolean;
  payouts?: FixedPayouts;
  clockCorrectedAtMs?: number;
}

/** A line of a tournament's log. `seq` counts from 1. */
export interface Line<Action = PlayAction> extends Moment {
  id: ActionId;
  format: number;
  actorId: PlayerId | null;
  deviceId?: string | null;
  action: LineAction<Action>;
  decided?: Decisions | null;
}

/** An earlier time, or just before another action. With neither it is the time of the correction. */
export interface When {
  at?: string;
  before?: ActionId;
}

type UndoRequest = { type: 'undo'; actionId: ActionId };
export type AmendRequest = { type: 'amend'; actionId: ActionId; action: PlayRequest } & Reason;

export type ChangeRequest =
  | UndoRequest
  | AmendRequest
  | ({ type: 'move'; actionId: ActionId } & When)
  | ({ type: 'add'; id: ActionId; action: PlayRequest } & When)
  | { type: 'separate'; actionId: ActionId };

export type CorrectionRequest = UndoRequest | AmendRequest | Correct<ChangeRequest>;
export type ActionRequest = PlayRequest | CorrectionRequest | Merge;

export interface Stamp {
  id: ActionId;
  atMs: number;
  actorId: PlayerId | null;
  /** A device has always seen its own lines. */
  deviceId?: string | null;
  /** The last line that it had seen of others'. Without it, it had seen them all. */
  afterSeq?: number;
}

export interface Sent extends Stamp {
  request: ActionRequest;
}

export const hasSeen = (
  { afterSeq = Number.POSITIVE_INFINITY, deviceId }: Pick<Stamp, 'afterSeq' | 'deviceId'>,
  line: Pick<Line, 'seq' | 'deviceId'>,
): boolean => line.seq <= afterSeq || (Boolean(deviceId) && line.deviceId === deviceId);

export const isCorrection = <Kind extends { type: string }>(
  action: Kind,
): action is Extract<Kind, { type: 'undo' | 'amend' | 'correct' }> =>
  action.type === 'undo' || action.type === 'amend' || action.type === 'correct';

export const isPlay = <Kind extends { type: string }>(
  action: Kind,
): action is Exclude<Kind, { type: 'undo' | 'amend' | 'correct' | 'merge' }> =>
  !isCorrection(action) && action.type !== 'merge';

export const changesOf = <Action>(correction: Correction<Action>): Change<Action>[] =>
  correction.type === 'correct' ? correction.changes : [correction];

export const isRetiming = ({ action }: Pick<Line<PlayRequest>, 'action'>): boolean =>
  action.type === 'correct' && Boolean(action.isRetiming);

export const targetsOf = ({ actionId, alsoIds = [] }: Target): ActionId[] => [actionId, ...alsoIds];

/** Every line and every added play, as it was first recorded. */
export function originalsOf(log: readonly Line[]): Map<ActionId, LineAction> {
  const added = log.flatMap(({ action }) => (action.type === 'correct' ? action.changes : []));
  return new Map([...log, ...added.filter((change) => change.type === 'add')].map(({ id, action }) => [id, action]));
}

/** Everything that a request says happened in the room. */
export function playsIn(request: ActionRequest): PlayRequest[] {
  if (isPlay(request)) return [request];
  const changes = request.type === 'correct' ? request.changes : [request];
  return changes.flatMap((change) => ('action' in change ? [change.action] : []));
}

export const playersIn = (request: ActionRequest): PlayerId[] =>
  request.type === 'merge' ? [request.playerId, request.intoId] : playsIn(request).flatMap(playersOf);

/** The same lines, as a clock that is so far ahead would have stamped them. The opening stays at time zero. */
export function shiftLog(log: readonly Line[], aheadMs: number): readonly Line[] {
  if (aheadMs === 0) return log;
  const isTime = (key: string): boolean => key === 'atMs' || key === 'clockCorrectedAtMs';
  return JSON.parse(JSON.stringify(log), (key, value) => (isTime(key) && value > 0 ? value + aheadMs : value));
}

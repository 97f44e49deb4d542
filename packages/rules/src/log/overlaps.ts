import isEqual from 'fast-deep-equal';
import type { PlayRequest } from '../floor/actions';
import {
  type ActionId,
  changesOf,
  hasSeen,
  isCorrection,
  isRetiming,
  type Line,
  type Sent,
  type Told,
  targetsOf,
} from './lines';

/*
 * A correction is worked out from the log that its sender saw, and means something else on one that has been corrected since.
 */

/** What staff have corrected in lines that the sender had not seen, by undoing a correction too. */
export function correctedUnseen(log: readonly Line[], sent: Sent): Set<ActionId> {
  const ids = new Set<ActionId>();
  for (const line of log.slice(sent.afterSeq ?? log.length)) if (!hasSeen(sent, line)) note(line);
  if (ids.size > 0) for (const line of [...log].reverse()) if (ids.has(line.id)) note(line);
  return ids;

  function note(line: Line): void {
    if (!isCorrection(line.action) || isRetiming(line)) return;
    for (const change of changesOf(line.action)) {
      if (change.type !== 'add') for (const id of targetsOf(change)) ids.add(id);
    }
  }
}

/** Whether the line already says all that this does. A seat is no difference, since each device draws its own. */
export function saysTheSame(request: PlayRequest, current: Told): boolean {
  const said: Record<string, unknown> = { ...current, ...('payment' in current && current.payment) };
  const told = request.type === 'eliminate' ? { by: [], stacks: null, ...request } : request;
  return Object.entries(told).every(
    ([field, value]) => field === 'seat' || value === undefined || isEqual(value || [], said[field] || []),
  );
}

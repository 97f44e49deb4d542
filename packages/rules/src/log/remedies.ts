import { type Deal, isPurchase } from '../floor/actions';
import type { Refusal } from '../floor/refusal';
import { allocateOrSplit } from '../money/allocate';
import type { Money } from '../money/currency';
import { requestOf, swapPlaces } from './corrections';
import type { Ledger } from './fold';
import { type ActionId, type ChangeRequest, isPlay, type Sent } from './lines';
import { backdating } from './repricing';

/*
 * Ways on from a refusal.
 */

/** What a refused action meant, as changes to the log as it is now. */
export function retold(ledger: Ledger, { atMs, request }: Sent, newId: () => ActionId): ChangeRequest[] {
  if (request.type === 'merge') return [];
  if (isPlay(request)) {
    const action = request.type === 'rebuy' ? { ...request, wasOut: undefined } : request;
    return [{ type: 'add', id: newId(), action, at: new Date(atMs).toISOString() }];
  }
  const changes = request.type === 'correct' ? request.changes : [request];
  for (const change of changes) {
    if (change.type === 'amend' && change.swaps) return swapPlaces(ledger, ...change.swaps);
    if (change.type === 'add' && change.action.type === 'configure' && change.action.isBackdated)
      return backdating(ledger, change.action, newId());
  }
  return changes;
}

/** If a rebuy in play is what stops a knockout, the change that has it follow the knockout, and buy a new bounty. */
export function rebuyAfterKnockout(refusal: Refusal): ChangeRequest | null {
  if (refusal.code !== 'depended-on' || refusal.fault.code !== 'was-out') return null;
  const rebuy = requestOf(refusal.blockedBy.action);
  if (!isPurchase(rebuy)) return null;
  return { type: 'amend', actionId: refusal.blockedBy.id, action: { ...rebuy, wasOut: true, bounty: undefined } };
}

/** The same deal, in the same proportions, for another total. */
export function scaledDeal(deal: Deal, leftToPay: Money): Deal {
  const playFor = Math.min(deal.playFor, leftToPay);
  const weights = deal.shares.map(({ amount }) => amount);
  const amounts = allocateOrSplit(leftToPay - playFor, weights);
  return { ...deal, playFor, shares: deal.shares.map((share, index) => ({ ...share, amount: amounts[index] ?? 0 })) };
}

import { isPurchase, type PlayAction, type PlayRequest } from '../floor/actions';
import { type ActionRequest, type ChangeRequest, changesOf, isCorrection, isPlay, type LineAction } from './lines';

/** The request that makes the server store the price and the seat that staff were shown for it. */
export function asShown(request: ActionRequest, recorded: LineAction): ActionRequest {
  if (isPlay(request) && isPlay(recorded)) return playAsShown(request, recorded);
  if (!isCorrection(request) || !isCorrection(recorded)) return request;
  const changes = changesOf(recorded);
  function changeAsShown<Request extends ChangeRequest>(change: Request, index: number): Request {
    const made = changes[index];
    return 'action' in change && made && 'action' in made
      ? { ...change, action: playAsShown(change.action, made.action) }
      : change;
  }
  return request.type === 'correct'
    ? { ...request, changes: request.changes.map(changeAsShown) }
    : changeAsShown(request, 0);
}

function playAsShown(request: PlayRequest, action: PlayAction): PlayRequest {
  if (request.type === 'eliminate' && action.type === 'eliminate')
    return { ...request, tableNos: action.tableNos, envelopes: action.envelopes };
  if (request.type === 'goToLevel' || request.type === 'chop') return action;
  if (!isPurchase(request) || !isPurchase(action)) return request;
  const { payment, currency, wasOut, seat, isAlternate, isOwed = false } = action;
  return { ...request, amount: payment.amount, chips: payment.chips, currency, wasOut, seat, isAlternate, isOwed };
}

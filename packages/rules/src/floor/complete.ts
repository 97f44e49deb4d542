import { blindsAt } from '../clock/clock';
import type { Random } from '../lists';
import { isPurchase, type PlayAction, type PlayRequest } from './actions';
import type { Floor } from './floor';
import { completeKnockout } from './knockouts';
import { completePurchase } from './purchases';

/** Writes into an action whatever the rules decide about it, so that it is never decided again. */
export function completeAction(floor: Floor, request: PlayRequest, random: Random): PlayAction {
  if (isPurchase(request)) return completePurchase(floor, request, random);
  switch (request.type) {
    case 'eliminate':
      return completeKnockout(floor, request);
    case 'goToLevel':
      return { ...request, blinds: request.blinds ?? blindsAt(floor.settings.blindStructure, request.index) };
    case 'configure': {
      const { was, ...configure } = request;
      return configure;
    }
    default:
      return request;
  }
}

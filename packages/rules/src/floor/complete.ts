import { blindsAt } from '../clock/clock';
import type { Random } from '../lists';
import type { Money } from '../money/currency';
import { isPurchase, type PlayAction, type PlayRequest } from './actions';
import { type Floor, playersStillIn } from './floor';
import { completeKnockout } from './knockouts';
import { completePurchase } from './purchases';

/** What the floor of an action's moment does not tell. */
export interface Occasion {
  atMs: number;
  /** The envelopes that knockouts after it hold. */
  drawnLater: readonly Money[];
}

/** Writes into an action whatever the rules decide about it, so that it is never decided again. */
export function completeAction(floor: Floor, request: PlayRequest, random: Random, occasion: Occasion): PlayAction {
  if (isPurchase(request)) return completePurchase(floor, request, random, occasion.atMs);
  switch (request.type) {
    case 'eliminate':
      return completeKnockout(floor, request, occasion.drawnLater, random);
    case 'chop':
      return request.stacks ? request : { playerIds: playersStillIn(floor).map(({ id }) => id), ...request };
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

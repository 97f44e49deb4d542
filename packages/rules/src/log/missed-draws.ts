import type { Knockout } from '../floor/actions';
import { envelopesDue, envelopesLeft } from '../floor/envelopes';
import { undecided } from './corrections';
import { floorBefore, type Ledger, playsOf } from './fold';
import type { AmendRequest } from './lines';

interface MissedDraw {
  knockout: Knockout;
  draw: AmendRequest;
}

/** Knockouts that drew no envelope, and turn out to have been in the money: an earlier one was recorded late. */
export function missedDraws({ log, floor }: Ledger): MissedDraw[] {
  if (floor.settings.bountyKind !== 'mystery' || floor.ending?.status === 'cancelled') return [];
  const spare = envelopesLeft(floor).length - floor.playersLeft;
  if (spare <= 0) return [];
  // Each check costs a fold, so only those that can have come after the bubble get one.
  return playsOf(log)
    .flatMap((play) => (play.action.type === 'eliminate' ? { play, knockout: play.action } : []))
    .slice(-(spare + floor.draws.length))
    .filter(
      ({ knockout: { by, playerIds, envelopes } }) => by?.length && envelopes && envelopes.length < playerIds.length,
    )
    .filter(({ play, knockout }) => envelopesDue(floorBefore(log, play), knockout) > (knockout.envelopes?.length ?? 0))
    .map(({ play, knockout }) => ({
      knockout,
      draw: { type: 'amend', actionId: play.id, action: undecided(knockout) },
    }));
}

import {
  isPurchase,
  type Knockout,
  type PlayAction,
  type PlayerId,
  type PlayRequest,
  type Purchase,
  type PurchaseRequest,
  playersOf,
  subjectsOf,
  withPlayers,
} from '../floor/actions';
import { floorBefore, type Ledger, playsOf } from './fold';
import { type ActionId, type AmendRequest, type ChangeRequest, type CorrectionRequest, inOrderOfPlay } from './lines';
import type { Play } from './story';

/*
 * What staff say happened, as the changes that make the log say so.
 */

export function correctionOf(changes: ChangeRequest[]): CorrectionRequest {
  const [first] = changes;
  return changes.length === 1 && first?.type === 'undo' ? first : { type: 'correct', changes };
}

/** The request that records this action again, at the same price. */
export function requestOf(action: PlayAction): PlayRequest {
  if (action.type === 'configure') return { type: action.type, settings: action.settings };
  if (action.type === 'eliminate') {
    const { ranks, cashPercent, isRedrawn, ...knockout } = action;
    return knockout;
  }
  return isPurchase(action) ? purchaseRequestOf(action) : action;
}

/** The same hand, for the rules to say again what its bounties are. */
export const undecided = ({ envelopes, ...knockout }: Knockout): PlayRequest => requestOf(knockout);

function purchaseRequestOf(action: Purchase): PurchaseRequest {
  const { payment, isReseated, isReEntry, bonusChips, ...purchase } = action;
  const { pool, ...price } = payment;
  return { ...purchase, ...price };
}

const amended = ({ id, action }: Play, others: ReadonlyMap<PlayerId, PlayerId>): AmendRequest => ({
  type: 'amend',
  actionId: id,
  action: withPlayers(requestOf(action), others),
});

const exchanging = (a: PlayerId, b: PlayerId): Map<PlayerId, PlayerId> =>
  new Map([a, b].map((id) => [id, id === a ? b : a]));

const isKnockoutOf = ({ action }: Play, playerId: PlayerId): boolean =>
  action.type === 'eliminate' && action.playerIds.includes(playerId);

const isRanking = ({ action }: Play): boolean => action.type === 'chop' && action.stacks !== undefined;

const playsNaming = ({ log }: Ledger, playerIds: PlayerId[], from: Play): Play[] =>
  playsOf(log).filter(
    (play) => inOrderOfPlay(play, from) >= 0 && playersOf(play.action).some((id) => playerIds.includes(id)),
  );

/** The knockout that gives a player their place, or nothing while they are in. */
export function finalKnockoutOf({ log, floor }: Ledger, playerId: PlayerId): Play | undefined {
  if (!floor.players.get(playerId)?.out) return undefined;
  return playsOf(log)
    .filter((play) => isKnockoutOf(play, playerId))
    .at(-1);
}

/** "These two the other way round": from the first of them to go out, each did what the other is said to have. */
export function swapPlaces(ledger: Ledger, a: PlayerId, b: PlayerId): ChangeRequest[] {
  const [first = playsOf(ledger.log).find(isRanking)] = [a, b]
    .flatMap((id) => finalKnockoutOf(ledger, id) ?? [])
    .sort(inOrderOfPlay);
  if (!first) return [];
  const since = playsNaming(ledger, [a, b], first);
  const [loser, survivor] = isKnockoutOf(first, a) ? [a, b] : [b, a];
  const isOnHand = ({ action }: Play): boolean => ['eliminate', 'deal', 'chop'].includes(action.type);
  // What the survivor bought since is still theirs, and so was bought before they went out.
  const comebacks = since.filter(({ action }) => action.type === 'rebuy' && action.wasOut);
  const cycles = comebacks.flatMap((rebuy) =>
    since.filter((play) => isKnockoutOf(play, survivor) && inOrderOfPlay(play, rebuy) < 0),
  );
  const staysWithSurvivor = (play: Play): boolean => isPurchase(play.action) || cycles.includes(play);
  return since.flatMap((play): ChangeRequest[] => {
    if (staysWithSurvivor(play)) return [{ type: 'move', actionId: play.id, before: first.id }];
    return isOnHand(play) ? [{ ...amended(play, exchanging(loser, survivor)), swaps: [a, b] }] : [];
  });
}

/**
 * "It was this player, not that one". A knockout and the rebuy that followed it move together, unless the right player was
 * out as well: then it was they who came back, and did what followed.
 * Naming somebody else for a knockout that nobody came back from exchanges the two players' places.
 */
export function replacePlayer(ledger: Ledger, playId: ActionId, wrong: PlayerId, right: PlayerId): ChangeRequest[] {
  const theirs = playsOf(ledger.log).filter(({ action }) => subjectsOf(action).includes(wrong));
  const play = theirs.find(({ id }) => id === playId);
  if (!play) return [];
  const comings = theirs.filter(
    ({ action }) => action.type === 'eliminate' || (action.type === 'rebuy' && action.wasOut),
  );
  const index = comings.indexOf(play);
  const start = play.action.type === 'eliminate' ? index : index - 1;
  const pair = index < 0 ? [] : comings.slice(start, start + 2);
  if (pair.length === 1 && ledger.floor.players.has(right)) return swapPlaces(ledger, wrong, right);
  const [, comeback] = pair;
  if (comeback && floorBefore(ledger.log, comeback).players.get(right)?.out) {
    const since = playsNaming(ledger, [wrong, right], play);
    const ownReturn = since.find(
      (one) => one.action.type === 'rebuy' && one.action.playerId === right && inOrderOfPlay(one, comeback) > 0,
    );
    return since.slice(0, ownReturn && since.indexOf(ownReturn)).map((one) => amended(one, exchanging(wrong, right)));
  }
  // Somebody who was checked in under another's name did all that is said of that name.
  const isStranger = play.action.type === 'checkIn' && !ledger.floor.players.has(right);
  const named = isStranger ? playsOf(ledger.log).filter(({ action }) => playersOf(action).includes(wrong)) : [play];
  return (pair.length > 0 ? pair : named).map((one) => amended(one, exchanging(wrong, right)));
}

/** Chips that are given by hand join what the player last paid for, so that the chips in play follow. */
export function bonusFor({ log }: Ledger, playerId: PlayerId, chips: number): AmendRequest[] {
  const amendments = playsOf(log).flatMap(({ id, action }): AmendRequest[] =>
    isPurchase(action) && action.playerId === playerId
      ? [{ type: 'amend', actionId: id, action: { ...purchaseRequestOf(action), chips: action.payment.chips + chips } }]
      : [],
  );
  return amendments.slice(-1);
}

/** "It really was two": each report stands by itself. Empty where that cannot be, as nobody checks in twice. */
export function twoThings({ log, floor }: Ledger, plays: readonly Play[]): ChangeRequest[] {
  const checkIns = plays.flatMap(({ action, reports }) => (action.type === 'checkIn' ? reports : []));
  const guestIds = checkIns.flatMap(({ written }) => subjectsOf(written));
  // What else was taken for one thing parts along with the two players.
  const merge =
    guestIds.length > 0 &&
    log.find(({ action }) => action.type === 'merge' && action.isNamesake && guestIds.includes(action.playerId));
  if (merge) return [{ type: 'undo', actionId: merge.id }];
  const hasComeBack = (id: PlayerId): boolean => Boolean(floor.players.get(id)?.rebuys);
  return plays
    .filter(
      ({ action }) => action.type !== 'checkIn' && (action.type !== 'eliminate' || action.playerIds.every(hasComeBack)),
    )
    .flatMap(({ id, reports }) => reports.filter((report) => report.id !== id))
    .map(({ id }) => ({ type: 'separate', actionId: id }));
}

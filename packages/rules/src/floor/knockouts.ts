import type { Random } from '../lists';
import { splitEvenly } from '../money/allocate';
import type { Money } from '../money/currency';
import type { Knockout, KnockoutRequest, PlayerId } from './actions';
import { drawEnvelopes, openEnvelopes } from './envelopes';
import { type Floor, type FloorPlayer, updatePlayer } from './floor';
import { PLAIN_PRIZES } from './prize-settings';

export function completeKnockout(
  floor: Floor,
  request: KnockoutRequest,
  drawnLater: readonly Money[],
  random: Random,
): Knockout {
  const { bountyKind, bountyCashPercent = PLAIN_PRIZES.bountyCashPercent } = floor.settings;
  const { envelopes, ...hand } = request;
  return {
    ...ranked(floor, hand),
    ...(bountyKind === 'progressive' && { cashPercent: bountyCashPercent }),
    ...(bountyKind === 'mystery' && drawEnvelopes(floor, request, drawnLater, random)),
  };
}

/** Stacks compare only within a table. The ranks are stored, so that a later seat change cannot alter places. */
function ranked(floor: Floor, request: KnockoutRequest): Knockout {
  if (!request.stacks) return request;
  const seatedAt = request.playerIds.flatMap((id) => floor.players.get(id)?.seat?.tableNo ?? []);
  const tableNos = request.tableNos ?? (seatedAt.length === request.playerIds.length ? seatedAt : undefined);
  const knockout = { ...request, ...(tableNos && { tableNos }) };
  return { ...knockout, ranks: ranksOnHand(knockout) };
}

/** For each player, how many at their own table began the hand with more. */
export function ranksOnHand({ playerIds, stacks = [], tableNos = [] }: KnockoutRequest): number[] {
  return playerIds.map(
    (_, me) => stacks.filter((stack, other) => tableNos[other] === tableNos[me] && stack > (stacks[me] ?? 0)).length,
  );
}

export function applyKnockout(floor: Floor, knockout: Knockout): void {
  const { playerIds, by = [], ranks = [], cashPercent = 100, envelopes } = knockout;
  if (envelopes) openEnvelopes(floor, envelopes, by);
  floor.lastKnockoutOrder += playerIds.length;
  for (const [namedAs, player] of playersById(floor, playerIds).entries()) {
    if (!player.out) floor.playersLeft -= 1;
    const order = floor.lastKnockoutOrder - (ranks[namedAs] ?? 0);
    // After a deal, whoever leaves without losing a hand takes their own bounty with them.
    const kept = player.dealShare !== null && by.length === 0 ? player.bountyOnHead : 0;
    if (kept === 0) awardBounty(floor, player, by, cashPercent);
    updatePlayer(floor, player, {
      seat: null,
      isSeatLocked: false,
      bountyOnHead: 0,
      bountiesWon: player.bountiesWon + kept,
      out: { order, namedAs, by, lastSeat: player.seat, isReleased: false },
    });
  }
}

export function applyRelease(floor: Floor, playerId: PlayerId): void {
  const player = floor.players.get(playerId);
  if (player?.out) updatePlayer(floor, player, { out: { ...player.out, isReleased: true } });
}

/** Each winner's share is part cash, which takes any odd unit, and part bounty on their own head. */
function awardBounty(floor: Floor, loser: FloorPlayer, by: PlayerId[], cashPercent: number): void {
  if (by.length === 0) floor.unclaimedBounties += loser.bountyOnHead;
  const shares = splitEvenly(loser.bountyOnHead, by.length);
  for (const [index, winner] of playersById(floor, by).entries()) {
    const share = shares[index] ?? 0;
    const onHead = Math.floor((share * (100 - cashPercent)) / 100);
    updatePlayer(floor, winner, {
      knockouts: winner.knockouts + 1,
      bountiesWon: winner.bountiesWon + share - onHead,
      bountyOnHead: winner.bountyOnHead + onHead,
    });
  }
}

const playersById = (floor: Floor, ids: PlayerId[]): FloorPlayer[] => ids.flatMap((id) => floor.players.get(id) ?? []);

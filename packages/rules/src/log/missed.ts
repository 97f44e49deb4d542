import { type KnockoutRequest, type PlayerId, type PlayRequest, subjectsOf } from '../floor/actions';
import type { Floor } from '../floor/floor';
import { finalKnockoutOf } from './corrections';
import { type Ledger, playsOf } from './fold';
import { type ActionId, type ChangeRequest, inOrderOfPlay, type When } from './lines';

/**
 * `played` is a check-in with its knockout, and `comeback` a knockout with its rebuy. `return` is the rebuy that
 * followed a recorded knockout, `playedOn` that with the next knockout, and `rebuy` one in play.
 */
export type MissedKind = 'checkIn' | 'played' | 'return' | 'playedOn' | 'knockout' | 'comeback' | 'rebuy' | 'addOn';

export interface Missed {
  kind: MissedKind;
  playerId: PlayerId;
  /** Of the knockout, if there was one. A payment by itself is put at the last moment when it could have been made. */
  when: When;
  by: PlayerId[];
}

/** What nobody may have recorded about this player. */
export function missedKindsOf(
  { players, settings: { rebuy, addOn }, ending }: Floor,
  playerId: PlayerId,
): MissedKind[] {
  if (!players.has(playerId)) return ending ? ['played'] : ['checkIn', 'played'];
  const mayHaveReturned = rebuy && players.get(playerId)?.out;
  const kinds = [
    mayHaveReturned && !ending && 'return',
    mayHaveReturned && 'playedOn',
    'knockout',
    rebuy && 'comeback',
    rebuy && !rebuy.isReEntry && 'rebuy',
    addOn && 'addOn',
  ] as const;
  return kinds.flatMap((kind) => kind || []);
}

export const hasKnockout = (kind: MissedKind): boolean => ['played', 'playedOn', 'knockout', 'comeback'].includes(kind);

export function missedChanges(
  ledger: Ledger,
  { kind, playerId, when, by }: Missed,
  newId: () => ActionId,
): ChangeRequest[] {
  const add = (action: PlayRequest, moment: When): ChangeRequest => ({ type: 'add', id: newId(), action, ...moment });
  const knockout: KnockoutRequest = { type: 'eliminate', playerIds: [playerId], by };
  const comeback: PlayRequest = { type: 'rebuy', playerId, wasOut: true };
  const recorded = finalKnockoutOf(ledger, playerId);
  const plays = playsOf(ledger.log);
  const closing = plays.find(
    (play) =>
      ['deal', 'chop', 'closeEntries', 'cancel'].includes(play.action.type) ||
      play.id === recorded?.id ||
      (play.action.type === 'eliminate' && play.atMs === ledger.floor.ending?.atMs),
  );
  switch (kind) {
    case 'played': {
      const first = plays.find(
        (play) => play.action.type === 'start' || play.action.type === 'eliminate' || play === closing,
      );
      return [add({ type: 'checkIn', playerId }, first ? { before: first.id } : when), add(knockout, when)];
    }
    case 'return':
    case 'playedOn': {
      const next = recorded && plays.find((play) => inOrderOfPlay(play, recorded) > 0);
      const justAfter = next ? { before: next.id } : { at: recorded && new Date(recorded.atMs).toISOString() };
      return [add(comeback, justAfter), ...(kind === 'playedOn' ? [add(knockout, when)] : [])];
    }
    case 'comeback':
      return [add(knockout, when), add(comeback, when)];
    case 'knockout': {
      // Somebody who is out already was recorded late, and perhaps with others on a hand that they had no part in.
      if (recorded?.action.type !== 'eliminate') return [add(knockout, when)];
      const others = subjectsOf(recorded.action).filter((id) => id !== playerId);
      if (others.length === 0 && by.length === 0) return [{ type: 'move', actionId: recorded.id, ...when }];
      const rest: ChangeRequest =
        others.length === 0
          ? { type: 'undo', actionId: recorded.id }
          : { type: 'amend', actionId: recorded.id, action: without(recorded.action, playerId) };
      const envelopes = others.length === 0 ? recorded.action.envelopes : undefined;
      return [rest, add({ ...knockout, ...(envelopes && { envelopes }) }, when)];
    }
    default:
      return [add({ type: kind, playerId }, closing ? { before: closing.id } : {})];
  }
}

function without({ type, playerIds, by, stacks, tableNos }: KnockoutRequest, playerId: PlayerId): KnockoutRequest {
  const stays = (_: unknown, index: number): boolean => playerIds[index] !== playerId;
  return {
    type,
    by,
    playerIds: playerIds.filter(stays),
    stacks: stacks?.filter(stays),
    tableNos: tableNos?.filter(stays),
  };
}

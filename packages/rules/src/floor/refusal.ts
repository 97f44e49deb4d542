import type { Money } from '../money/currency';
import type { PlayAction, PlayerId, Seat } from './actions';
import type { SettingsProblem, TournamentSettings } from './settings';

export type Refusal =
  | {
      code:
        | 'already-checked-in'
        | 'not-checked-in'
        | 'already-out'
        | 'winner-out'
        | 'still-in'
        | 'was-out'
        | 'rebuy-limit'
        | 'add-on-limit'
        | 'named-twice';
      playerId: PlayerId;
    }
  | {
      code:
        | 'finished'
        | 'cancelled'
        | 'entries-closed'
        | 'dealt'
        | 'field-full'
        | 'log-full'
        | 'no-rebuys'
        | 'no-add-ons'
        | 'nobody-left'
        | 'not-started'
        | 'not-hand-for-hand'
        | 'no-such-level'
        | 'currency-in-use'
        | 'deal-players'
        | 'chop-players'
        | 'deal-made'
        | 'id-in-use'
        | 'no-such-action'
        | 'already-undone'
        | 'corrected-meanwhile'
        | 'cannot-undo'
        | 'cannot-amend';
    }
  | { code: 'other-currency'; currency: string }
  | { code: 'deal-total'; leftToPay: Money }
  | { code: 'seat-taken'; playerId: PlayerId; seat: Seat }
  | { code: 'bad-settings'; problem: SettingsProblem }
  /** Somebody else has since given these settings other values. */
  | { code: 'changed-meanwhile'; theirs: Partial<TournamentSettings> }
  /** The change would make `blockedBy`, which was accepted, impossible. */
  | { code: 'depended-on'; blockedBy: { id: string; action: PlayAction }; fault: Refusal };

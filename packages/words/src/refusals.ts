import { formatChips, formatMoney, formatSeat, LIMITS, type Refusal } from '@poker/rules';
import { describeAction, describeSettings, type Vocabulary } from './actions';
import { describeProblem } from './settings';

export function describeRefusal(refusal: Refusal, vocabulary: Vocabulary): string {
  const { nameOf, settings } = vocabulary;
  switch (refusal.code) {
    case 'depended-on':
      return `That would make “${describeAction(refusal.blockedBy.action, vocabulary)}” impossible. Undo or correct that line first.`;
    case 'seat-taken':
      return `${nameOf(refusal.playerId)} is at ${formatSeat(refusal.seat)}.`;
    case 'deal-total':
      return `A deal must total the ${formatMoney(refusal.leftToPay, settings.currency)} left to pay.`;
    case 'other-currency':
      return `That was priced in ${refusal.currency}, which is not the tournament’s currency.`;
    case 'bad-settings':
      return describeProblem(refusal.problem);
    case 'changed-meanwhile':
      return `Somebody else changed this first. ${describeSettings(refusal.theirs, vocabulary)}.`;
    default:
      return 'playerId' in refusal
        ? PLAYER_REFUSALS[refusal.code](nameOf(refusal.playerId))
        : PLAIN_REFUSALS[refusal.code];
  }
}

const PLAYER_REFUSALS = {
  'already-checked-in': (name: string) => `${name} is already checked in.`,
  'not-checked-in': (name: string) => `${name} is not checked in.`,
  'already-out': (name: string) => `${name} is already out.`,
  'winner-out': (name: string) => `${name} was already out, and cannot have won that hand.`,
  'still-in': (name: string) => `${name} is still in.`,
  'rebuy-limit': (name: string) => `${name} has no rebuys or re-entries left.`,
  'add-on-limit': (name: string) => `${name} has no add-ons left.`,
  'named-twice': (name: string) => `${name} is named twice.`,
};

const PLAIN_REFUSALS = {
  finished: 'The tournament has finished. Undo its last knockout to reopen it.',
  cancelled: 'The tournament is cancelled.',
  'entries-closed': 'Entries are closed.',
  dealt: 'Entries are closed, since a deal has been made.',
  'id-in-use': 'Another action already has that id.',
  'field-full': `A tournament holds at most ${formatChips(LIMITS.playersPerTournament.max)} players.`,
  'log-full': `A tournament holds at most ${formatChips(LIMITS.actionsPerTournament.max)} actions, and ${LIMITS.logBytes.max / 2 ** 20} MB of them.`,
  'no-rebuys': 'This tournament has no rebuys. Edit it to allow them.',
  'no-add-ons': 'This tournament has no add-ons. Edit it to allow them.',
  'nobody-left': 'Someone must remain in the tournament.',
  'not-started': 'The clock has not been started.',
  'no-such-level': 'The structure has no such level.',
  'currency-in-use': 'The currency cannot change once money has been taken.',
  'deal-players': 'A deal needs one amount for each player who is still in.',
  'deal-made': 'The payouts cannot change after a deal. Undo the deal first.',
  'no-such-action': 'That line is not in this tournament’s log.',
  'already-undone': 'That line has already been undone.',
  'cannot-undo': 'The opening settings and merges cannot be undone.',
  'cannot-amend': 'That line cannot be corrected. Undo it instead.',
};

import { LIMITS, type Refusal } from '@poker/rules';
import { describeAction, describeSettings, type Vocabulary } from './actions';
import { formatSeat } from './levels';
import type { Words } from './locale';
import { t } from './messages';
import { formatMoney } from './numbers';
import { describeProblem } from './settings';

export function describeRefusal(refusal: Refusal, vocabulary: Vocabulary): string {
  const { nameOf, settings } = vocabulary;
  switch (refusal.code) {
    case 'depended-on':
      return t('That would make “{line}” impossible. Undo or correct that line first.', {
        line: describeAction(refusal.blockedBy.action, vocabulary),
      });
    case 'seat-taken':
      return t('{name} is at {seat}.', { name: nameOf(refusal.playerId), seat: formatSeat(refusal.seat) });
    case 'deal-total':
      return t('A deal must total the {amount} left to pay.', {
        amount: formatMoney(refusal.leftToPay, settings.currency),
      });
    case 'other-currency':
      return t('That was priced in {currency}, which is not the tournament’s currency.', {
        currency: refusal.currency,
      });
    case 'bad-settings':
      return describeProblem(refusal.problem);
    case 'changed-meanwhile':
      return t('Somebody else changed this first. {settings}.', {
        settings: describeSettings(refusal.theirs, vocabulary),
      });
    default:
      return 'playerId' in refusal
        ? PLAYER_REFUSALS[refusal.code](nameOf(refusal.playerId))
        : PLAIN_REFUSALS[refusal.code]();
  }
}

const PLAYER_REFUSALS = {
  'already-checked-in': (name) => t('{name} is already checked in.', { name }),
  'not-checked-in': (name) => t('{name} is not checked in.', { name }),
  'already-out': (name) => t('{name} is already out.', { name }),
  'winner-out': (name) => t('{name} was already out, and cannot have won that hand.', { name }),
  'still-in': (name) => t('{name} is still in.', { name }),
  'was-out': (name) => t('{name} was out by then, and that rebuy was for a player still in.', { name }),
  'rebuy-limit': (name) => t('{name} has no rebuys or re-entries left.', { name }),
  'add-on-limit': (name) => t('{name} has no add-ons left.', { name }),
  'named-twice': (name) => t('{name} is named twice.', { name }),
} satisfies Record<string, (name: string) => string>;

const PLAIN_REFUSALS = {
  finished: () => t('The tournament has finished. Undo its last knockout to reopen it.'),
  cancelled: () => t('The tournament is cancelled.'),
  'entries-closed': () => t('Entries are closed.'),
  dealt: () => t('Entries are closed, since a deal has been made.'),
  'id-in-use': () => t('Another action already has that id.'),
  'field-full': () =>
    t('A tournament holds at most {most, number} players.', { most: LIMITS.playersPerTournament.max }),
  'log-full': () =>
    t('A tournament holds at most {most, number} actions, and {megabytes} MB of them.', {
      most: LIMITS.actionsPerTournament.max,
      megabytes: LIMITS.logBytes.max / 2 ** 20,
    }),
  'no-rebuys': () => t('This tournament has no rebuys. Edit it to allow them.'),
  'no-add-ons': () => t('This tournament has no add-ons. Edit it to allow them.'),
  'nobody-left': () => t('Someone must remain in the tournament.'),
  'not-started': () => t('The clock has not been started.'),
  'not-hand-for-hand': () => t('Play is no longer hand for hand.'),
  'no-such-level': () => t('The structure has no such level.'),
  'currency-in-use': () => t('The currency cannot change once money has been taken.'),
  'deal-players': () => t('A deal needs one amount for each player who is still in.'),
  'chop-players': () => t('A chop is between two or more, and has to include everyone who is still in.'),
  'deal-made': () => t('The payouts cannot change after a deal. Undo the deal first.'),
  'no-such-action': () => t('That line is not in this tournament’s log.'),
  'already-undone': () => t('That line has already been undone.'),
  'corrected-meanwhile': () => t('Somebody else corrected that first.'),
  'cannot-undo': () => t('The opening settings and merges cannot be undone.'),
  'cannot-amend': () => t('That line cannot be corrected. Undo it instead.'),
} satisfies Record<string, Words>;

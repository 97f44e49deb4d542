import {
  type ActionId,
  type ActionRequest,
  type Change,
  type ChangeRequest,
  type Deal,
  formatCountdown,
  formatMoney,
  formatSeat,
  isCorrection,
  isPurchase,
  type LineAction,
  levelName,
  listNames,
  type PlayerId,
  type Purchase,
  type PurchaseRequest,
  plural,
  settingNames,
  type TournamentSettings,
} from '@poker/rules';
import { describeSetting, SETTING_LABELS } from './settings';

/** The log holds ids only, so names come from outside. */
export interface Vocabulary {
  nameOf: (playerId: PlayerId) => string;
  settings: TournamentSettings;
  /** What a correction names, as it was first recorded. */
  originalOf?: (id: ActionId) => LineAction | undefined;
}

export function describeAction(action: LineAction | ActionRequest, vocabulary: Vocabulary): string {
  const { nameOf, settings } = vocabulary;
  switch (action.type) {
    case 'checkIn':
    case 'rebuy':
    case 'addOn':
      return describePurchase(action, vocabulary);
    case 'eliminate': {
      const out = listNames(action.playerIds.map(nameOf));
      return action.by?.length ? `${out} knocked out by ${listNames(action.by.map(nameOf))}` : `${out} knocked out`;
    }
    case 'release':
      return `${nameOf(action.playerId)} is not coming back`;
    case 'seat':
      return `${nameOf(action.playerId)} seated at ${formatSeat(action)}`;
    case 'drawSeats':
      return `Seats drawn for ${plural(action.seats.length, 'player')}`;
    case 'lockSeat':
      return `${nameOf(action.playerId)}’s seat ${action.isLocked ? 'locked' : 'unlocked'}`;
    case 'deal':
      return describeDeal(action, vocabulary);
    case 'markPaid':
      return `${nameOf(action.playerId)} has been paid ${formatMoney(action.total, settings.currency)}`;
    case 'goToLevel':
      return action.index < settings.blindStructure.length
        ? `Clock moved to ${levelName(settings.blindStructure, action.index).toLowerCase()}`
        : 'Clock moved to a level that was later removed';
    case 'adjustClock':
      return `${formatCountdown(Math.abs(action.seconds) * 1000)} ${action.seconds < 0 ? 'taken off' : 'added to'} the clock`;
    case 'merge':
      return action.isNamesake
        ? `${nameOf(action.intoId)} was added on two devices, and taken for one player`
        : `${nameOf(action.playerId)} merged into ${nameOf(action.intoId)}`;
    case 'configure':
      return describeSettings(action.settings, vocabulary);
    case 'undo':
    case 'amend':
      return describeChange(action, vocabulary);
    case 'correct':
      return describeChanges(action.changes, vocabulary);
    default:
      return PLAIN_ACTIONS[action.type];
  }
}

/** With the seat that a purchase drew, for staff to read out. */
export function describeWithSeat(action: LineAction, vocabulary: Vocabulary): string {
  const description = describeAction(action, vocabulary);
  return isPurchase(action) && action.seat ? `${description} · ${formatSeat(action.seat)}` : description;
}

export function describeSettings(changes: Partial<TournamentSettings>, { settings }: Vocabulary): string {
  const describe = (name: keyof TournamentSettings): string =>
    `${SETTING_LABELS[name]}: ${describeSetting(name, { ...settings, ...changes })}`;
  return settingNames(changes).map(describe).join(' · ');
}

const CHANGES_SPELLED_OUT = 2;

function describeChanges(changes: (Change | ChangeRequest)[], vocabulary: Vocabulary): string {
  const spelled = changes.slice(0, changes.length > CHANGES_SPELLED_OUT ? 1 : CHANGES_SPELLED_OUT);
  const words = spelled.map((change) => describeChange(change, vocabulary)).join(' · ');
  const rest = changes.length - spelled.length;
  return rest > 0 ? `${words}, and ${rest} more changes` : words;
}

function describeChange(change: Change | ChangeRequest, vocabulary: Vocabulary): string {
  const words = (action: LineAction | ActionRequest): string => describeAction(action, vocabulary);
  if (change.type === 'add')
    return change.action.type === 'configure' ? words(change.action) : `Added “${words(change.action)}”`;
  const original = vocabulary.originalOf?.(change.actionId);
  if (!original)
    return change.type === 'amend' ? `Corrected to “${words(change.action)}”` : 'An earlier line corrected';
  switch (change.type) {
    case 'amend':
      return `Corrected “${words(original)}” to “${words(change.action)}”`;
    case 'move':
      return `Moved “${words(original)}” to another time`;
    case 'separate':
      return `“${words(original)}” really happened twice`;
    default:
      return describeUndo(original, vocabulary);
  }
}

/** An undo of an undo is told by what it brings back. */
function describeUndo(target: LineAction, vocabulary: Vocabulary): string {
  let [action, isUndone] = [target, true];
  while (action.type === 'undo') {
    const earlier = vocabulary.originalOf?.(action.actionId);
    if (!earlier) break;
    [action, isUndone] = [earlier, !isUndone];
  }
  if (isCorrection(action)) return isUndone ? 'Undid a correction' : 'Brought back a correction';
  const words = describeAction(action, vocabulary);
  return isUndone ? `Undid “${words}”` : `Brought back “${words}”`;
}

const PLAIN_ACTIONS = {
  start: 'Clock started',
  pause: 'Clock paused',
  resume: 'Clock resumed',
  closeEntries: 'Entries closed',
  cancel: 'Tournament cancelled',
};

function describePurchase(purchase: Purchase | PurchaseRequest, { nameOf, settings }: Vocabulary): string {
  const verbs = {
    checkIn: 'checked in',
    rebuy: settings.rebuy?.isReEntry ? 're-entered' : 'rebought',
    addOn: 'added on',
  };
  const deed = `${nameOf(purchase.playerId)} ${verbs[purchase.type]}`;
  const amount = 'payment' in purchase ? purchase.payment.amount : purchase.amount;
  if (amount === undefined) return deed;
  return `${deed} for ${amount > 0 ? formatMoney(amount, purchase.currency ?? settings.currency) : 'free'}`;
}

function describeDeal({ shares, playFor }: Deal, { nameOf, settings: { currency } }: Vocabulary): string {
  const agreed = listNames(
    shares.map(({ playerId, amount }) => `${nameOf(playerId)} ${formatMoney(amount, currency)}`),
  );
  return `Deal: ${agreed}${playFor > 0 ? `, with ${formatMoney(playFor, currency)} to play for` : ''}`;
}

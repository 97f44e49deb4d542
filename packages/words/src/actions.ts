import {
  type ActionId,
  type ActionRequest,
  type Change,
  type ChangeRequest,
  type Chop,
  type Deal,
  findLevel,
  isCorrection,
  isPurchase,
  type KnockoutRequest,
  type LevelName,
  type LineAction,
  levelNumber,
  type PlayerId,
  type Purchase,
  type PurchaseRequest,
  type SettingName,
  settingNames,
  type TournamentSettings,
} from '@poker/rules';
import { formatSeat } from './levels';
import { formatList } from './lists';
import type { Words } from './locale';
import { t } from './messages';
import { formatChips, formatCountdown, formatMoney } from './numbers';
import { describeSetting, settingLabel } from './settings';

/** The log holds ids only, so names come from outside. */
export interface Vocabulary {
  nameOf: (playerId: PlayerId) => string;
  settings: TournamentSettings;
  /** What a correction names, as it was first recorded. */
  originalOf?: (id: ActionId) => LineAction | undefined;
}

export function describeAction(action: LineAction | ActionRequest, vocabulary: Vocabulary): string {
  const { nameOf, settings } = vocabulary;
  const name = 'playerId' in action ? nameOf(action.playerId) : '';
  switch (action.type) {
    case 'checkIn':
    case 'rebuy':
    case 'addOn': {
      const purchase = withChips(describePurchase(action, vocabulary), action, vocabulary);
      return action.isOwed ? t('{purchase}, owed', { purchase }) : purchase;
    }
    case 'eliminate':
      return withEnvelopes(describeKnockout(action, vocabulary), action, vocabulary);
    case 'chop':
      return describeChop(action, vocabulary);
    case 'release':
      return t('{name} is not coming back', { name });
    case 'seat':
      return t('{name} seated at {seat}', { name, seat: formatSeat(action) });
    case 'drawSeats':
      if (action.queued?.length)
        return t('{names} to wait for a seat', { names: formatList(action.queued.map(nameOf)) });
      return t('Seats drawn for {count, plural, one {# player} other {# players}}', { count: action.seats.length });
    case 'lockSeat':
      return action.isLocked ? t('{name}’s seat locked', { name }) : t('{name}’s seat unlocked', { name });
    case 'announce':
      return t('Announced “{text}”', { text: action.text });
    case 'deal':
      return action.sharesEnvelopes
        ? t('{deal}, and the envelopes in proportion', { deal: describeDeal(action, vocabulary) })
        : describeDeal(action, vocabulary);
    case 'markPaid': {
      const amount = formatMoney(Math.abs(action.total), settings.currency);
      return action.total < 0
        ? t('{name} has paid {amount} that was owed', { name, amount })
        : t('{name} has been paid {amount}', { name, amount });
    }
    case 'goToLevel':
      return describeLevelChange(action, vocabulary);
    case 'adjustClock': {
      const time = formatCountdown(Math.abs(action.seconds) * 1000);
      return action.seconds < 0 ? t('{time} taken off the clock', { time }) : t('{time} added to the clock', { time });
    }
    case 'handPlayed':
      return t('Hand {handNo} played, and {time} taken off the clock', {
        handNo: action.handNo,
        time: formatCountdown(action.seconds * 1000),
      });
    case 'countChips':
      return t('{count, plural, one {# stack} other {# stacks}} counted', { count: action.stacks.length });
    case 'merge':
      return action.isNamesake
        ? t('{name} was added on two devices, and taken for one player', { name })
        : t('{name} merged into {other}', { name, other: nameOf(action.intoId) });
    case 'configure':
      return describeSettings(action.settings, vocabulary);
    case 'undo':
    case 'amend':
      return describeChange(action, vocabulary);
    case 'correct':
      return action.isRetiming
        ? t('Times corrected, since the time of day was reset')
        : describeChanges(action.changes, vocabulary);
    default:
      return PLAIN_ACTIONS[action.type]();
  }
}

const PLAIN_ACTIONS = {
  start: () => t('Clock started'),
  pause: () => t('Clock paused'),
  resume: () => t('Clock resumed'),
  handForHand: () => t('Hand for hand began'),
  closeEntries: () => t('Entries closed'),
  cancel: () => t('Tournament cancelled'),
} satisfies Record<string, Words>;

/** With the seat that a purchase drew, for staff to read out. */
export function describeWithSeat(action: LineAction, vocabulary: Vocabulary): string {
  const description = describeAction(action, vocabulary);
  return isPurchase(action) && action.seat ? `${description} · ${formatSeat(action.seat)}` : description;
}

export function describeSettings(changes: Partial<TournamentSettings>, { settings }: Vocabulary): string {
  const describe = (name: SettingName): string =>
    `${settingLabel(name)}: ${describeSetting(name, { ...settings, ...changes })}`;
  return settingNames(changes).map(describe).join(' · ');
}

function describePurchase(purchase: Purchase | PurchaseRequest, { nameOf, settings }: Vocabulary): string {
  const paid = 'payment' in purchase ? purchase.payment.amount : purchase.amount;
  const name = nameOf(purchase.playerId);
  const price = paid === undefined ? 'unknown' : paid > 0 ? 'paid' : 'free';
  const amount = formatMoney(paid ?? 0, purchase.currency ?? settings.currency);
  if (purchase.type === 'checkIn') {
    return t('{name} checked in{price, select, paid { for {amount}} free { for free} other {}}', {
      name,
      price,
      amount,
    });
  }
  if (purchase.type === 'addOn') {
    return t('{name} added on{price, select, paid { for {amount}} free { for free} other {}}', { name, price, amount });
  }
  const isReEntry = 'payment' in purchase ? purchase.isReEntry : settings.rebuy?.isReEntry;
  return isReEntry
    ? t('{name} re-entered{price, select, paid { for {amount}} free { for free} other {}}', { name, price, amount })
    : t('{name} rebought{price, select, paid { for {amount}} free { for free} other {}}', { name, price, amount });
}

function describeKnockout({ playerIds, by = [] }: KnockoutRequest, { nameOf }: Vocabulary): string {
  const [names, winners] = [formatList(playerIds.map(nameOf)), formatList(by.map(nameOf))];
  return by.length > 0
    ? t('{names} knocked out by {winners}', { names, winners })
    : t('{names} knocked out', { names });
}

/** Tells staff when the stack to hand over is not the usual one. */
function withChips(purchase: string, action: Purchase | PurchaseRequest, { settings }: Vocabulary): string {
  if (!('payment' in action)) return purchase;
  const { type, playerId, payment, bonusChips } = action;
  if (type === 'checkIn' && settings.playerStacks?.some((stack) => stack.playerId === playerId))
    return t('{purchase}, with a stack of {chips, number}', { purchase, chips: payment.chips });
  return bonusChips ? t('{purchase}, with {chips, number} extra chips', { purchase, chips: bonusChips }) : purchase;
}

function withEnvelopes(knockout: string, { envelopes = [] }: KnockoutRequest, { settings }: Vocabulary): string {
  if (envelopes.length === 0) return knockout;
  return t('{knockout}, drawing {amounts}', {
    knockout,
    amounts: formatList(envelopes.map((amount) => formatMoney(amount, settings.currency))),
  });
}

function describeChop({ stacks }: Chop, { nameOf }: Vocabulary): string {
  if (!stacks) return t('Chop: everyone left shares first place');
  const ranked = [...stacks].sort((a, b) => b.chips - a.chips);
  return t('Chop, ranked by chips: {stacks}', {
    stacks: formatList(ranked.map(({ playerId, chips }) => `${nameOf(playerId)} ${formatChips(chips)}`)),
  });
}

function describeLevelChange(target: LevelName, { settings: { blindStructure } }: Vocabulary): string {
  const index = findLevel(blindStructure, target);
  if (index >= blindStructure.length) return t('Clock moved to a level that was later removed');
  const level = levelNumber(blindStructure, index);
  return level === null ? t('Clock moved to break') : t('Clock moved to level {level}', { level });
}

function describeDeal({ shares, playFor }: Deal, { nameOf, settings: { currency } }: Vocabulary): string {
  const agreed = formatList(
    shares.map(({ playerId, amount }) => `${nameOf(playerId)} ${formatMoney(amount, currency)}`),
  );
  return playFor > 0
    ? t('Deal: {agreed}, with {amount} to play for', { agreed, amount: formatMoney(playFor, currency) })
    : t('Deal: {agreed}', { agreed });
}

const CHANGES_SPELLED_OUT = 2;

const isOfSwap = (change: Change | ChangeRequest): boolean => change.type === 'amend' && change.swaps !== undefined;

function describeChanges(all: (Change | ChangeRequest)[], vocabulary: Vocabulary): string {
  // A swap is one thing to staff, however many lines it amends and moves.
  const swap = all.find(isOfSwap);
  const changes = swap ? [swap, ...all.filter((change) => !isOfSwap(change) && change.type !== 'move')] : all;
  const spelled = changes.slice(0, changes.length > CHANGES_SPELLED_OUT ? 1 : CHANGES_SPELLED_OUT);
  const first = spelled.map((change) => describeChange(change, vocabulary)).join(' · ');
  const count = changes.length - spelled.length;
  return count > 0
    ? t('{first}, and {count, plural, one {# more change} other {# more changes}}', { first, count })
    : first;
}

function describeChange(change: Change | ChangeRequest, vocabulary: Vocabulary): string {
  if (change.type === 'amend' && change.swaps) {
    return t('{names} changed places', { names: formatList(change.swaps.map(vocabulary.nameOf)) });
  }
  const now = 'action' in change ? describeAction(change.action, vocabulary) : '';
  if (change.type === 'add') return change.action.type === 'configure' ? now : t('Added “{line}”', { line: now });
  const original = vocabulary.originalOf?.(change.actionId);
  if (!original) return change.type === 'amend' ? t('Corrected to “{now}”', { now }) : t('An earlier line corrected');
  if (change.type === 'undo') return describeUndo(original, vocabulary);
  const line = describeAction(original, vocabulary);
  if (change.type === 'amend') return t('Corrected “{line}” to “{now}”', { line, now });
  return change.type === 'move'
    ? t('Moved “{line}” to another time', { line })
    : t('“{line}” really happened twice', { line });
}

/** An undo of an undo is told by what it brings back. */
function describeUndo(target: LineAction, vocabulary: Vocabulary): string {
  let [action, isUndone] = [target, true];
  while (action.type === 'undo') {
    const earlier = vocabulary.originalOf?.(action.actionId);
    if (!earlier) break;
    [action, isUndone] = [earlier, !isUndone];
  }
  if (isCorrection(action)) return isUndone ? t('Undid a correction') : t('Brought back a correction');
  const line = describeAction(action, vocabulary);
  return isUndone ? t('Undid “{line}”', { line }) : t('Brought back “{line}”', { line });
}

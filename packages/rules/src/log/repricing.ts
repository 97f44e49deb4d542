import { type ConfigureRequest, isPurchase, type PlayRequest, type Purchase } from '../floor/actions';
import { PLAIN_PRIZES } from '../floor/prize-settings';
import { isEarlyBird, type Price, priceFor } from '../floor/purchases';
import type { TournamentSettings } from '../floor/settings';
import { undecided } from './corrections';
import { type Ledger, playsOf } from './fold';
import { type ActionId, type ChangeRequest, inOrderOfPlay } from './lines';

/** Reprices what has been paid and won so far. Whoever paid other than the list price keeps their amount, and a bonus stays on top. */
export function repricing({ log, floor }: Ledger, after: TournamentSettings): ChangeRequest[] {
  const before = floor.settings;
  const plays = playsOf(log);
  const start = plays.find(({ action }) => action.type === 'start');
  const hasOtherBounties = floor.taken.bounty + after.bounty > 0 && bountyRuleOf(before) !== bountyRuleOf(after);
  return plays.flatMap((play): ChangeRequest[] => {
    const { id, action, atMs } = play;
    const amendment = (request: PlayRequest | null): ChangeRequest[] =>
      request ? [{ type: 'amend', actionId: id, action: request }] : [];
    if (action.type === 'eliminate') return amendment(hasOtherBounties ? undecided(action) : null);
    if (!isPurchase(action) || (action.type !== 'checkIn' && !(before[action.type] && after[action.type]))) return [];
    const hasStarted = start !== undefined && inOrderOfPlay(start, play) < 0;
    const price = (terms: TournamentSettings): Price => priceFor(terms, action, isEarlyBird(terms, atMs, hasStarted));
    return amendment(repriced(action, price(before), price(after)));
  });
}

/** "Correct them too": an edit whose prices were meant from the start. */
export function backdating(ledger: Ledger, edit: ConfigureRequest, id: ActionId): ChangeRequest[] {
  const settings = { ...ledger.floor.settings, ...edit.settings };
  return [{ type: 'add', id, action: { ...edit, isBackdated: true } }, ...repricing(ledger, settings)];
}

function bountyRuleOf(settings: TournamentSettings): string | number {
  const { bountyKind = PLAIN_PRIZES.bountyKind, bountyCashPercent = PLAIN_PRIZES.bountyCashPercent } = settings;
  return bountyKind === 'progressive' ? bountyCashPercent : bountyKind;
}

function repriced({ type, playerId, payment, bonusChips }: Purchase, was: Price, now: Price): PlayRequest | null {
  const amount = payment.amount === was.amount ? now.amount : payment.amount;
  const extra = payment.chips - was.chips;
  const chips = extra === 0 || (extra > 0 && bonusChips) ? now.chips + extra : payment.chips;
  const isSplitAnew = amount > 0 && (was.fee !== now.fee || was.bounty !== now.bounty);
  if (amount === payment.amount && chips === payment.chips && !isSplitAnew) return null;
  return { type, playerId, amount, chips, fee: now.fee, bounty: now.bounty };
}

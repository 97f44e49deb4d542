import { chipChopDeal, evenDeal, icmDeal, type Money, mostToPlayFor, prizesLeft, sum } from '@poker/rules';
import { useDeferredValue, useMemo } from 'react';
import { readChips, readMoney } from '../../../data';
import { useDocument } from '../../document';
import { stillInByName } from '../by-name';
import type { TypedStacks } from './stacks';

export const METHODS = ['icm', 'chipChop', 'even', 'custom'] as const;
export type Method = (typeof METHODS)[number];

/** The form as typed. Stacks and custom amounts are by player id. */
export interface DealDraft {
  stacks: TypedStacks;
  custom: Record<string, string>;
  playFor: string;
  unit: Money;
}

export interface DealOptions {
  playerIds: string[];
  prizes: Money[];
  /** Null if what was typed is no amount, or too much. */
  playFor: Money | null;
  /** Each method's amounts, parallel to `playerIds`, or null while it lacks something. */
  shares: Record<Method, Money[] | null>;
  /** The shares are for an earlier keystroke. */
  isBehind: boolean;
}

export function useDealOptions(draft: DealDraft): DealOptions {
  const { floor, nameOf } = useDocument();
  const { currency } = floor.settings;
  // ICM for twenty takes long enough to be felt between keystrokes.
  const typed = useDeferredValue(draft);
  const options = useMemo(() => {
    const playerIds = stillInByName(floor, nameOf);
    const allOrNull = (read: (id: string) => number | null): number[] | null => {
      const values = playerIds.flatMap((id) => read(id) ?? []);
      return values.length === playerIds.length ? values : null;
    };
    const stacks = allOrNull((id) => readChips(typed.stacks[id] ?? ''));
    const prizes = prizesLeft(floor);
    const wanted = readMoney(typed.playFor.trim() || '0', currency);
    const playFor = wanted !== null && wanted <= mostToPlayFor(prizes) ? wanted : null;
    const terms = playFor === null ? null : { prizes, playFor, unit: typed.unit };
    const shares = {
      icm: terms && stacks && icmDeal(stacks, terms),
      chipChop: terms && stacks && chipChopDeal(stacks, terms),
      even: terms && evenDeal(playerIds.length, terms),
      custom: terms && allOrNull((id) => readMoney(typed.custom[id]?.trim() || '0', currency)),
    };
    return { playerIds, prizes, playFor, shares };
  }, [floor, nameOf, currency, typed]);
  return { ...options, isBehind: typed !== draft };
}

/** How much of what is left to pay these shares do not hand out. */
export const unshared = ({ prizes, playFor }: DealOptions, shares: Money[]): Money =>
  sum(prizes) - (playFor ?? 0) - sum(shares);

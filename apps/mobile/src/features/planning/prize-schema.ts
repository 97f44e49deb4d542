import {
  BOUNTY_KINDS,
  DEDUCTION_KINDS,
  LIMITS,
  type PayoutTable,
  PLAIN_PRIZES,
  PRIZE_LIMITS,
  type PrizeSettings,
} from '@poker/rules';
import { t } from '@poker/words';
import { array, boolean, type InferType, mixed, object, string } from 'yup';
import { amountOf, decimal, optional, readMoney, textWithin, wholeWithin } from '../../data';
import type { PrizeValues } from './prize-values';

export function prizeSchemaFor(currency: string) {
  const amount = amountOf(currency);
  const needed = (): string => t('Enter an amount in {currency}.', { currency });
  const inPercent = (): string => t('Enter a percentage.');
  return object({
    deductions: array(
      object({
        name: textWithin(PRIZE_LIMITS.deductionName),
        kind: string().oneOf(DEDUCTION_KINDS).required(),
        amount: amount.when('kind', { is: 'percent', otherwise: (schema) => schema.min(1, needed) }),
        percent: decimal(inPercent).min(0, inPercent).max(100, inPercent),
        cap: optional(amount),
      }),
    ).required(),
    fixedPrizes: array(
      object({
        place: wholeWithin(LIMITS.paidPlaces),
        amount,
        label: textWithin({ ...PRIZE_LIMITS.prizeLabel, min: 0 }),
      }),
    ).required(),
    addedMoney: amount,
    payoutTable: mixed<PayoutTable>().nullable().defined(),
    isSatellite: boolean().required(),
    seatPrice: amount.when('isSatellite', { is: false, otherwise: (schema) => schema.min(1, needed) }),
    bountyKind: string().oneOf(BOUNTY_KINDS).required(),
    bountyCashPercent: wholeWithin(PRIZE_LIMITS.bountyCashPercent, PLAIN_PRIZES.bountyCashPercent),
    earlyBird: object({
      chips: wholeWithin(LIMITS.chips, 0),
      isByTime: boolean().required(),
      minutesBefore: wholeWithin(PRIZE_LIMITS.minutesEarly, 0),
    }),
  });
}

/** Blanks the fields that are not on screen. */
export function withoutHiddenPrizes(typed: PrizeValues & { bounty: string }, currency: string): object {
  const { deductions, isSatellite, earlyBird } = typed;
  const bountyKind = readMoney(typed.bounty, currency) ? typed.bountyKind : PLAIN_PRIZES.bountyKind;
  return {
    deductions: deductions.map((one) => ({
      ...one,
      ...(one.kind === 'percent' ? { amount: '' } : { percent: '0', cap: '' }),
    })),
    bountyKind,
    ...(bountyKind !== 'progressive' && { bountyCashPercent: '' }),
    ...(isSatellite ? { payoutPercents: [] } : { seatPrice: '' }),
    ...(!(earlyBird.isByTime && earlyBird.chips.trim()) && { earlyBird: { ...earlyBird, minutesBefore: '' } }),
  };
}

type CheckedPrizes = InferType<ReturnType<typeof prizeSchemaFor>>;

export function prizeSettingsOf(
  checked: Omit<CheckedPrizes, 'isSatellite'>,
): Pick<PrizeSettings, 'deductions' | 'fixedPrizes' | 'seatPrice' | 'earlyBird'> {
  const { chips, isByTime, minutesBefore } = checked.earlyBird;
  return {
    deductions: checked.deductions.map(({ name, kind, amount, percent, cap }) =>
      kind === 'percent' ? { name, percent, ...(cap !== null && { cap }) } : { name, [kind]: amount },
    ),
    fixedPrizes: checked.fixedPrizes.map(({ place, amount, label }) => ({
      place,
      ...(amount > 0 && { amount }),
      ...(label && { label }),
    })),
    seatPrice: checked.seatPrice || null,
    earlyBird: chips > 0 ? { chips, minutesBefore: isByTime ? minutesBefore : null } : null,
  };
}

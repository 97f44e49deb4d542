import {
  type BountyKind,
  type DeductionKind,
  type FloorSettings,
  kindsOfDeduction,
  type PayoutTable,
  PLAIN_PRIZES,
} from '@poker/rules';
import { numberAsTyped } from '@poker/words';
import { moneyAsTyped } from '../../data';

/** The form's part for prizes and stacks beyond a plain night's, as typed. */
export interface PrizeValues {
  deductions: { name: string; kind: DeductionKind; amount: string; percent: string; cap: string }[];
  fixedPrizes: Record<'place' | 'amount' | 'label', string>[];
  addedMoney: string;
  payoutTable: PayoutTable | null;
  isSatellite: boolean;
  seatPrice: string;
  bountyKind: BountyKind;
  bountyCashPercent: string;
  earlyBird: Record<'chips' | 'minutesBefore', string> & { isByTime: boolean };
}

export function prizeValuesOf(plan: FloorSettings): PrizeValues {
  const prizes = { ...PLAIN_PRIZES, ...plan };
  const { earlyBird, seatPrice } = prizes;
  const money = (amount: number | null | undefined): string => (amount ? moneyAsTyped(amount, plan.currency) : '');
  return {
    deductions: prizes.deductions.map((deduction) => {
      const { name, percent, cap } = deduction;
      const [kind = 'perEntry'] = kindsOfDeduction(deduction);
      const amount = kind === 'percent' ? '' : money(deduction[kind]);
      return { name, kind, amount, percent: percent === undefined ? '' : numberAsTyped(percent), cap: money(cap) };
    }),
    fixedPrizes: prizes.fixedPrizes.map(({ place, amount, label = '' }) => ({
      place: String(place),
      amount: money(amount),
      label,
    })),
    addedMoney: money(prizes.addedMoney),
    payoutTable: prizes.payoutTable,
    isSatellite: seatPrice !== null,
    seatPrice: money(seatPrice),
    bountyKind: prizes.bountyKind,
    bountyCashPercent: String(prizes.bountyCashPercent),
    earlyBird: {
      chips: earlyBird?.chips ? String(earlyBird.chips) : '',
      isByTime: typeof earlyBird?.minutesBefore === 'number',
      minutesBefore: String(earlyBird?.minutesBefore ?? 15),
    },
  };
}

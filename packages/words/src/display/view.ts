import type { ChipColour } from '@poker/rules';

// A display in words, with nothing left to decide. The TV's page and the phone each only draw it.

export interface ClockView {
  /** The level, and why the clock is not to be taken at face value, if so. */
  label: string;
  time: string;
  /** The share of the level that has gone. */
  elapsed: number;
  isLastMinute: boolean;
  /** Null on a break. */
  blinds: string | null;
  ante: string | null;
  next: string | null;
}

export interface FigureView {
  label: string;
  value: string;
  aside?: string;
}

export interface LineView {
  rank?: string;
  label: string;
  /** Places gained. */
  move?: number;
  value: string;
}

export type PanelView = { title: string; lines: LineView[] } | { title: string; picture: string };

export interface ChipView {
  label: string;
  colour: ChipColour;
}

export interface SeatView {
  name: string;
  table: string;
  seat: string;
}

export interface StepView {
  place: number;
  players: { name: string; prize: string }[];
}

export type SceneView =
  | { kind: 'notice'; label: string; title: string; detail: string | null; panel: PanelView | null }
  | { kind: 'seats'; clock: ClockView; seats: SeatView[]; columns: number; rows: number; page: string | null }
  | { kind: 'play'; clock: ClockView; figures: FigureView[]; pool: FigureView | null; prizes: LineView[] }
  | {
      kind: 'break';
      clock: ClockView;
      colourUp: { retired: ChipView[]; kept: ChipView } | null;
      notes: string[];
      panel: PanelView | null;
    }
  | { kind: 'podium'; label: string; steps: StepView[]; others: string };

export interface StripView {
  label: string | null;
  text: string;
  /** It must catch the eye. */
  isAlert: boolean;
}

export interface DisplayView {
  title: string;
  status: string;
  scene: SceneView;
  strip: StripView | null;
}

/** The share of its full size at which `text` takes no more room than this many characters. */
export const scaleToFit = (text: string, characters: number): number => Math.min(1, characters / text.length);

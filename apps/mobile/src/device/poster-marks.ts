import type { Ref } from 'react';
import type { FONT } from '../ui';

export const POSTER_WIDTH = 1080;

interface Box {
  x: number;
  y: number;
  width: number;
  height: number;
}

export interface TextMark {
  kind: 'text';
  text: string;
  x: number;
  /** Of the baseline. */
  y: number;
  size: number;
  weight: keyof typeof FONT;
  color: string;
  anchor: 'start' | 'middle' | 'end';
}

export type Mark =
  | TextMark
  | (Box & { kind: 'box'; radius: number; color: string })
  /** Fitted inside its box. */
  | (Box & { kind: 'picture'; uri: string });

/** A picture to share, as marks on felt, which a phone and a browser each draw in their own way. */
export interface Poster {
  title: string;
  height: number;
  marks: Mark[];
}

export interface PosterHandle {
  share: () => Promise<void>;
}

export interface PosterProps {
  poster: Poster;
  ref: Ref<PosterHandle>;
}

export const POSTER_FILE = 'poker-companion.png';

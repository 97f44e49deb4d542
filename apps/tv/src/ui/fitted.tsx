import { scaleToFit } from '@poker/words/display';
import type { VNode } from 'preact';

/** At its parent's size, or smaller if it is longer than `characters`. */
export const Fitted = ({ text, characters }: { text: string; characters: number }): VNode => (
  <span style={{ fontSize: `${scaleToFit(text, characters)}em` }}>{text}</span>
);

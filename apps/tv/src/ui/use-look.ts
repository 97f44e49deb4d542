import { DISPLAY_COLOURS, DISPLAY_INKS, type DisplayColour } from '@poker/rules';
import { useLayoutEffect } from 'preact/hooks';

export const coloursOf = (colour: DisplayColour): string =>
  Object.entries({ ...DISPLAY_INKS, ...DISPLAY_COLOURS[colour] })
    .map(([name, value]) => `--${name}:${value}`)
    .join(';');

/** Gives the page its colours and its title. A `room` page is sized to be read from afar. */
export function useLook(kind: 'room' | 'hand' | 'paper', title: string, colour: DisplayColour = 'green'): void {
  useLayoutEffect(() => {
    const root = document.documentElement;
    root.className = kind;
    document.title = title;
    root.style.cssText = coloursOf(colour);
  }, [kind, title, colour]);
}

import type { ChipColour } from './chip-set';

const [LIGHT, DARK] = ['#FFFFFF', '#14110A'];

/** How a chip is drawn: its colour, and that of the value on it. */
export const CHIP_FACES: Record<ChipColour, { face: string; ink: string }> = {
  white: { face: '#E8E8E2', ink: DARK },
  red: { face: '#C0332B', ink: LIGHT },
  blue: { face: '#2460C2', ink: LIGHT },
  green: { face: '#1B7A4B', ink: LIGHT },
  black: { face: '#17181A', ink: LIGHT },
  purple: { face: '#7440B0', ink: LIGHT },
  yellow: { face: '#EDC531', ink: DARK },
  orange: { face: '#EE8A2B', ink: DARK },
  pink: { face: '#EE93B8', ink: DARK },
  brown: { face: '#7A4E2D', ink: LIGHT },
  grey: { face: '#686E74', ink: LIGHT },
};

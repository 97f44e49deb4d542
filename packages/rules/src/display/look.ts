/** A club picks from these and mixes none of its own, so that every choice can be read from across a room. */
export const DISPLAY_COLOURS = {
  green: { ground: '#0B1512', glow: '#163F30', raised: '#1D312A', line: '#2A4239', muted: '#A9BDB4' },
  blue: { ground: '#0A1220', glow: '#15325C', raised: '#1A2A45', line: '#2A3E60', muted: '#AABBD4' },
  red: { ground: '#1A0A0D', glow: '#4D141E', raised: '#3A1B21', line: '#542A32', muted: '#D1B0B5' },
  purple: { ground: '#130C1E', glow: '#35205A', raised: '#2B1F42', line: '#40315E', muted: '#BFB2D6' },
  black: { ground: '#000000', glow: '#17181A', raised: '#222427', line: '#35383C', muted: '#B0B4B9' },
} as const;
export type DisplayColour = keyof typeof DISPLAY_COLOURS;

/** What is written on any of them. */
export const DISPLAY_INKS = { text: '#F2F6F3', accent: '#E9BC5B', good: '#4FD69C', bad: '#FF8A7D' } as const;

/** What a club may leave out. The clock and the blinds it may not. */
export const DISPLAY_PARTS = [
  'showsSeats',
  'showsPrizes',
  'showsKnockouts',
  'showsLeaders',
  'showsLeague',
  'showsNews',
  'showsPodium',
] as const;
export type DisplayPart = (typeof DISPLAY_PARTS)[number];

export const DISPLAY_SOUNDS = ['voice', 'chime'] as const;

export interface DisplayLook extends Record<DisplayPart, boolean> {
  colour: DisplayColour;
  sound: (typeof DISPLAY_SOUNDS)[number];
}

export const PLAIN_LOOK: DisplayLook = {
  colour: 'green',
  sound: 'voice',
  showsSeats: true,
  showsPrizes: true,
  showsKnockouts: true,
  showsLeaders: true,
  showsLeague: true,
  showsNews: true,
  showsPodium: true,
};

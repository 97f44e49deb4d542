export const CHAT_LIMITS = {
  body: { min: 1, max: 1_000 },
  pollOptions: { min: 2, max: 6 },
  pollOption: { min: 1, max: 80 },
  messagesPerMinute: 60,
} as const;

/** The first of a poll's options that repeats an earlier one, whatever its case and spacing, or -1. Blanks don't count. */
export function repeatedOption(options: string[]): number {
  const plain = options.map((text) => text.normalize().trim().replace(/\s+/g, ' ').toLowerCase());
  return plain.findIndex((text, index) => text !== '' && plain.indexOf(text) < index);
}

export const NOTICE_LIMITS = {
  eventTitle: { min: 2, max: 80 },
  place: { min: 0, max: 120 },
  pinnedPosts: 5,
  news: { min: 1, max: 5_000 },
  rules: { min: 0, max: 20_000 },
} as const;

export const EVENT_KINDS = ['meetup', 'special', 'final', 'other'] as const;
export type EventKind = (typeof EVENT_KINDS)[number];

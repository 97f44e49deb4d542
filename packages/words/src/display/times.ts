import type { Room } from '@poker/rules';
import { formatInstant } from '../text';

// In the club's zone, since a TV's own is often wrong.

const TIME = { hour: 'numeric', minute: '2-digit' } as const;

export const timeInRoom = (atMs: number, { timeZone }: Pick<Room, 'timeZone'>): string =>
  formatInstant(atMs, { ...TIME, timeZone });

export const dateInRoom = (atMs: number, { timeZone }: Pick<Room, 'timeZone'>): string =>
  formatInstant(atMs, { weekday: 'short', day: 'numeric', month: 'short', ...TIME, timeZone });

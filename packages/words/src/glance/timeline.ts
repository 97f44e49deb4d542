import { durationMs, levelAt, levelNumber, nextBlinds, readClock } from '@poker/rules';
import type { Followed } from '@poker/rules/glance';
import { formatAnte, formatBlinds, levelName } from '../levels';
import { t } from '../messages';
import { formatCountdown } from '../numbers';

/** Raise it, here and in GlanceTimeline.swift, when an older watch app would misread the timeline. */
const TIMELINE_VERSION = 1;

const HOUR_MS = 3_600_000;
/** The push that tells of a pause may never arrive, so a glance shows its age once the server has been silent this long. */
const STALE_AFTER_MS = HOUR_MS / 2;
/** Nor may the one that tells of the finish. */
const EXPIRES_AFTER_MS = 8 * HOUR_MS;
/** A tournament that has been out of levels this long was left running. */
const LAST_LEVEL_HOLDS_MS = 4 * HOUR_MS;

export type FormatTime = (atMs: number) => string;

export interface GlanceEntry {
  startsAtMs: number;
  endsAtMs: number;
  /** "Level 4" or "Break". */
  title: string;
  /** "L4", for a complication. */
  shortTitle: string;
  /** Null on a break. */
  blinds: string | null;
  ante: string | null;
  /** "Next 200 / 400". */
  next: string | null;
  /** While the clock stands still: what to show instead of a countdown, and why. */
  held: { timeLeft: string; reason: string } | null;
}

/** All that a watch, lock screen or alert shows. Times are by the device's clock, which is what counts down there. */
export interface GlanceTimeline {
  version: number;
  tournamentId: string;
  name: string;
  seat: string | null;
  madeAtMs: number;
  /** When the server last confirmed it. */
  heardAtMs: number;
  staleAtMs: number;
  expiresAtMs: number;
  /** From the current level on, each starting as the one before ends. */
  entries: [GlanceEntry, ...GlanceEntry[]];
}

export interface DeviceTime {
  nowMs: number;
  heardAtMs: number;
  /** How far the device's clock is ahead of the server's. */
  aheadMs: number;
}

/** Null when it would already have expired. */
export function glanceTimeline(followed: Followed, { nowMs, heardAtMs, aheadMs }: DeviceTime): GlanceTimeline | null {
  const { id: tournamentId, name, seat, clock, blindStructure } = followed;
  const { index, level, remainingMs, endsAtMs } = readClock(clock, blindStructure, nowMs - aheadMs);
  let expiresAtMs = heardAtMs + EXPIRES_AFTER_MS;
  const entries: GlanceEntry[] = [];

  if (endsAtMs === null) {
    const held = { timeLeft: formatCountdown(remainingMs), reason: t('Paused') };
    entries.push({ ...wordingOf(followed, index), startsAtMs: heardAtMs, endsAtMs: expiresAtMs, held });
  } else {
    // Staff can put more time on the clock than the level has, and a countdown must have begun to tick.
    const spanMs = durationMs(level) * Math.max(1, Math.ceil(remainingMs / durationMs(level)));
    let startsAtMs = endsAtMs + aheadMs - spanMs;
    for (let at = index; at < blindStructure.length; at++) {
      const lengthMs = at === index ? spanMs : durationMs(levelAt(blindStructure, at));
      entries.push({ ...wordingOf(followed, at), startsAtMs, endsAtMs: startsAtMs + lengthMs, held: null });
      startsAtMs += lengthMs;
    }
    const held = { timeLeft: formatCountdown(0), reason: t('Last level') };
    const heldUntilMs = startsAtMs + LAST_LEVEL_HOLDS_MS;
    entries.push({ ...wordingOf(followed, blindStructure.length - 1), startsAtMs, endsAtMs: heldUntilMs, held });
    expiresAtMs = Math.min(expiresAtMs, heldUntilMs);
  }

  const [current, ...later] = entries.filter((entry) => entry.endsAtMs > nowMs);
  if (!current || expiresAtMs <= nowMs) return null;
  const times = { madeAtMs: nowMs, heardAtMs, staleAtMs: heardAtMs + STALE_AFTER_MS, expiresAtMs };
  return { version: TIMELINE_VERSION, tournamentId, name, seat, ...times, entries: [current, ...later] };
}

/** The timeline as the watch receives it, without nulls to save room. The empty message clears the watch. */
export const watchMessage = (timeline: GlanceTimeline | null): string =>
  timeline ? JSON.stringify(timeline, (_, value) => value ?? undefined) : '';

type Wording = Pick<GlanceEntry, 'title' | 'shortTitle' | 'blinds' | 'ante' | 'next'>;

function wordingOf({ blindStructure, anteType }: Followed, index: number): Wording {
  const level = levelAt(blindStructure, index);
  const next = nextBlinds(blindStructure, index);
  const title = levelName(blindStructure, index);
  const number = levelNumber(blindStructure, index);
  const blinds = next && formatBlinds(next);
  const isBreakNext = !level.isBreak && blindStructure[index + 1]?.isBreak;
  return {
    title,
    shortTitle: number === null ? title : t('L{number}', { number }),
    blinds: level.isBreak ? null : formatBlinds(level),
    ante: formatAnte(level, anteType),
    next: blinds && (isBreakNext ? t('Break, then {blinds}', { blinds }) : t('Next {blinds}', { blinds })),
  };
}

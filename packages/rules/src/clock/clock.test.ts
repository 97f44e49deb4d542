import { formatCountdown, levelName } from '@poker/words';
import { expect, test } from 'vitest';
import { breakOf, msUntilBreak, readClock, STRUCTURE_PRESETS, structureProblem } from '../index';
import { level, MINUTE, TestTournament } from '../testing/tournament';

function shown(tournament) {
  const { clock, settings } = tournament.ledger.floor;
  const reading = readClock(clock, settings.blindStructure, tournament.nowMs);
  return `${levelName(settings.blindStructure, reading.index)} ${formatCountdown(reading.remainingMs)}`;
}

function startedFor(minutes, settings) {
  const tournament = new TestTournament(settings);
  tournament.do({ type: 'start' });
  tournament.nowMs += minutes * MINUTE;
  return tournament;
}

test('away for 30 minutes from level 1 at 05:00 gives level 3 at 15:00', () => {
  expect(shown(startedFor(15))).toBe('Level 1 05:00');
  expect(shown(startedFor(45))).toBe('Level 3 15:00');
});

test('the clock catches up across a break with no device open', () => {
  const structure = [level(2), level(4), level(6), level(8), breakOf(10), level(10)];
  const anchor = { state: 'running', index: 2, endsAtMs: Date.parse('2027-01-08T20:00Z') };
  const reading = readClock(anchor, structure, Date.parse('2027-01-08T20:47Z'));
  expect([levelName(structure, reading.index), reading.remainingMs]).toEqual(['Level 5', 180_000]);
});

test('a pause freezes the time left and resuming carries on from it', () => {
  const tournament = startedFor(7.5);
  tournament.do({ type: 'pause' });
  tournament.nowMs += 60 * MINUTE;
  expect(shown(tournament)).toBe('Level 1 12:30');
  tournament.do({ type: 'resume' });
  tournament.nowMs += MINUTE;
  expect(shown(tournament)).toBe('Level 1 11:30');
});

test('two staff tapping Next level together advance once', () => {
  const tournament = startedFor(1);
  tournament.do({ type: 'goToLevel', index: 1 });
  tournament.nowMs += 3000;
  tournament.do({ type: 'goToLevel', index: 1 });
  expect(shown(tournament)).toBe('Level 2 19:57');
});

test('a paused clock stays paused on a new level', () => {
  const tournament = startedFor(1);
  tournament.do({ type: 'pause' });
  tournament.do({ type: 'goToLevel', index: 2 });
  tournament.nowMs += MINUTE;
  expect([shown(tournament), tournament.summary.status]).toEqual(['Level 3 20:00', 'paused']);
});

test('the last level holds', () => {
  const tournament = startedFor(500);
  const { clock, settings } = tournament.ledger.floor;
  expect(shown(tournament)).toBe('Level 4 00:00');
  expect(readClock(clock, settings.blindStructure, tournament.nowMs).isOutOfLevels).toBe(true);
});

test('a structure may start with a break, which has no number', () => {
  const blindStructure = [breakOf(5), level(100), breakOf(10), level(200)];
  expect(shown(startedFor(1, { blindStructure }))).toBe('Break 04:00');
  const tournament = startedFor(6, { blindStructure });
  expect(shown(tournament)).toBe('Level 1 19:00');
  expect(msUntilBreak(readClock(tournament.ledger.floor.clock, blindStructure, tournament.nowMs), blindStructure)).toBe(
    19 * MINUTE,
  );
});

test.each([
  ['shorter levels', [level(100, 5), level(200, 5), level(400, 5), level(800, 5)], 'Level 2 15:00'],
  ['a level added before', [level(50), level(100), level(200), level(400), level(800)], 'Level 3 15:00'],
  ['one added before and one removed after', [level(50), level(100), level(200), level(400)], 'Level 3 15:00'],
  ['its own blinds changed', [level(100), level(250), level(400), level(800)], 'Level 2 15:00'],
  ['a level removed before', [level(200), level(400), level(800)], 'Level 1 15:00'],
])('editing the structure keeps the blinds and the time: %s', (_, blindStructure, expected) => {
  const tournament = startedFor(25);
  tournament.do({ type: 'configure', settings: { blindStructure } });
  expect(shown(tournament)).toBe(expected);
});

test('time can be added and taken', () => {
  const tournament = startedFor(5);
  tournament.do({ type: 'adjustClock', seconds: 60 });
  expect(shown(tournament)).toBe('Level 1 16:00');
  tournament.do({ type: 'adjustClock', seconds: -3600 });
  expect(shown(tournament)).toBe('Level 2 20:00');
});

test.each(STRUCTURE_PRESETS)('the $id preset can be played', ({ blindStructure }) => {
  expect(structureProblem(blindStructure)).toBeNull();
});

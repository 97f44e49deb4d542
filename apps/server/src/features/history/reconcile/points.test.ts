import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { startTestServer } from '../../../testing';
import { clubWithSeason, newClub, night, POINTS, SEASON, totalsOf } from '../../../testing/imports';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

describe('points', () => {
  const OPENING = { Jo: 50, Vik: 40, Zed: 30 };

  test('that equal the league’s table add nothing, even once it has moved on', async () => {
    const club = await clubWithSeason(server);
    await club.bring({ nights: [night('2026-05-21', 'Lee, Max')] });
    expect((await club.preview({ totals: totalsOf(POINTS) })).totalsAre).toBe('table');
    await club.bring({ totals: totalsOf(POINTS) });
    expect(await club.table()).toEqual({ ...POINTS, Lee: 10, Max: 6 });
  });

  test('that came first give way to the nights that they counted', async () => {
    const club = await newClub(server);
    await club.bring({ totals: totalsOf({ ...POINTS, Ana: 9 }) });
    await club.bring({ nights: SEASON });
    expect(await club.table()).toEqual({ ...POINTS, Ana: 9 });
    await club.undo();
    expect(await club.table()).toEqual({ ...POINTS, Ana: 9 });
  });

  test('that rank the players as the table does are asked about', async () => {
    const club = await clubWithSeason(server);
    const totals = totalsOf({ Jo: 45, Vik: 40, 'Pete Wong': 30, Ana: 27, Max: 18, Lee: 10 });
    await expect(club.bring({ totals })).rejects.toMatchObject({ code: 'unsure-totals' });
    await club.bring({ totals, totalsAre: 'table' });
    expect(await club.table()).toEqual(POINTS);
    await club.bring({ totals, totalsAre: 'table', keepsPoints: true });
    expect(await club.table()).toMatchObject({ Jo: 45, Lee: 10 });
  });

  test('that came first, by another rule, are asked about when their nights follow', async () => {
    const club = await newClub(server);
    const points = { Jo: 45, Vik: 40, 'Pete Wong': 30, Ana: 27, Max: 18, Lee: 10 };
    await club.bring({ totals: totalsOf(points) });
    await expect(club.bring({ nights: SEASON })).rejects.toMatchObject({ code: 'unsure-totals' });
    await club.bring({ nights: SEASON, totalsAre: 'table' });
    expect(await club.table()).toEqual(points);
  });

  test('that are a night ahead of the league are asked about, and give way to that night', async () => {
    const club = await clubWithSeason(server);
    const ahead = { Jo: 17, Vik: 13, 'Pete Wong': 10, Ana: 10, Lee: 10, Max: 0 };
    const totals = totalsOf({ Jo: 17, Vik: 13, 'Pete Wong': 10, Ana: 10, Lee: 10 });
    await expect(club.bring({ totals })).rejects.toMatchObject({ code: 'unsure-totals' });
    await club.bring({ totals, totalsAre: 'table', keepsPoints: true });
    expect(await club.table()).toEqual(ahead);
    await club.bring({ nights: [night('2026-05-21', 'Lee, Ana, Pete Wong, Jo')] });
    expect(await club.table()).toEqual(ahead);
  });

  test('that came first give way to nights that come a few at a time', async () => {
    const club = await newClub(server);
    const points = { Jo: 17, Vik: 13, 'Pete Wong': 10, Ana: 10, Lee: 10 };
    await club.bring({ totals: totalsOf(points) });
    await expect(club.bring({ nights: SEASON })).rejects.toMatchObject({ code: 'unsure-totals' });
    await club.bring({ nights: SEASON, totalsAre: 'table' });
    await club.bring({ nights: [...SEASON, night('2026-05-21', 'Lee, Ana, Pete Wong, Jo')] });
    expect(await club.table()).toEqual({ ...points, Max: 0 });
  });

  test('that open a league survive a merge, and follow a corrected cell', async () => {
    const club = await clubWithSeason(server);
    await club.bring({ totals: totalsOf(OPENING) });
    await club.merge(await club.idOf('Zed'), await club.idOf('Vik'));
    expect(await club.bring({ totals: totalsOf(OPENING) })).toMatchObject({ totals: 0, skipped: 3 });
    expect(await club.table()).toEqual({ ...POINTS, Jo: 66, Vik: 83 });
    await club.bring({ totals: totalsOf({ ...OPENING, Jo: 55 }), totalsAre: 'opening' });
    expect(await club.table()).toMatchObject({ Jo: 71, Vik: 83 });
    await club.undo();
    expect(await club.table()).toMatchObject({ Jo: 66, Vik: 83 });
  });

  test('of a night are compared with the league’s rule, and can be kept', async () => {
    const club = await newClub(server);
    const nights = [night('2026-05-07', 'Jo=12, Vik=6')];
    expect((await club.preview({ nights })).points).toEqual({
      ...{ areKept: false, compared: 2, differing: 1 },
      examples: [{ name: 'Jo', night: 0, sheet: 12, league: 10 }],
    });
    await club.bring({ nights });
    expect(await club.table()).toEqual({ Jo: 10, Vik: 6 });
    await club.bring({ nights, keepsPoints: true });
    await club.bring({ nights: [...nights, night('2026-05-14', 'Vik=11')] });
    expect(await club.table()).toEqual({ Jo: 12, Vik: 17 });
  });
});

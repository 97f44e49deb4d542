import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { createTournament, startTestServer } from '../../../testing';
import { clubWithSeason, FIRST, newClub, night, POINTS, SEASON, SECOND } from '../../../testing/imports';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

describe('a night', () => {
  test('that the sheet corrects is updated, beside a new week, and Undo puts it back', async () => {
    const club = await clubWithSeason(server);
    const nights = [night('2026-05-07', 'Jo, Vik, Pete Wong, Ana, Sam, Max'), SECOND, night('2026-05-21', 'Sam, Jo')];
    const body = { nights, names: [{ name: 'Sam', playerId: null }] };
    expect((await club.preview(body)).nights).toMatchObject([
      { status: 'unsure', decision: null },
      { status: 'known', differences: [] },
      { status: 'new' },
    ]);
    nights[0] = { ...nights[0], decision: 'update' };
    expect((await club.preview(body)).nights[0].differences).toEqual([
      { name: 'Vik', field: 'place', before: 3, after: 2 },
      { name: 'Vik', field: 'winnings', before: 0, after: 30 },
      { name: 'Pete Wong', field: 'place', before: 2, after: 3 },
      { name: 'Pete Wong', field: 'winnings', before: 30, after: 0 },
      { name: 'Sam', field: 'place', before: null, after: 5 },
      { name: 'Lee', field: 'place', before: 5, after: null },
    ]);
    expect(await club.bring(body)).toMatchObject({ nights: 1, updated: 1, skipped: 1 });
    expect(await club.table()).toEqual({ Jo: 22, Vik: 16, Sam: 10, 'Pete Wong': 4, Ana: 4, Max: 0 });
    expect(await club.idOf('Lee')).toBeUndefined();

    await expect(club.undo(1)).rejects.toMatchObject({ code: 'changed-since' });
    await club.undo();
    expect([await club.table(), await club.idOf('Sam')]).toEqual([POINTS, undefined]);
    expect((await club.stored(0)).results[1]).toMatchObject({ name: 'Pete Wong', winnings: 30 });
  });

  test('with two places swapped is updated unasked', async () => {
    const club = await clubWithSeason(server);
    await club.bring({ nights: [FIRST, night('2026-05-14', 'Jo, Vik, Ana, Pete Wong, Max')] });
    expect(await club.table()).toEqual({ ...POINTS, Jo: 20, Vik: 9 });
  });

  test('that gives only its top three takes nothing away', async () => {
    const club = await clubWithSeason(server);
    expect(await club.bring({ nights: [night('2026-05-07', 'Jo, Pete Wong, Vik')] })).toMatchObject({ skipped: 1 });
    await club.bring({ nights: [night('2026-05-07', 'Jo$80, Pete Wong$40', { buyIn: 20 })] });
    expect((await club.stored(0)).results.map(({ winnings, spent }) => [winnings, spent])).toEqual([
      [80, 20],
      [40, 20],
      ...Array(4).fill([0, 20]),
    ]);
  });

  test('that was run in the app is recognised by its top three, and never changed', async () => {
    const club = await newClub(server);
    const ids = await Promise.all(['Ben', 'Cat Jones', 'Dev', 'Eli'].map(club.addGuest));
    await (await createTournament(club, { startsAt: '2026-05-07T20:30:00Z' })).finishInOrder(ids);
    const top = (order) => ({ nights: [night('2026-05-07', order, { name: 'Round 1' })] });
    expect(await club.bring(top('Ben, Cat Jones, Dev'))).toMatchObject({ nights: 0, skipped: 1, addedToLeague: 1 });
    await expect(club.bring(top('Dev, Ben, Cat Jones'))).rejects.toMatchObject({ code: 'unsure-night' });
    expect(await club.bring(top('Ben$1, Cat Jones, Dev'))).toMatchObject({ nights: 0, updated: 0 });
    expect(await club.table()).toEqual({ Ben: 10, 'Cat Jones': 6, Dev: 3, Eli: 1 });
    await club.undo();
    expect(await club.table()).toEqual({});
  });

  test('that was run in the app is asked about when the sheet has the day after', async () => {
    const club = await newClub(server);
    const ids = await Promise.all(['Ben', 'Cat', 'Dev', 'Eli'].map(club.addGuest));
    await (await createTournament(club, { startsAt: '2026-05-07T18:00:00Z' })).finishInOrder(ids);
    const nights = [night('2026-05-08', 'Ben, Cat, Dev')];
    await expect(club.bring({ nights })).rejects.toMatchObject({ code: 'unsure-night' });
  });

  test('that was begun in the app and never finished is asked about', async () => {
    const club = await newClub(server);
    const ids = await Promise.all(['Ben', 'Cat', 'Dev'].map(club.addGuest));
    const { sync } = await createTournament(club, { startsAt: '2026-05-07T18:00:00Z' });
    await sync([...ids.map((playerId) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
    const sheet = (decision) => ({ nights: [night('2026-05-07', 'Ben, Cat, Dev', { decision })] });
    expect((await club.preview(sheet())).nights).toMatchObject([{ status: 'unsure', like: { isFinished: false } }]);
    await expect(club.bring(sheet())).rejects.toMatchObject({ code: 'unsure-night' });
    for (const decision of ['keep', 'update'])
      expect(await club.bring(sheet(decision))).toMatchObject({ skipped: 1, addedToLeague: 0 });
    await club.bring(sheet('add'));
    expect(await club.bring(sheet())).toMatchObject({ skipped: 1 });
    expect(await club.table()).toEqual({ Ben: 10, Cat: 6, Dev: 3 });
  });

  test('loses the last row that the sheet has lost, but not to a sheet of top fives', async () => {
    const club = await newClub(server);
    const third = night('2026-05-21', 'Max, Lee, Ana, Vik, Pete Wong, Jo');
    await club.bring({ nights: [...SEASON, third] });
    const cut = (one) => ({ ...one, results: one.results.slice(0, 5) });
    expect(await club.bring({ nights: [...SEASON, third].map(cut) })).toMatchObject({ skipped: 3 });
    expect((await club.preview({ nights: [cut(FIRST), SECOND, third] })).nights[0]).toMatchObject({
      decision: 'update',
      differences: [{ name: 'Max', field: 'place', before: 6, after: null }],
    });
  });

  test.each([
    ['into the next month', 'Vik, Jo, Ana, Lee, Max', 'Vik, Jo, Ana, Lee, Max'],
    ['with four players', 'Vik, Jo, Ana, Lee', 'Vik, Jo, Ana, Lee'],
    ['and corrected', 'Vik, Jo, Ana, Lee, Max', 'Vik, Jo, Ana, Max, Lee'],
  ])('that the sheet has moved %s is asked about', async (_, was, is) => {
    const club = await newClub(server);
    await club.bring({ nights: [FIRST, night('2026-05-28', was)] });
    expect((await club.preview({ nights: [FIRST, night('2026-06-04', is)] })).nights).toMatchObject([
      { status: 'known' },
      { status: 'unsure', like: { startsAt: '2026-05-28T19:00:00.000Z' } },
    ]);
  });

  test('is followed when every date moves on a week', async () => {
    const club = await clubWithSeason(server);
    const onDay = (one, day) => ({ ...one, source: day, startsAt: `${day}T19:00:00Z`, decision: 'update' });
    const nights = [onDay(FIRST, '2026-05-14'), onDay(SECOND, '2026-05-21')];
    expect(await club.bring({ nights })).toMatchObject({ nights: 0, updated: 2 });
    expect(await club.table()).toEqual(POINTS);
  });

  test('that two people import at once is stored once', async () => {
    const club = await newClub(server);
    const both = await Promise.all([1, 2].map(() => club.bring({ id: randomUUID(), nights: SEASON })));
    expect([both.map(({ nights }) => nights).sort(), await club.table()]).toEqual([[0, 2], POINTS]);
  });

  test('with the same players on the same day is added only when staff say so, and then once', async () => {
    const club = await clubWithSeason(server);
    const turbo = night('2026-05-14', 'Max, Ana, Jo, Vik', { name: 'Turbo', source: 'Turbo' });
    await expect(club.bring({ nights: [turbo] })).rejects.toMatchObject({ status: 409, field: 'nights.0.decision' });
    const body = { id: randomUUID(), nights: [{ ...turbo, decision: 'add' }] };
    for (let attempt = 0; attempt < 2; attempt++) expect(await club.bring(body)).toMatchObject({ nights: 1 });
    expect(await club.bring({ nights: [turbo, ...SEASON] })).toMatchObject({ skipped: 3 });
    expect(await club.table()).toMatchObject({ Max: 10 });
  });

  test('whose date was put right is asked about, and moves', async () => {
    const club = await clubWithSeason(server);
    const moved = { ...FIRST, source: 'other', startsAt: '2026-07-05T19:00:00Z' };
    await expect(club.bring({ nights: [moved] })).rejects.toMatchObject({ code: 'unsure-night' });
    await club.bring({ nights: [{ ...moved, decision: 'update' }] });
    expect([await club.table(), (await club.stored(1)).startsAt]).toEqual([POINTS, '2026-07-05T19:00:00.000Z']);
  });

  test('with no date is known by its name, though the guessed dates have moved back a week', async () => {
    const club = await newClub(server);
    const week = (number, day, order) =>
      night(day, order, { name: `Week ${number}`, source: `${number}`, isDateGuessed: true });
    await club.bring({ nights: [week(1, '2026-05-07', 'Jo, Vik, Ana'), week(2, '2026-05-14', 'Ana, Jo, Vik')] });
    const nights = [
      week(1, '2026-04-30', 'Jo, Vik, Ana'),
      week(2, '2026-05-07', 'Ana, Vik, Jo'),
      week(3, '2026-05-14', 'Vik, Jo'),
    ];
    expect(await club.bring({ nights })).toMatchObject({ nights: 1, updated: 1, skipped: 1 });
    expect(await club.table()).toEqual({ Jo: 19, Vik: 22, Ana: 13 });
  });

  test('with no name or date is not overwritten by another day’s with the same order', async () => {
    const club = await newClub(server);
    const pasted = (day, order) => ({ nights: [night(day, order, { source: '', isDateGuessed: true })] });
    await club.bring(pasted('2026-05-07', 'Jo$40, Vik'));
    expect(await club.bring(pasted('2026-05-14', 'Jo$40, Vik'))).toMatchObject({ skipped: 1 });
    await expect(club.bring(pasted('2026-05-14', 'Jo$60, Vik'))).rejects.toMatchObject({ code: 'unsure-night' });
  });

  test('that staff corrected by hand stays so, unless they say otherwise', async () => {
    const club = await clubWithSeason(server);
    const { tournamentId, ...stored } = await club.stored(0);
    stored.results[0].winnings = 95;
    await club.api('PUT /clubs/:clubId/past-results/:tournamentId', {
      clubId: club.clubId,
      tournamentId,
      body: stored,
    });
    expect((await club.preview({ nights: SEASON })).nights[0]).toMatchObject({ status: 'changed', decision: 'keep' });
    await club.bring({ nights: [{ ...FIRST, decision: 'update' }] });
    expect((await club.stored(0)).results[0].winnings).toBe(90);
  });

  test('that one tab has whole and another has the top of is stored whole, in either order', async () => {
    const club = await newClub(server);
    await club.bring({ nights: [night('2026-05-07', 'Jo, Pete Wong, Vik'), ...SEASON, night('2026-05-14', 'Vik')] });
    expect(await club.table()).toEqual(POINTS);
  });

  test('that two copies of a sheet give differently is asked about', async () => {
    const club = await newClub(server);
    const older = night('2026-05-14', 'Vik, Jo, Ana, Max, Pete Wong');
    await expect(club.bring({ nights: [...SEASON, older] })).rejects.toMatchObject({ field: 'nights.2.decision' });
    await club.bring({ nights: [...SEASON, { ...older, decision: 'keep' }] });
    expect(await club.table()).toEqual(POINTS);
  });

  test('that two files both hold is stored once', async () => {
    const club = await newClub(server);
    await club.bring({ nights: [...SEASON, night('2026-05-07', 'Jo, Pete Wong, Vik, Ana, Lee', { name: 'Week 1' })] });
    expect(await club.table()).toEqual(POINTS);
  });
});

describe('a name', () => {
  const respelt = JSON.parse(JSON.stringify(SEASON).replaceAll('Pete Wong', 'Peter Wong'));

  test('that was respelt is asked about once', async () => {
    const club = await clubWithSeason(server);
    const playerId = await club.idOf('Pete Wong');
    const { names } = await club.preview({ nights: respelt });
    expect(names.filter(({ doubt }) => doubt)).toEqual([
      { name: 'Peter Wong', playerId: null, doubt: 'respelt', candidateIds: [playerId] },
    ]);
    await expect(club.bring({ nights: respelt })).rejects.toMatchObject({ code: 'unsure-name' });
    await club.bring({ nights: respelt, names: [{ name: 'Peter Wong', playerId }] });
    await club.bring({ nights: [night('2026-05-21', 'Peter Wong')] });
    expect(await club.table()).toEqual({ ...POINTS, 'Pete Wong': 17 });
  });

  test('that is only near another is offered, and is a new guest unless taken up', async () => {
    const club = await clubWithSeason(server);
    const nights = [night('2026-05-21', 'Peter Wong')];
    expect((await club.preview({ nights })).names).toMatchObject([{ doubt: 'near', playerId: null }]);
    await club.bring({ nights });
    expect(await club.table()).toEqual({ ...POINTS, 'Peter Wong': 10 });
  });

  test('that a guest and a member share is asked about, until the club’s nights tell', async () => {
    const club = await newClub(server, ['Jo']);
    const guestId = await club.addGuest('Jo');
    await expect(club.bring({ nights: [FIRST] })).rejects.toThrow('More than one player is called Jo.');
    await club.bring({ nights: [FIRST], names: [{ name: 'Jo', playerId: guestId }] });
    await club.bring({ nights: SEASON });
    expect([await club.table(), (await club.members[0].api('GET /me/results')).items]).toEqual([POINTS, []]);
  });

  test('that a member had still finds them, and goes with their account', async () => {
    const club = await newClub(server, ['Jo']);
    const [member] = club.members;
    await club.bring({ nights: [FIRST] });
    await member.api('PATCH /me', { body: { displayName: 'Joanna' } });
    await club.merge(await club.addGuest('Jojo'), member.playerId);
    await club.bring({ nights: [SECOND, night('2026-05-21', 'Jojo')] });
    expect(await club.table()).toMatchObject({ Joanna: 26 });
    await member.api('DELETE /me');
    expect(JSON.stringify(await club.api('GET /clubs/:clubId/names', { clubId: club.clubId }))).not.toContain('Jo');
  });
});

test('Undo keeps a merge made since, and a night deleted since stays deleted', async () => {
  const club = await newClub(server, ['Lena']);
  await club.bring({ nights: SEASON });
  const nights = [
    night('2026-05-07', 'Jo, Pete Wong, Vik, Lee, Ana, Max'),
    night('2026-05-14', 'Jo, Vik, Ana, Pete Wong, Max'),
  ];
  expect(await club.bring({ nights })).toMatchObject({ updated: 2 });
  await club.merge(await club.idOf('Ana'), club.members[0].playerId);
  const { tournamentId } = await club.stored(1);
  await club.api('DELETE /clubs/:clubId/past-results/:tournamentId', { clubId: club.clubId, tournamentId });
  await club.undo();
  expect(await club.table()).toEqual({ Jo: 10, 'Pete Wong': 6, Vik: 3, Lena: 1, Lee: 0, Max: 0 });
  expect(await club.idOf('Ana')).toBeUndefined();
});

import { LEAGUE } from '../../apps/server/src/http/testing/furnished-club';
import { button, createClub, createTournament, expect, field, look, radio, sheet, tap, test, text } from './support';

/** The server gets the next such request, and the phone never gets its reply. */
const loseReply = (page, method, path) => {
  let isLost = false;
  return page.route(path, async (route) => {
    if (isLost || route.request().method() !== method) return route.fallback();
    isLost = true;
    await route.fetch();
    await route.abort();
  });
};
const NO_WORKER = { serviceWorkers: 'block' };

test('a double tap and a Retry leave a player registered, and leaving asks only if someone waits', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana', 'Ben']);
  const [ana, ben] = club.members;
  const night = await createTournament(club, { capacity: 2 });
  const page = await phone(ana, `/tournaments/${night.tournamentId}`, NO_WORKER);
  const stateOf = async (person) => (await night.entryOf(person))?.state;

  for (const gapMs of [120, 280]) {
    await button(page, 'Register').click({ trial: true });
    const { x, y, width, height } = await button(page, 'Register').boundingBox();
    const tapThere = () => page.touchscreen.tap(x + width / 2, y + height / 2);
    await Promise.all([tapThere(), page.waitForTimeout(gapMs).then(tapThere)]);
    await expect(button(page, 'Unregister')).toBeEnabled();
    expect(await stateOf(ana)).toBe('registered');
    await tap(page, 'Unregister');
    await expect(text(page, 'You’re off the list.')).toBeVisible();
  }

  await loseReply(page, 'PUT', '**/registration');
  await tap(page, 'Register');
  await expect(button(page, 'Unregister')).toBeVisible();
  const [retry] = await Promise.all([page.waitForRequest('**/registration'), tap(page, 'Retry')]);
  expect(retry.method()).toBe('PUT');

  await night.register(club.host);
  await night.register(ben);
  await expect(text(page, 'Ben')).toBeVisible();
  await tap(page, 'Unregister');
  await look(page, 'give-up-place');
  expect(await stateOf(ana)).toBe('registered');
  await tap(page, 'Give up my place');
  await expect.poll(() => stateOf(ben)).toBe('registered');
});

test('a lost reply makes one club, and its owner is asked before stepping down', async ({ phone, server }) => {
  const { clubId, host, members } = await createClub(server, ['Ana']);
  const page = await phone(members[0], '/clubs', NO_WORKER);
  await loseReply(page, 'POST', '**/api/clubs');
  await tap(page, 'Create club');
  await field(page, 'Club name').fill('The Crown');
  await tap(page, 'Create');
  await expect(sheet(page)).toContainText('Can’t reach the server');
  await tap(page, 'Create');
  await expect(page).toHaveURL(/clubs\/[\w-]+/);
  expect((await members[0].api('GET /clubs')).items.map(({ name }) => name)).toEqual(['Friday Club', 'The Crown']);

  const { playerId } = members[0];
  await host.api('PUT /clubs/:clubId/players/:playerId/role', { clubId, playerId, body: { role: 'owner' } });
  const owner = await phone(host, `/clubs/${clubId}`);
  await tap(owner, 'Members', /^Host/, 'Staff');
  await expect(text(owner, 'Step down as owner?')).toBeVisible();
  await tap(owner, 'Step down');
  await expect.poll(async () => (await host.api('GET /clubs/:clubId', { clubId })).role).toBe('staff');
});

test('what is typed while a message is on its way is kept, and so is a message that fails', async ({
  phone,
  server,
}) => {
  const club = await createClub(server);
  const { tournamentId } = await createTournament(club);
  const page = await phone(club.host, `/tournaments/${tournamentId}/chat`, NO_WORKER);
  const held = [];
  await page.route('**/messages', (route) =>
    route.request().method() === 'POST' ? held.push(route) : route.fallback(),
  );

  await field(page, 'Message').fill('ok');
  await tap(page, 'Send');
  await field(page, 'Message').fill('book the table, ok?');
  await held.shift().fallback();
  await expect(text(page, 'ok', { exact: true })).toBeVisible();
  await expect(field(page, 'Message')).toHaveValue('book the table, ok?');

  await tap(page, 'Send');
  await field(page, 'Message').fill('for six');
  await held.shift().abort();
  await expect(text(page, 'Not sent: book the table, ok?')).toBeVisible();
  await look(page, 'chat-not-sent');
  await page.unroute('**/messages');
  await tap(page, 'Retry');
  await expect(text(page, 'book the table, ok?', { exact: true })).toBeVisible();
  await expect(field(page, 'Message')).toHaveValue('for six');
});

test('two staff who edit at once lose nothing', async ({ phone, server }) => {
  const { clubId, host } = await createClub(server);
  const ask = (route, body, ids) => host.api(route, { clubId, ...ids, body });
  const post = { postId: crypto.randomUUID() };
  await ask('PUT /clubs/:clubId/news/:postId', { body: 'New chips' }, post);
  const page = await phone(host, `/clubs/${clubId}`);

  await tap(page, 'Rules', 'Edit rules');
  await field(page, 'House rules').fill('No phones at the table.');
  await ask('PUT /clubs/:clubId/rules', { body: 'English only during a hand.' });
  await tap(page, 'Publish');
  await expect(sheet(page)).toContainText(/Theirs.*English only.*Yours.*No phones/);
  await look(page, 'rules-clash');
  await tap(page, 'Keep both', 'Publish');
  await expect(sheet(page)).toBeHidden();
  await expect(text(page, /English only during a hand.\s+No phones at the table./)).toBeVisible();

  await tap(page, 'News', 'Edit post');
  await field(page, 'News').fill('New chips and cards');
  await ask('DELETE /clubs/:clubId/news/:postId', undefined, post);
  await tap(page, 'Publish');
  await expect(sheet(page)).toContainText('Someone deleted this post');
  await expect(field(page, 'News')).toHaveValue('New chips and cards');
  expect((await ask('GET /clubs/:clubId/news')).items).toEqual([]);

  const { id: leagueId } = await ask('POST /clubs/:clubId/leagues', LEAGUE);
  await page.goto(`/leagues/${leagueId}/edit`);
  await field(page, 'League name').fill('Spring');
  await ask('PUT /leagues/:leagueId', { ...LEAGUE, name: 'Summer', pointsTable: [20, 12] }, { leagueId });
  await tap(page, 'Save changes');
  await expect(button(page, 'Keep mine')).toBeVisible();
  await look(page, 'league-clash');
  await tap(page, 'Keep mine', 'Save changes');
  await expect
    .poll(async () => (await ask('GET /clubs/:clubId/leagues')).items)
    .toMatchObject([{ name: 'Spring', pointsTable: [20, 12] }]);
});

test('open screens follow the waitlist, names and points, and an adjustment can be put back', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana', 'Ben']);
  const { clubId, host } = club;
  const [ana, ben] = club.members;
  const night = await createTournament(club, { capacity: 2 });
  await ana.api('PATCH /me/notification-prefs', { body: { registration: false } });
  const [home, schedule] = [await phone(ana), await phone(ana, `/clubs/${clubId}`)];
  const bothShow = (words) => Promise.all([home, schedule].map((page) => expect(text(page, words)).toBeVisible()));
  await bothShow('0 of 2');
  for (const person of [host, ben]) await night.register(person);
  await bothShow('Full (2)');
  await night.register(ana);
  await bothShow('Waitlist #1');
  await night.unregister(ben);
  await bothShow('Registered');

  await tap(schedule, 'Members');
  await ben.api('PATCH /me', { body: { displayName: 'Benedict' } });
  await expect(text(schedule, 'Benedict')).toBeVisible();
  await tap(home, 'Clubs');
  await host.api('PATCH /clubs/:clubId', { clubId, body: { name: 'The Crown' } });
  await bothShow('The Crown');

  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: LEAGUE });
  const { code } = await host.api('POST /leagues/:leagueId/public-link', { leagueId });
  const [wall, staff] = [await phone(null, `/standings/${code}`), await phone(host, `/leagues/${leagueId}`)];
  await expect(text(wall, 'No rounds played yet.')).toBeVisible();
  const body = { playerId: ben.playerId, points: 7, reason: 'Dealt all night' };
  await host.api('POST /leagues/:leagueId/adjustments', { leagueId, body });
  await expect(text(wall, 'Benedict')).toBeVisible();
  await tap(staff, /Benedict/, 'Withdraw Dealt all night');
  await expect(text(wall, 'No rounds played yet.')).toBeVisible();
  await tap(staff, 'Undo');
  await expect(text(wall, 'Benedict')).toBeVisible();
});

test('an event, a club and a saved structure are overwritten only as chosen', async ({ phone, server }) => {
  const club = await createClub(server);
  const { clubId, host } = club;
  const ask = (route, body, ids) => host.api(route, { clubId, ...ids, body });
  const at = (hour) => new Date(new Date().setUTCHours(hour, 0, 0, 0)).toISOString();
  const ids = { eventId: crypto.randomUUID() };
  const event = { title: 'Dinner', kind: 'meetup', place: 'Upstairs', startsAt: at(10), endsAt: at(13) };
  await ask('PUT /clubs/:clubId/events/:eventId', event, ids);
  const page = await phone(host, `/clubs/${clubId}`, { timezoneId: 'UTC' });
  const choose = (label, name) => button(page.getByRole('group', { name: label, exact: true }), name).click();

  await tap(page, 'Calendar', /^Dinner/, 'Edit');
  await page.getByLabel('Starts at').fill('12:00');
  await expect(page.getByLabel('Ends at')).toHaveValue('15:00');
  await ask('PUT /clubs/:clubId/events/:eventId', { ...event, startsAt: at(11), endsAt: at(14) }, ids);
  await tap(page, 'Save event');
  await expect(sheet(page)).toContainText(/Theirs.*11:00.*Yours.*12:00/);
  await look(page, 'event-clash');
  await choose('Ends', 'Use theirs');
  await choose('Starts', 'Use theirs');
  await expect(page.getByLabel('Ends at')).toHaveValue('14:00');
  await tap(page, 'Save event');
  await expect(sheet(page)).toBeHidden();

  await tap(page, 'Club options', 'Edit club');
  await field(page, 'Club name').fill('The Crown');
  await ask('PATCH /clubs/:clubId', { name: 'The Anchor', currency: 'GBP' });
  await tap(page, 'Save');
  await expect(sheet(page)).toContainText(/Theirs.*The Anchor.*Yours.*The Crown/);
  await look(page, 'club-clash');
  await tap(page, 'Keep mine', 'Save');
  await expect.poll(() => ask('GET /clubs/:clubId')).toMatchObject({ name: 'The Crown', currency: 'GBP' });

  const saved = async () =>
    (await ask('GET /clubs/:clubId/templates')).items.map((one) => one.blindStructure[0].minutes);
  const saveWith = async (minutes) => {
    await field(page, 'Level 1 minutes').fill(minutes);
    await tap(page, 'Save for the club');
    await field(page, 'Structure name').fill('Ours');
    await tap(page, 'Save structure');
  };
  await tap(page, 'Schedule', 'New tournament', 'Levels');
  await saveWith('7');
  await expect(radio(page, 'Ours')).toBeChecked();
  await saveWith('9');
  await expect(text(page, 'Replace Ours?')).toBeVisible();
  await look(page, 'replace-structure');
  await tap(page, 'Cancel');
  expect(await saved()).toEqual([7]);
  await tap(page, 'Save structure', 'Replace');
  await expect.poll(saved).toEqual([9]);
  await expect(sheet(page)).toBeHidden();
});

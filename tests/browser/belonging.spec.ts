import { sql } from 'drizzle-orm';
import {
  button,
  createClub,
  createTournament,
  expect,
  field,
  fill,
  inspect,
  link,
  openTab,
  radio,
  sheet,
  signUp,
  tap,
  test,
  text,
} from './support';

const checkIns = (ids) => ids.map((playerId) => ({ type: 'checkIn', playerId }));
const play = (night, ids) =>
  night.sync([
    ...checkIns(ids),
    { type: 'start' },
    ...ids
      .slice(1)
      .reverse()
      .map((id) => ({ type: 'eliminate', playerIds: [id] })),
  ]);

test('an invitation names its club, shows on Home and to staff, and ends when it is revoked', async ({
  phone,
  server,
}) => {
  const { clubId, host } = await createClub(server, [], { name: 'Riverside' });
  const { code } = await host.api('POST /clubs/:clubId/invite-link', { clubId });
  const stranger = await phone(null, `/join/${code}`);
  await expect(text(stranger, 'You’re invited to Riverside.')).toBeVisible();
  await inspect(stranger, 'invited before sign-up');

  const [bo, cy] = [await signUp(server, 'Bo'), await signUp(server, 'Cy')];
  await bo.api('POST /me/invitations', { body: { code } });
  const [atHome, atLink] = [await phone(bo), await phone(cy, `/join/${code}`)];
  await expect(button(atHome, 'Accept')).toBeVisible();
  await inspect(atHome, 'invitation on Home');
  const staff = await phone(host, `/clubs/${clubId}`);
  await tap(staff, 'Members', 'Pending invitations');
  await expect(button(staff, /^Revoke the invitation/)).toHaveCount(2);
  await inspect(staff, 'pending invitations');
  await tap(staff, 'Revoke the invitation to Bo', 'Revoke');
  await expect(button(atHome, 'Accept')).toBeHidden();

  await tap(staff, 'Invite', 'Revoke link');
  await expect(button(staff, 'Create link')).toBeVisible();
  await tap(atLink, 'Accept');
  await expect(text(atLink, 'This invitation no longer stands.')).toBeVisible();
  await stranger.reload();
  await expect(text(stranger, 'This invitation link no longer works.')).toBeVisible();
  await inspect(stranger, 'revoked before sign-up');
});

test('someone who left keeps their result, and is asked before their pass puts them back', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana']);
  const {
    clubId,
    host,
    members: [ana],
  } = club;
  await play(await createTournament(club, { name: 'Last week' }), [ana.playerId, host.playerId]);
  await createTournament(club, { name: 'Tonight' });
  await ana.api('DELETE /clubs/:clubId/membership', { clubId });
  const player = await phone(ana, '/results');
  await expect(async () => {
    await link(player, /Last week/).click();
    await expect(sheet(player)).toContainText('1st of 2');
  }).toPass();
  await inspect(player, 'own result');
  await tap(player, 'Close');
  await openTab(player, 'Pass');

  const staff = await phone(host, `/clubs/${clubId}/scan`);
  await fill(staff, { 'Type a pass code': ana.passCode });
  await tap(staff, 'Look up', 'Check in to Tonight');
  await expect(text(staff, 'They once left this club.')).toBeVisible();
  await inspect(staff, 'asked at the door');
  await expect(button(player, 'Accept')).toBeVisible();
  await inspect(player, 'asked above the pass');
  await tap(player, 'Accept');
  await tap(staff, 'Check in to Tonight');
  await expect(text(staff, /Ana.*checked in/i)).toBeVisible();
});

test('staff tell namesakes apart, rename and restore a guest, and check in only those in the club', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Alex', 'Alex', 'Leaver', 'Eraser']);
  const { clubId, host, members } = club;
  const night = await createTournament(club);
  await club.addGuest('Jon');
  for (const member of members) await night.register(member);
  await members[2].api('DELETE /clubs/:clubId/membership', { clubId });
  await members[3].api('DELETE /me');
  const [staff, run] = [
    await phone(host, `/clubs/${clubId}`),
    await phone(host, `/tournaments/${night.tournamentId}/run`),
  ];
  await tap(staff, 'Members', /^Jon/, 'Rename guest');
  await fill(staff, { 'Guest’s name': 'John' });
  await tap(staff, 'Save');
  await expect(text(run, 'John')).toBeVisible();
  await tap(staff, /^John/, 'Remove from club', 'Remove');
  await expect(text(run, 'Alex (2)')).toBeVisible();
  await expect(run.getByText(/John|Leaver|Deleted player/)).toHaveCount(0);
  await inspect(run, 'check-in');

  await tap(staff, 'Former players');
  await expect(button(staff, /^Alex \(1\).*joined/)).toBeVisible();
  await inspect(staff, 'former players');
  await tap(staff, /^Leaver/);
  await inspect(staff, 'one who left');
  await tap(staff, 'Remove from club');
  await expect(button(staff, /^Leaver.*Removed member/)).toBeVisible();
  await tap(staff, /^John/, 'Restore guest');
  await expect(text(run, 'John')).toBeVisible();
  await expect(text(await phone(members[0], `/tournaments/${night.tournamentId}`), 'Alex (1) (you)')).toBeVisible();
});

test('a tournament and then its club are deleted under those who have them open', async ({ phone, server }) => {
  const club = await createClub(server, ['Ana'], { name: 'Riverside' });
  const {
    host,
    members: [ana],
  } = club;
  const night = await createTournament(club, { name: 'Oops' });
  await night.register(ana);
  const address = `/tournaments/${night.tournamentId}`;
  const [owner, player, door] = [
    await phone(host, address),
    await phone(ana, address),
    await phone(host, `${address}/run`),
  ];
  await expect(button(door, 'Check in all')).toBeVisible();
  await door.context().setOffline(true);
  await tap(door, 'Check in all');

  await tap(owner, 'Delete tournament');
  await inspect(owner, 'delete a tournament');
  await tap(owner, 'Delete');
  await expect(text(owner, 'Nothing scheduled')).toBeVisible();
  await expect(text(player, 'We can’t find that tournament.')).toBeVisible();
  await inspect(player, 'deleted tournament');
  await door.context().setOffline(false);
  await expect(text(door, '1 action was not recorded')).toBeVisible();
  await inspect(door, 'stranded actions');
  await tap(door, 'Discard from this device');
  await expect(button(door, 'Quick game')).toBeVisible();

  await player.goto(`/clubs/${club.clubId}`);
  await expect(text(player, 'Nothing scheduled')).toBeVisible();
  await tap(owner, 'Club options', 'Delete club', 'Delete club');
  await expect(text(owner, 'That is not the club’s name.')).toBeVisible();
  await inspect(owner, 'delete a club');
  await fill(owner, { 'Type the club’s name': 'riverside' });
  await tap(owner, 'Delete club');
  await expect(text(owner, 'No clubs yet')).toBeVisible();
  await expect(text(player, 'We can’t find that club.')).toBeVisible();
});

test('a night left running is not live, and staff are asked to end it', async ({ phone, server }) => {
  const club = await createClub(server, ['Ana']);
  const {
    clubId,
    host,
    members: [ana],
  } = club;
  const night = await createTournament(club, { name: 'Forgotten' });
  const at = (index) => new Date(Date.now() - 7 * 24 * 3_600_000 + index).toISOString();
  await night.sync(
    [...checkIns([ana.playerId, host.playerId]), { type: 'start' }].map((action, index) => ({
      ...action,
      at: at(index),
    })),
  );
  await server.services.db.execute(
    sql`update actions set at_ms = 0 where tournament_id = ${night.tournamentId} and seq = 1`,
  );
  const [staff, player] = [await phone(host), await phone(ana)];
  await expect(text(player, 'No tournaments yet')).toBeVisible();
  await player.goto(`/clubs/${clubId}`);
  await expect(text(player, 'Unfinished')).toBeVisible();
  await expect(button(staff, 'Finish it')).toBeVisible();
  await inspect(staff, 'left running');
  await tap(staff, 'Cancel it', 'Call it off');
  await expect(button(staff, 'Finish it')).toBeHidden();
  await expect(text(player, 'Cancelled')).toBeVisible();
});

test('a plain player is shown no staff form, and names of 1 and 40 characters fit', async ({ phone, server }) => {
  const club = await createClub(server, ['W'.repeat(40), 'X', 'Maximiliana Featherstonehaugh-Cholmondel']);
  const { clubId, host, members } = club;
  const body = { name: 'Winter', seasonStart: '2027-01-01', seasonEnd: '2027-06-01', pointsTable: [10, 6, 3] };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body });
  await play(
    await createTournament(club, { leagueId }),
    members.map(({ playerId }) => playerId),
  );
  const page = await phone(members[0], '/pass', { viewport: { width: 320, height: 640 } });
  await expect(text(page, 'W'.repeat(40))).toBeVisible();
  await inspect(page, 'long name on the pass');
  await page.goto(`/leagues/${leagueId}`);
  await expect(page.getByRole('group', { name: 'Podium' })).toBeVisible();
  await inspect(page, 'long names on the podium');

  const forms = ['new-tournament', 'new-league', 'past-result', 'import', 'scan'].map(
    (form) => `/clubs/${clubId}/${form}`,
  );
  for (const form of [...forms, `/leagues/${leagueId}/edit`]) {
    await page.goto(form);
    await expect(text(page, 'This is for the club’s staff')).toBeVisible();
  }
  await inspect(page, 'staff only');
});

test('an error goes when it is fixed or hidden, and a deleted message leaves the composer', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana']);
  const {
    clubId,
    host,
    members: [ana],
  } = club;
  const page = await phone(host, `/clubs/${clubId}/new-tournament`);
  await tap(page, 'Rebuys, bounties and fees');
  await radio(page, 'Rebuys').click();
  await fill(page, { Name: 'Friday', 'Rebuy limit': '0' });
  await tap(page, 'Create tournament');
  await expect(text(page, 'Check the fields marked in red.')).toBeVisible();
  await radio(page, 'None').last().click();
  await expect(page.getByRole('alert')).toHaveCount(0);
  await field(page, /^Bounty/).fill('500');
  await tap(page, 'Create tournament');
  await expect(page.getByRole('alert').first()).toBeVisible();
  await field(page, /^Buy-in/).fill('1000');
  await expect(page.getByRole('alert')).toHaveCount(0);
  await tap(page, 'Create tournament');
  await link(page, 'Lobby chat').click();

  await tap(page, 'Post news or a poll', 'Poll');
  await fill(page, { Question: 'Pizza?', 'Option 1': 'x'.repeat(300) });
  await tap(page, 'Post');
  await expect(text(page, /^Use at most/)).toBeVisible();
  await tap(page, 'Host news', 'Post');
  await expect(sheet(page)).toBeHidden();

  const tournamentId = page.url().split('/').at(-2);
  const said = await ana.api('POST /tournaments/:tournamentId/messages', {
    tournamentId,
    body: { body: 'Regrettable' },
  });
  await tap(page, /Regrettable/, 'Reply');
  await expect(button(page, 'Stop replying')).toBeVisible();
  await ana.api('DELETE /tournaments/:tournamentId/messages/:messageId', { tournamentId, messageId: said.id });
  await expect(page.getByText('Regrettable')).toHaveCount(0);
});

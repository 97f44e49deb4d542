import { button, createClub, createTournament, expect, fill, inspect, tap, test, text } from './support';

const TV = { viewport: { width: 1280, height: 720 }, isMobile: false, hasTouch: false };

// A headless browser has no voices, so what it is asked to say and play is noted instead.
const listenIn = (page) =>
  page.addInitScript(() => {
    window.heard = [];
    speechSynthesis.speak = ({ text: words }) => window.heard.push(words);
    const { play } = HTMLMediaElement.prototype;
    HTMLMediaElement.prototype.play = function () {
      return play.call(this).then(() => window.heard.push('chime'));
    };
  });

async function seatedNight(server) {
  const club = await createClub(server, ['Ana', 'Ben', 'Zoë']);
  const night = await createTournament(club);
  await night.sync(
    club.members.map(({ playerId }, index) => ({ type: 'checkIn', playerId, seat: { tableNo: 1, seatNo: index + 1 } })),
  );
  return { club, night };
}

test('a TV is paired once, runs the room from the seats to the podium, and can be removed', async ({
  phone,
  server,
}) => {
  const { club, night } = await seatedNight(server);
  const [ana, ben, zoe] = club.members;
  const tv = await phone(null, '/tv', { ...TV, prepare: listenIn });
  const lastHeard = () => tv.evaluate(() => window.heard.slice(-2));
  const pairingCode = () => text(tv, /^[0-9A-Z]{3} [0-9A-Z]{3}$/).textContent();
  const staff = await phone(club.host, `/pair/${(await pairingCode()).replace(' ', '')}`);
  await inspect(tv, 'pairing');
  await tap(staff, 'Pair screen');
  await expect(text(tv, 'Starts in')).toBeVisible();
  await expect(tv.getByRole('listitem')).toHaveText(['AnaT1 S1', 'BenT1 S2', 'ZoëT1 S3']);
  await tap(staff, 'Blue');
  await expect(tv.locator('html')).toHaveCSS('--ground', '#0A1220');
  await inspect(staff, 'screens');

  const code = await tv.evaluate(() => localStorage.getItem('poker.screen'));
  const guest = await phone(null, `/follow/${(await club.host.api('GET /screens/:code', { code })).guestCode}`);
  await guest.getByRole('searchbox', { name: 'Find your seat' }).fill('zoe');
  await night.act({ type: 'seat', playerId: zoe.playerId, tableNo: 3, seatNo: 4 });
  await expect(guest.getByRole('listitem').first()).toHaveText('ZoëTable 3 · Seat 4');
  await inspect(guest, 'following');

  await tv.keyboard.press('Enter');
  await expect.poll(lastHeard).toEqual(['chime', 'Level 1. Blinds are 50 and 100.']);
  await night.sync([{ type: 'start' }, { type: 'adjustClock', seconds: -19 * 60 }]);
  await expect.poll(lastHeard).toEqual(['chime', 'One minute left in this level.']);
  await inspect(tv, 'in play');

  await staff.goto(`/tournaments/${night.tournamentId}/run`);
  await tap(staff, 'Tournament options', 'Announce');
  await fill(staff, { Announcement: 'Pizza </script> is here' });
  await tap(staff, 'Announce');
  await expect(text(tv, 'Pizza </script> is here')).toBeVisible();
  await guest.reload();
  await expect(text(guest, 'Friday Deepstack')).toBeVisible();

  await night.sync(
    [ben, zoe].map(({ playerId }) => ({ type: 'eliminate', playerIds: [playerId], by: [ana.playerId] })),
  );
  await tv.reload();
  await expect(text(tv, 'Winner · 2 knockouts')).toBeVisible();
  await expect(tv.getByRole('listitem')).toHaveText([/Ana €21/, /Zoë €9/, /Ben/]);

  await staff.goto(`/clubs/${club.clubId}`);
  await tap(staff, 'Club options', 'Screens', 'TV', 'Remove screen', 'Remove');
  await expect(text(tv, 'Pair this screen')).toBeVisible();
});

test('a link names only those who move, keeps time through an outage, takes a new build and can be revoked', async ({
  phone,
  server,
}) => {
  const { club, night } = await seatedNight(server);
  await night.act({ type: 'start' });
  const staff = await phone(club.host, `/tournaments/${night.tournamentId}/run`);
  await tap(staff, 'Tournament options', 'Show on a TV', 'Share a link', 'Create link');
  const tv = await phone(null, await text(staff, /\/tv\/\w/).textContent(), TV);
  await night.act({ type: 'seat', playerId: club.members[0].playerId, tableNo: 3, seatNo: 4 });
  await expect(text(tv, 'Ana moves to Table 3 · Seat 4')).toBeVisible();
  expect(await (await fetch(tv.url())).text()).not.toMatch(/"Ben"|Zoë/);

  await server.restart(async () => {
    await expect(text(tv, 'Clock may be stale')).toBeVisible();
    await expect(tv.getByRole('timer')).not.toHaveText(await tv.getByRole('timer').textContent());
    await tv.evaluate(() => {
      document.querySelector('meta[name=build]').content = 'older';
    });
  });
  await expect(tv.locator('meta[name=build]')).not.toHaveAttribute('content', 'older');
  await night.act({ type: 'goToLevel', index: 1 });
  await expect(text(tv, 'Level 2', { exact: true })).toBeVisible();

  await button(staff, 'Revoke link').click();
  await expect(text(tv, 'This display is switched off.')).toBeVisible();
});

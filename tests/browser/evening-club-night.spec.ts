import {
  button,
  createAccount,
  expect,
  field,
  fill,
  LAPTOP,
  link,
  look,
  openTab,
  sheet,
  signUp,
  tap,
  test,
  text,
} from './support';
import { holdUpToCamera, useFakeCamera } from './support/camera';
import { find, knockOut } from './support/run-screen';
import { lanAddress } from './support/setting';

useFakeCamera(test);

test('a club night: a newcomer goes from an invitation to the league table, and a playing host runs it', async ({
  phone,
  server,
}) => {
  test.slow();
  const host = await phone(await signUp(server, 'Alex'), '/clubs', { permissions: ['camera'] });
  const status = (page) => page.getByRole('status').filter({ hasText: /Scheduled|Running/ });
  let ana;
  let maya;
  let tv;

  await test.step('create club: the host owns Friday Club, and adds a league and a night for two', async () => {
    await look(host, 'no clubs');
    await tap(host, 'Create club');
    await field(host, 'Club name').fill('Friday Club');
    await tap(host, 'Create');
    await expect(text(host, 'Owner · 1 member')).toBeVisible();
    await look(host, 'new club');
    await tap(host, 'Invite players', 'Create link');
    const invitation = await text(host, /\/join\//).textContent();
    await tap(host, 'Close', 'New tournament');
    await fill(host, { Name: 'Opening Night', Capacity: '2' });
    await tap(host, 'New league');
    await field(host, 'League name').fill('Winter League');
    await tap(host, 'Create league');
    await expect(sheet(host)).toBeHidden();
    await tap(host, 'Payouts', 'Set by me', 'More');
    await fill(host, { '1st place %': '70', '2nd place %': '30' });
    await tap(host, 'Create tournament', 'Register');
    await expect(status(host)).toContainText('Registered');
    await look(host, 'host detail');

    ana = await phone(await signUp(server, 'Ana'), invitation);
    await tap(ana, 'Accept', 'Register', /Opening Night/);
    maya = await phone(null, invitation);
  });

  await test.step('capacity and waitlist, then promotion: the newcomer signs up, waits, and gets a seat', async () => {
    await expect(text(maya, 'You’re invited')).toBeVisible();
    await look(maya, 'invited');
    await createAccount(maya, 'Maya');
    await expect(button(maya, 'Accept')).toBeVisible();
    await look(maya, 'invitation');
    await tap(maya, 'Accept');
    await expect(button(maya, 'Join waitlist')).toBeVisible();
    await look(maya, 'schedule');
    await tap(maya, 'Join waitlist', /Opening Night/);
    await expect(status(maya)).toContainText('Waitlist #1');
    await tap(ana, 'Unregister', 'Give up my place');
    await expect(status(maya)).toContainText('Registered');
    await expect(maya.getByRole('alert')).toContainText('A seat opened up');
    await look(maya, 'promoted');
  });

  await test.step('pass scan: she is scanned in at the door, and a stranger is added to the club', async () => {
    await tap(maya, 'Show my pass');
    const pass = maya.getByRole('img', { name: 'Your pass as a QR code' });
    holdUpToCamera(await pass.screenshot());
    await look(maya, 'pass');
    await tap(host, 'Run tournament');
    await expect(button(host, 'Check in all')).toBeVisible();
    await look(host, 'before the start');
    await tap(host, 'Scan passes');
    const type = async (code) => {
      await field(host, /code$/).fill(code);
      await tap(host, 'Look up');
    };
    const passCode = await text(maya, /^(\w{4} ){3}\w{4}$/).textContent();
    // A browser gives no camera to plain HTTP.
    if (lanAddress) await type(passCode);
    await expect(text(host, 'Already a member')).toBeVisible();
    await look(host, 'scanned');
    await tap(host, 'Check in to Opening Night');
    await expect(text(host, 'Maya checked in')).toBeVisible();
    await type(passCode);
    await expect(text(host, 'Playing in Opening Night')).toBeVisible();

    await type('AAAA BBBB CCCC DDDD');
    await expect(text(host, 'Unknown pass')).toBeVisible();
    await type((await signUp(server, 'Watcher')).passCode.toLowerCase());
    await tap(host, 'Add to club');
    await expect(text(host, 'Watcher is now a member')).toBeVisible();
    await type((await signUp(server, 'Sam')).passCode);
    await tap(host, 'Check in to Opening Night');
    await expect(text(host, 'Sam checked in')).toBeVisible();
    await tap(host, 'Back', 'Check in all');
    await find(host, 'Jo');
    await tap(host, 'Check in Jo as a guest');
  });

  await test.step('seats are drawn, the TV goes on, and she is moved', async () => {
    tv = await phone(null, '/tv', { ...LAPTOP, viewport: { width: 1280, height: 720 } });
    await tap(host, 'Tournament options', 'Show on a TV');
    await field(host, 'Code on the screen').fill(await text(tv, /^[0-9A-Z]{3} [0-9A-Z]{3}$/).textContent());
    await tap(host, 'Pair screen');
    await expect(text(tv, 'Opening Night')).toBeVisible();
    await look(host, 'checked in');
    await tap(host, 'Draw seats');
    await look(host, 'drawn');
    await tap(host, 'Done', 'Start');
    await expect(tv.getByRole('timer')).toHaveText(/^19:\d\d$/);
    await find(host, 'Maya');
    await tap(host, /^Maya/, 'Choose a seat', 'Table 2', 'Seat 5');
    await expect(text(tv, 'Maya moves to Table 2 · Seat 5')).toBeVisible();
    await look(tv, 'tv');
    await expect(maya.getByRole('alert')).toContainText('Table 2 · Seat 5');
    await look(maya, 'told');
    await tap(maya, 'Open');
    await expect(link(maya, /Live now.*Table 2 · Seat 5/i)).toBeVisible();
    await look(maya, 'live detail');
    await tap(maya, /Live now/i);
    await look(maya, 'clock');
  });

  await test.step('she chats, and the host answers without leaving the night', async () => {
    await tap(maya, 'Lobby chat');
    await field(maya, 'Message').fill('When is the break?');
    await tap(maya, 'Send');
    await expect(text(host, 'When is the break?')).toBeVisible();
    await tap(host, /^Lobby chat/, /When is the break/, 'Reply');
    await field(host, 'Message').fill('After level 4');
    await tap(host, 'Send', 'Back');
    await expect(button(maya, /After level 4/)).toBeVisible();
    await expect(link(maya, /When is the break/)).toBeVisible();
    await look(maya, 'chat');
    await tap(maya, 'Back');
  });

  await test.step('she cashes, and finds the result and the league table', async () => {
    await knockOut(host, 'Jo', 'Maya');
    await knockOut(host, 'Alex', 'Sam');
    await knockOut(host, 'Maya', 'Sam');
    await expect(text(host, 'Sam wins')).toBeVisible();
    await expect(text(tv, /^Winner/)).toBeVisible();
    await look(tv, 'tv finished');
    await expect(text(maya, 'You finished 2nd')).toBeVisible();
    await look(maya, 'cashed');
    await tap(maya, 'See the result');
    await expect(text(maya, 'Maya (you)')).toBeVisible();
    await look(maya, 'result');
    await tap(maya, 'League table');
    await expect(maya.getByRole('group', { name: 'My season' })).toContainText('18 pts · 7 behind 1st');
    await look(maya, 'league');
    await maya.goto('/');
    await expect(link(maya, /^2nd.*£25$/)).toBeVisible();
    await openTab(maya, 'Results');
    await expect(maya.getByRole('group', { name: 'In the money' })).toContainText('100%');
  });
});

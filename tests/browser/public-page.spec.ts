import { createClub, createTournament, expect, fill, inspect, tap, test, text } from './support';

test('a series moves to a venue, and a visitor to the public page finds it, is given a seat and follows the clock', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Dana Keller', 'Omar Haas'], { name: 'Pubs "R" <Us>' });
  const [dana, omar] = club.members.map(({ playerId }) => playerId);
  await (await createTournament(club, { startsAt: '2026-01-02T19:00:00Z' })).finishInOrder([dana, omar]);
  const night = await createTournament(club, { weeks: 3 });
  const staff = await phone(club.host, `/tournaments/${night.tournamentId}`);
  await tap(staff, 'Edit', 'Venue and description', 'New venue');
  await fill(staff, { 'Venue’s name': 'The Crown', Address: '1 High Street' });
  await tap(staff, 'Save venue');
  await fill(staff, { Game: 'Pot-limit Omaha' });
  await inspect(staff, 'venue');
  await tap(staff, 'Save changes', 'This and the 2 after it');
  await expect(text(staff, '1 High Street')).toBeVisible();

  await staff.goto(`/clubs/${club.clubId}/public-page`);
  for (const name of ['Visitors can ask for a seat', 'The page is on'])
    await staff.getByRole('switch', { name }).click();
  const url = await text(staff, /\/club\//).textContent();
  await inspect(staff, 'public page options');
  const html = await (await fetch(url)).text();
  expect(html).toContain('<meta property="og:title" content="Pubs &quot;R&quot; &lt;Us&gt;">');
  expect(html).toMatch(/og:description" content="Next game: Friday Deepstack · .* · The Crown"/);
  expect(html).not.toMatch(/Keller|[0-9a-f]{8}-[0-9a-f]{4}-/);

  const visitor = await phone(null, url);
  const games = visitor.getByRole('article').filter({ hasText: /The Crown.*Pot-limit Omaha/ });
  await expect(games).toHaveCount(3);
  await expect(text(visitor, 'Dana K.')).toBeVisible();
  await games.first().getByRole('button', { name: 'Ask for a seat' }).click();
  await fill(visitor, { 'Your name': 'Jo' });
  await tap(visitor, 'Send the request');
  await staff.goto(`/tournaments/${night.tournamentId}`);
  await tap(staff, 'Jo');
  await inspect(staff, 'a request');
  await tap(staff, 'Confirm as a new guest');
  await expect(text(visitor, 'Your seat is confirmed.')).toBeVisible();
  await night.sync([...[dana, omar].map((playerId) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
  await expect(text(visitor, '2 of 2 left')).toBeVisible();
  await inspect(visitor, 'public page');

  await visitor.goto(`${url}/poster`);
  await expect(visitor.getByRole('img', { name: 'QR code of the link' }).locator('path')).toHaveAttribute('d', /^M/);
  await inspect(visitor, 'poster');
});

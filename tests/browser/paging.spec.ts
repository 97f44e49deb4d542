import { button, createClub, createTournament, expect, inspect, radio, tap, test, text } from './support';

test('Results and Home show a first page, and the rest when it is wanted', async ({ phone, server }) => {
  const club = await createClub(server, ['Ana']);
  const { clubId, host } = club;
  const league = { name: 'Winter', seasonStart: '2020-01-01', seasonEnd: '2020-12-31', pointsTable: [10, 6] };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: league });
  const nightOf = (n, names) => ({
    ...{ name: `Night ${n}`, source: `${n}`, startsAt: new Date(Date.UTC(2020, 0, 3 * n, 19)).toISOString() },
    ...{ buyIn: 1000, currency: 'EUR' },
    results: names.map((name, at) => ({ name, place: at + 1, winnings: at ? 0 : 2000 })),
  });
  const bring = (leagueId, nights) =>
    host.api('POST /clubs/:clubId/imports', { clubId, body: { label: 'Sheet', leagueId, nights, totals: [] } });
  await bring(leagueId, [nightOf(1, ['Ana', 'Jo'])]);
  await bring(
    null,
    Array.from({ length: 64 }, (_, n) => nightOf(n + 2, ['Jo', 'Ana'])),
  );
  const inDays = (days) => new Date(Date.now() + days * 86_400_000).toISOString();
  await createTournament(club, { weeks: 20, startsAt: inDays(1) });
  await createTournament(club, { name: 'Next summer', startsAt: inDays(200) });

  const page = await phone(club.members[0], '/');
  await expect(button(page, 'Show later tournaments')).toBeVisible();
  await expect(text(page, 'Next summer')).toBeHidden();
  await tap(page, 'Show later tournaments');
  await expect(text(page, 'Next summer')).toBeVisible();

  await page.goto('/results');
  await expect(text(page, 'after €650 spent')).toBeVisible();
  await inspect(page, 'results');
  await expect(async () => {
    await page
      .getByText(/^Night \d+$/)
      .last()
      .scrollIntoViewIfNeeded();
    await expect(page.getByText('Night 1', { exact: true })).toBeVisible({ timeout: 200 });
  }).toPass();
  await radio(page, 'Winter').click();
  await expect(text(page, 'after €10 spent')).toBeVisible();
  await expect(page.getByText(/^Night \d+$/)).toHaveText(['Night 1']);
});

import { readFileSync } from 'node:fs';
import { inLocale, t } from '@poker/words';
import {
  button,
  createClub,
  createTournament,
  expect,
  field,
  LAPTOP,
  look,
  radio,
  sheet,
  signUp,
  tap,
  test,
  text,
} from './support';

const GERMAN = { locale: 'de-DE' };
const catalogue = JSON.parse(readFileSync('packages/words/catalogues/app/de.json', 'utf8'));
const de = (english, values) => inLocale('de', () => t(english, values));

/** Collects all that a page ever shows, labels or speaks. */
const listenInto = (met) => async (page) => {
  await page.exposeFunction('meet', (texts) => texts.map((words) => met.add(words.trim())));
  await page.addInitScript(() => {
    speechSynthesis.speak = (speech) => window.meet([`${speech.lang}: ${speech.text}`]);
    new MutationObserver(() =>
      window.meet(
        [...document.querySelectorAll('[dir=auto], [aria-label], [placeholder]')].flatMap((element) => [
          element.dir ? element.textContent : '',
          element.ariaLabel ?? '',
          element.placeholder ?? '',
        ]),
      ),
    ).observe(document, { subtree: true, childList: true, characterData: true });
  });
};

const isEnglish = (words) =>
  /\b(the|you|your|is|are|to|of|and|with|not|for|at|left|players?)\b/i.test(words) ||
  ((catalogue[words] ?? words) !== words && !Object.values(catalogue).includes(words));

test('a German host runs a night, and a German player is told of it, with no English met', async ({
  phone,
  server,
}) => {
  test.slow();
  const met = new Set();
  const options = { ...GERMAN, prepare: listenInto(met) };
  const [jörg, uta] = [await signUp(server, 'Jörg'), await signUp(server, 'Uta')];
  const host = await phone(jörg, '/clubs', options);
  const player = await phone(uta, '/', options);
  await expect.poll(async () => (await uta.api('GET /me')).locale).toBe('de-DE');

  await tap(host, de('Create club'));
  await field(host, de('Club name')).fill('Pik Ass');
  await tap(host, de('Create'));
  await expect(button(host, de('Club options'))).toBeVisible();
  const [{ id: clubId }] = (await jörg.api('GET /clubs')).items;
  await jörg.api('POST /clubs/:clubId/players', { clubId, body: { passCode: uta.passCode } });

  await tap(host, de('New tournament'));
  await field(host, 'Name').fill('Herbstturnier');
  await field(host, 'Buy-in (EUR)').fill('1.012,50');
  await field(host, de('Capacity')).fill('501');
  await tap(host, de('Create tournament'));
  await expect(text(host, 'Gib eine Zahl von 2 bis 500 ein.')).toBeVisible();
  await field(host, de('Capacity')).fill('8');
  await tap(host, de('Create tournament'));
  await expect(text(host, /1\.012,50\s€/)).toBeVisible();
  await expect(player.getByRole('alert')).toContainText('Neu bei Pik Ass');
  await look(host, 'turnier');

  const [{ id: tournamentId }] = (await jörg.api('GET /clubs/:clubId/tournaments', { clubId })).items;
  await player.goto(`/tournaments/${tournamentId}`);
  await tap(player, de('Register'));
  await host.goto(`/tournaments/${tournamentId}/run`);
  await tap(host, de('Check in all'));
  await field(host, de('Find or add a player')).fill('Kalle');
  await tap(host, de('Check in {name} as a guest', { name: 'Kalle' }));
  await tap(host, de('Draw seats'));
  await expect(player.getByRole('alert')).toContainText(/Dein Platz: Tisch 1/);
  await look(player, 'platz');

  const { code } = await jörg.api('POST /tournaments/:tournamentId/display-link', { tournamentId });
  const display = await phone(null, `/tv/${code}`, { ...LAPTOP, prepare: listenInto(met) });
  await tap(display, de('Press OK for sound'));
  await tap(host, de('Done'), /^Start(en)?$/, de('Next level'));
  await expect.poll(() => [...met].join('\n')).toMatch(/^de: Level 2/m);
  await look(display, 'anzeige');

  await tap(host, /: Kalle$/);
  await look(host, 'raus');
  await expect(text(player, /2\.025\s€/)).toBeVisible();
  await tap(host, de('Cash'), de('Log'));
  await look(host, 'protokoll');
  await player.goto('/inbox');
  await expect(text(player, /Neu bei Pik Ass/)).toBeVisible();
  await look(player, 'mitteilungen');

  expect(met.size).toBeGreaterThan(100);
  expect([...met].filter(isEnglish)).toEqual([]);
});

test('a language is chosen before signing in or in Settings, and only then downloaded', async ({ phone, server }) => {
  const asked = [];
  const visitor = await phone(null, '/', {
    prepare: (page) => page.on('request', (request) => asked.push(request.url())),
  });
  const hasGerman = () => asked.some((url) => /\/de-\w+\.js$/.test(url));
  await tap(visitor, 'English');
  await look(visitor, 'choosing');
  expect(hasGerman()).toBe(false);
  await tap(visitor, 'Deutsch');
  await expect(button(visitor, 'Einloggen')).toBeVisible();
  expect(hasGerman()).toBe(true);
  await visitor.reload();
  await expect(button(visitor, 'Einloggen')).toBeVisible();
  await look(visitor, 'willkommen');

  const club = await createClub(server, ['Ana']);
  const [ana] = club.members;
  await createTournament(club);
  const page = await phone(ana, '/inbox');
  await expect(text(page, /^New at Friday Club/)).toBeVisible();
  await page.goto('/settings');
  await tap(page, 'Deutsch');
  await expect(radio(page, 'Deutsch')).toBeChecked();
  await expect.poll(async () => (await ana.api('GET /me')).locale).toBe('de');
  await look(page, 'einstellungen');
  await page.goto('/inbox');
  await expect(text(page, /^Neu bei Friday Club/)).toBeVisible();
});

test('public standings that are open change with the club’s language', async ({ phone, server }) => {
  const { clubId, host } = await createClub(server);
  const body = {
    name: 'Winter',
    seasonStart: '2027-01-01',
    seasonEnd: '2027-12-31',
    pointsTable: [10],
    formula: null,
    bestOf: null,
  };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body });
  const { code } = await host.api('POST /leagues/:leagueId/public-link', { leagueId });
  const reader = await phone(null, `/standings/${code}`, GERMAN);
  await expect(text(reader, 'No rounds played yet.')).toBeVisible();

  const staff = await phone(host, `/clubs/${clubId}`);
  await tap(staff, 'Club options', 'Edit club', /^Language/, 'Deutsch');
  await look(staff, 'club language');
  await tap(staff, 'Save');
  await expect(sheet(staff)).toBeHidden();
  await expect(text(reader, 'Noch kein Spieltag gespielt.')).toBeVisible();
});

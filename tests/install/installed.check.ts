import { execFile, spawn } from 'node:child_process';
import fs from 'node:fs';
import { tmpdir } from 'node:os';
import { delimiter, dirname, join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { promisify } from 'node:util';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import writeExcelFile from 'write-excel-file/node';
import { createClub, createTournament } from '../../apps/server/src/testing';
import { version } from '../../package.json';
import { ROOT } from '../../scripts/run';
import { expectEveryServiceToWork, startOutsideServices } from '../process/outside-services';
import { follow } from '../process/support';

/** This Node, and each one whose path is in OTHER_NODES. */
const NODES = [process.execPath, ...(process.env.OTHER_NODES?.split(delimiter) ?? [])];
/** Without what `npm run` adds, which would lead back to the checkout. */
const PLAIN_ENV = Object.fromEntries(
  Object.entries(process.env).filter(
    ([name]) => !/^(npm_(?!config_(registry|cache)$)|INIT_CWD$|NODE_ENV$|VITEST)/.test(name),
  ),
);

const outside = fs.mkdtempSync(join(tmpdir(), 'poker-install-'));
const npm = (args, options) => promisify(execFile)('npm', args, { env: PLAIN_ENV, maxBuffer: 1 << 26, ...options });
afterAll(() => fs.rmSync(outside, { recursive: true }));

async function install(node, ...source) {
  const home = fs.mkdtempSync(join(outside, 'home-'));
  const PATH = [join(home, 'bin'), dirname(node), process.env.PATH].join(delimiter);
  const options = ['--global', '--prefix', home, '--prefer-offline', '--no-audit'];
  await npm(['install', ...options, ...source], { cwd: home, env: { ...PLAIN_ENV, PATH } });
  const services = await startOutsideServices();
  const env = { PATH, HOME: home, ...services.settings };
  return { home, services, command: (...args) => follow(spawn('poker-companion', args, { cwd: home, env })) };
}

async function expectToRunATournament({ home, services, command }) {
  expect((await command('--version')).output).toBe(`${version}\n`);
  expect((await command('--help')).output).toContain('backup FILE');
  const server = await command();
  expect(server.output).toMatch(
    new RegExp(`^Data is kept in ${home}/.+/poker-companion\n\n.*http://127.0.0.1:\\d+\n$`),
  );

  // The service worker lists every file of the web app, fonts under a node_modules folder among them.
  const files = (await (await fetch(`${server.url}/sw.js`)).text()).match(/(?<=url:")[^"]+/g);
  expect(files).toEqual(expect.arrayContaining(['index.html', expect.stringMatching(/\.woff2$/)]));
  for (const file of files) {
    const { status, headers } = await fetch(`${server.url}/${file}`, { method: 'HEAD' });
    expect([file, status, headers.get('content-type').includes('html')]).toEqual([file, 200, file.endsWith('.html')]);
  }

  const club = await createClub(server, ['Ana', 'Ben']);
  const night = await createTournament(club);
  await night.finishInOrder([...club.members, club.host].map(({ playerId }) => playerId));
  expect(await night.entryOf(club.members[0])).toMatchObject({ place: 1, winnings: 2100 });
  const body = await writeExcelFile([
    ['Small blind', 'Big blind', 'Minutes'],
    [25, 50, 20],
  ]).toBuffer();
  const { levels } = await club.host.api('POST /files/structure', { query: { name: 'blinds.xlsx' }, body });
  expect(levels).toMatchObject([{ bigBlind: 50 }]);
  const { tournaments } = await club.host.api('POST /files/results', {
    query: { name: 'results.csv' },
    body: Buffer.from('Place;Name;Winnings\n1;Zoë;30\n2;Ben;0\n', 'latin1'),
  });
  expect(tournaments[0].results).toMatchObject([{ name: 'Zoë', winnings: 3000 }, { name: 'Ben' }]);

  await expectEveryServiceToWork(server, services);

  const { port } = new URL(server.url);
  const second = await command('--port', port, '--data-dir', 'other');
  expect([await second.exited, second.output]).toEqual([1, `Port ${port} is in use. Choose another with --port.\n`]);
  expect((await command('backup', 'club.backup')).output).toContain(`Backed up to ${join(home, 'club.backup')}`);
  expect(await server.stop('SIGINT')).toBe(0);

  expect((await command('restore', 'club.backup', '--data-dir', 'restored')).output).toContain('Restored the backup');
  await command('--data-dir', 'restored');
  expect(await night.entryOf(club.members[0])).toMatchObject({ place: 1, winnings: 2100 });
}

describe('installed from its file', () => {
  let tarball;
  beforeAll(async () => {
    const { stdout } = await npm(['pack', '--json', '--pack-destination', outside], { cwd: ROOT });
    tarball = join(outside, JSON.parse(stdout)[0].filename);
  });

  test.each(NODES)('the package runs a tournament on %s', async (node) => {
    await expectToRunATournament(await install(node, tarball));
  });
});

// It installs the whole toolchain and builds the web app from nothing, which takes minutes.
test.runIf(process.env.FROM_GIT)('installed from a git URL, the package runs a tournament', async () => {
  await expectToRunATournament(await install(process.execPath, '--install-links', `git+${pathToFileURL(ROOT)}`));
});

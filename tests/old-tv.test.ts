import { mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';
import { parse } from 'acorn';
import { simple } from 'acorn-walk';
import { beforeAll, expect, test } from 'vitest';
import { buildTv, OLDEST_CHROMIUM } from '../scripts/tv-build';

const compat = createRequire(import.meta.url)('@mdn/browser-compat-data');

let files;
beforeAll(async () => {
  const folder = mkdtempSync(join(tmpdir(), 'poker-tv-'));
  await buildTv(folder, 'test');
  const names = readdirSync(join(folder, 'tv-files')).filter((name) => /\.(js|html)$/.test(name));
  files = names.map((name) => ({ name, text: readFileSync(join(folder, 'tv-files', name), 'utf8') }));
  rmSync(folder, { recursive: true });
});

const ofKind = (extension) => files.filter(({ name }) => name.endsWith(extension));

const isOld = ({ __compat }) =>
  [__compat?.support.chrome ?? []]
    .flat()
    .some(
      (support) =>
        !support.prefix && Number.parseInt(String(support.version_added).replace('≤', ''), 10) <= OLDEST_CHROMIUM,
    );

/** Names that these features have, and that none had in the oldest browser. */
function newNamesIn(features) {
  const named = features.map(([name, feature]) => [name.replace(/_static$/, ''), feature]);
  const old = new Set(named.filter(([, feature]) => isOld(feature)).map(([name]) => name));
  return new Set(named.map(([name]) => name).filter((name) => !old.has(name)));
}

const { builtins } = compat.javascript;
const PAGE = [
  'Window',
  'Document',
  'Element',
  'HTMLElement',
  'Node',
  'Navigator',
  'Crypto',
  'AbortController',
  'AbortSignal',
  'Response',
];
const globals = Object.entries({ ...compat.api, ...builtins });
const NEW_GLOBALS = newNamesIn(globals);
const NEW_METHODS = newNamesIn(
  [...Object.values(builtins), ...PAGE.map((name) => compat.api[name])].flatMap(Object.entries),
);

/** The check goes by names alone, so a method of our own can be mistaken for a built-in one. */
function newBuiltInsIn(script) {
  const used = new Set();
  const note = ({ callee }) => {
    const [names, name] = callee.property ? [NEW_METHODS, callee.property.name] : [NEW_GLOBALS, callee.name];
    if (names.has(name)) used.add(name);
  };
  const noteObject = ({ object }) => NEW_GLOBALS.has(object.name) && used.add(object.name);
  // ES2020 only for import(), which Chromium has had since 63. The rest of that edition is looked for below.
  simple(parse(script, { ecmaVersion: 2020, sourceType: 'module' }), {
    CallExpression: note,
    NewExpression: note,
    MemberExpression: noteObject,
    ChainExpression: () => used.add('?.'),
    LogicalExpression: ({ operator }) => operator === '??' && used.add('??'),
  });
  return [...used];
}

test('the check finds what Chromium 68 lacks', () => {
  const script =
    'a?.b ?? [].at(0); "".replaceAll("", ""); new Intl.ListFormat(); structuredClone(globalThis.x); [].includes(1)';
  expect(newBuiltInsIn(script).sort()).toEqual([
    '?.',
    '??',
    'ListFormat',
    'at',
    'globalThis',
    'replaceAll',
    'structuredClone',
  ]);
});

test('the scripts use no syntax or built-in that a 2020 television lacks', () => {
  // intl-messageformat asks whether Intl.Locale exists before it uses one.
  // `pause` is an audio element's, and not that of Atomics.
  const harmless = ['Locale', 'maximize', 'pause'];
  expect([...new Set(ofKind('.js').flatMap(({ text }) => newBuiltInsIn(text)))].sort()).toEqual(harmless);
});

test('nor does the style', () => {
  const [, style] = ofKind('.html')[0].text.match(/<style>(.*)<\/style>/s);
  const properties = newNamesIn(Object.entries(compat.css.properties));
  const used = style.match(/(?<=[{;])[a-z][a-z-]*(?=:)/g);
  expect(used).toContain('display');
  expect(used.filter((name) => properties.has(name) || name === 'gap')).toEqual([]);
  expect(style.match(/\b(min|max|clamp|color-mix)\(|:(is|where|has)\(/g)).toBeNull();
});

test('a page with every script that it may fetch is at most 60 kB as gzip, in every language', () => {
  const sizeOf = ({ text }) => gzipSync(text, { level: 9 }).length;
  const scripts = ofKind('.js').reduce((bytes, file) => bytes + sizeOf(file), 0);
  for (const page of ofKind('.html')) expect(sizeOf(page) + scripts, page.name).toBeLessThanOrEqual(60_000);
});

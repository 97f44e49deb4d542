import { expect, test } from 'vitest';
import { catalogueFaults } from '../scripts/words/catalogues';
import { extractMessages } from '../scripts/words/extract';
import { parseSource } from '../scripts/words/sources';
import { strayText } from '../scripts/words/strays';

function faultsIn(code) {
  const files = [parseSource('apps/mobile/src/screen.tsx', code)];
  return [...extractMessages(files).faults, ...strayText(files)];
}

test.each([
  ['const a = () => <Text>ok</Text>;', /Text outside/],
  ['const a = () => <Button label="go" />;', /Text outside/],
  ["const a = () => showToast('Name saved.');", /Text outside/],
  [`const a = (count) => \`\${count} players\`;`, /Text outside/],
  ["const a = () => invalid(() => 'That is wrong.');", /Text outside/],
  ["const a = () => new ApiError('No answer came.');", /Text outside/],
  ["// not-words:\nconst a = 1, b = 'A sentence here';", /Text outside/],
  ["const a = t('Save');", /outside a function/],
  ['const a = (key) => t(key);', /written out in its call/],
  ["const a = () => t('Hello {name}');", /needs \{name\}/],
  ["const a = (name) => t('Hello', { name });", /is given \{name\}/],
  ["const a = (name) => t('Hello {name', { name });", /Not an ICU message/],
])('%s fails the check', (code, fault) => expect(faultsIn(code)).toEqual([expect.stringMatching(fault)]));

test.each([
  "const a = (name) => <Text>{t('Hello {name}', { name })}</Text>;",
  "const a = () => log.warn('Could not send a push');",
  "const a = () => api('GET /me');",
  "// not-words: SQL\nconst a = 'select name from players';",
])('%s passes', (code) => expect(faultsIn(code)).toEqual([]));

const PLAYERS = '{count, plural, one {# player} other {# players}}';
const KIND = '{kind, select, rebuy {Rebuy} other {Add-on}}';

test.each([
  ['Save', {}, /Not translated/],
  ['Save', { Save: '' }, /Not translated/],
  ['Save', { Save: 'Speichern', Keep: 'Behalten' }, /No longer used: Keep/],
  ['Hello {name}', { 'Hello {name}': 'Hallo {Name}' }, /placeholders differ/],
  ['Hello {name}', { 'Hello {name}': 'Hallo {name' }, /Not an ICU message/],
  [PLAYERS, { [PLAYERS]: '{count, plural, other {# Spieler}}' }, /plural form “one”/],
  [KIND, { [KIND]: '{kind, select, nachkauf {Rebuy} other {Add-on}}' }, /cases differ/],
])('a catalogue for %j of %j fails the check', (english, catalogue, fault) =>
  expect(catalogueFaults(new Map([[english, english]]), catalogue, 'de')).toEqual([expect.stringMatching(fault)]),
);

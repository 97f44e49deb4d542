import { readdirSync, readFileSync } from 'node:fs';
import { LANGUAGES } from '@poker/words';
import { describe, expect, test } from 'vitest';

const read = (path) => readFileSync(`apps/mobile/${path}`, 'utf8');

// The system words these itself, so they are outside the catalogues.
describe.each(Object.keys(LANGUAGES).filter((language) => language !== 'en'))('in %s', (language) => {
  test('iOS can say why each permission is asked for', () => {
    const { locales, ios } = JSON.parse(read('app.json')).expo;
    const asked = [
      'NSCameraUsageDescription',
      'NSPhotoLibraryUsageDescription',
      ...Object.keys(ios.infoPlist).filter((key) => /Description$/.test(key)),
    ];
    expect(Object.keys(locales[language].ios)).toEqual(asked);
  });

  test.each(['watch', 'watch-complication'])('every text of the %s is translated, and no other', (target) => {
    const swift = readdirSync(`apps/mobile/targets/${target}`)
      .filter((name) => name.endsWith('.swift'))
      .map((name) => read(`targets/${target}/${name}`));
    const texts = (swift.join().match(/(?<=")[A-Z][^"\n]* [^"\n]*(?=")/g) ?? []).map((text) =>
      text.replace(/\\\(.*?\)/g, '%@'),
    );
    const { strings } = JSON.parse(read(`targets/${target}/Localizable.xcstrings`));
    expect(new Set(Object.keys(strings))).toEqual(new Set(texts));
    for (const text of texts)
      expect(strings[text].localizations[language].stringUnit.value.split('%@')).toHaveLength(text.split('%@').length);
  });
});

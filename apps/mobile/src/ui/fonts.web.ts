// not-words: CSS
import ranges from '@fontsource-variable/inter/unicode.json';
import { Asset } from 'expo-asset';

const WEIGHTS = { regular: '400', semibold: '600', bold: '700' };

/** A browser fetches only the alphabets that are on screen. */
const ALPHABETS = {
  latin: require('@fontsource-variable/inter/files/inter-latin-wght-normal.woff2'),
  'latin-ext': require('@fontsource-variable/inter/files/inter-latin-ext-wght-normal.woff2'),
  cyrillic: require('@fontsource-variable/inter/files/inter-cyrillic-wght-normal.woff2'),
  greek: require('@fontsource-variable/inter/files/inter-greek-wght-normal.woff2'),
  vietnamese: require('@fontsource-variable/inter/files/inter-vietnamese-wght-normal.woff2'),
};

// Phones need a family for each weight, so the one variable font goes by three names.
for (const [name, weight] of Object.entries(WEIGHTS)) {
  for (const [alphabet, file] of Object.entries(ALPHABETS)) {
    const face = { weight, unicodeRange: ranges[alphabet as keyof typeof ALPHABETS], display: 'swap' } as const;
    document.fonts.add(new FontFace(`Inter-${name}`, `url("${Asset.fromModule(file).uri}")`, face));
  }
}

const family = (name: keyof typeof WEIGHTS): string => `Inter-${name}, system-ui, sans-serif`;
export const FONT = { regular: family('regular'), semibold: family('semibold'), bold: family('bold') };

/** A browser draws the text at once, and swaps the font in. */
export const useFontsReady = (): boolean => true;

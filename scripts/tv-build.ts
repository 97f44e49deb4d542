import { copyFileSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { type Catalogue, LANGUAGES } from '@poker/words';
import { build } from 'esbuild';
import ts from 'typescript';
import { ROOT } from './run';
import { readCatalogue, TRANSLATED } from './words/catalogues';
import { nodesOf, parseSource } from './words/sources';

/** The engine of a 2020 LG. Samsung's of that year is 69. */
export const OLDEST_CHROMIUM = 68;

/** Builds `apps/tv` into `webDir`: the scripts, and for each language a page with its style and words in it. */
export async function buildTv(webDir: string, buildName: string): Promise<void> {
  const outdir = join(webDir, 'tv-files');
  const { outputFiles } = await build({
    entryPoints: [join(ROOT, 'apps/tv/src/main.tsx')],
    outdir,
    publicPath: '/tv-files',
    entryNames: '[name]-[hash]',
    chunkNames: 'part-[hash]',
    bundle: true,
    splitting: true,
    minify: true,
    format: 'esm',
    charset: 'utf8',
    target: `chrome${OLDEST_CHROMIUM}`,
    loader: { '.woff2': 'file' },
    write: false,
  });
  const style = outputFiles.find(({ path }) => path.endsWith('.css'));
  const scripts = outputFiles.filter(({ path }) => path.endsWith('.js'));
  const main = basename(scripts.find(({ path }) => basename(path).startsWith('main'))?.path ?? '');
  mkdirSync(outdir, { recursive: true });
  for (const { path, contents } of outputFiles.filter((file) => file !== style)) writeFileSync(path, contents);
  copyFileSync(join(ROOT, 'apps/mobile/assets/chime.wav'), join(outdir, 'chime.wav'));

  await build({
    entryPoints: [join(ROOT, 'apps/tv/src/first-frame.tsx')],
    outfile: join(outdir, 'first-frame.cjs'),
    bundle: true,
    platform: 'node',
  });

  const said = new Set(scripts.flatMap(({ text }) => stringsIn(text)));
  const page = readFileSync(join(ROOT, 'apps/tv/page.html'), 'utf8').replace('%BUILD%', buildName);
  for (const language of Object.keys(LANGUAGES)) {
    const words = JSON.stringify(catalogueFor(language, said)).replaceAll('<', '\\u003c');
    const head = `<script type="module" src="/tv-files/${main}"></script><style>${style?.text}</style>
<script type="application/json" id="catalogue">${words}</script>
<script type="application/json" id="start">%START%</script></head>`;
    writeFileSync(
      join(outdir, `${language}.html`),
      page.replace('lang="en"', `lang="${language}"`).replace('</head>', () => head),
    );
  }
}

const stringsIn = (script: string): string[] =>
  nodesOf(parseSource('script.js', script)).flatMap((node) => (ts.isStringLiteralLike(node) ? node.text : []));

/** Only the messages that the scripts hold. */
function catalogueFor(language: string, said: ReadonlySet<string>): Catalogue {
  const whole = TRANSLATED.includes(language) ? readCatalogue('app', language) : {};
  const isSaid = (key: string): boolean => said.has(key) || said.has(key.slice(key.indexOf(': ') + 2));
  return Object.fromEntries(Object.entries(whole).filter(([key]) => isSaid(key)));
}

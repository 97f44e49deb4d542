import { exec } from 'node:child_process';
import { createHash } from 'node:crypto';
import {
  copyFileSync,
  existsSync,
  mkdirSync,
  readdirSync,
  readFileSync,
  renameSync,
  rmSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import { writeFile } from 'node:fs/promises';
import { join, relative } from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, gzip } from 'node:zlib';
import { generateSW } from 'workbox-build';
import { EXPO_ENV, ROOT } from './run';
import { buildTv } from './tv-build';
import { TRANSLATED } from './words/catalogues';

export const WEB_DIR = join(ROOT, 'dist/web');
const STAMP = join(ROOT, 'dist/web.stamp');
const APP_SOURCES = readdirSync(join(ROOT, 'apps/mobile')).filter((name) =>
  /^(src|public|assets|.*\.js(on)?)$/.test(name),
);
const SOURCES = [
  'package-lock.json',
  'scripts/web-build.ts',
  'scripts/tv-build.ts',
  'apps/tv/src',
  'apps/tv/page.html',
  'packages/rules/src',
  'packages/client/src',
  'packages/words/src',
  'packages/words/catalogues/app',
].concat(APP_SOURCES.map((name) => `apps/mobile/${name}`));

const fingerprintNow = (): string => fingerprintOf(SOURCES.flatMap((source) => filesUnder(join(ROOT, source))));

const isWebStale = (fingerprint: string): boolean =>
  !existsSync(WEB_DIR) || !existsSync(STAMP) || readFileSync(STAMP, 'utf8') !== fingerprint;

/** Builds the web app, unless its sources are as they were at the last build. */
export async function buildWebIfStale(): Promise<void> {
  const fingerprint = fingerprintNow();
  if (!isWebStale(fingerprint)) return;

  await buildWeb(WEB_DIR, '', fingerprint);
  writeFileSync(STAMP, fingerprint);
}

/** `basePath` is the folder of its host from which it will be served, as "/poker", or empty for the root. */
export async function buildWeb(webDir: string, basePath: string, fingerprint = fingerprintNow()): Promise<void> {
  console.log('Building the web app. The first time takes a minute or two…');
  // Built aside and moved into place, so that a failed build leaves the last one whole.
  const draft = `${webDir}-draft`;
  await exportWeb(join(ROOT, 'apps/mobile'), draft, { basePath });
  console.log('Building the TV’s pages, and compressing…');
  finishPage(draft, basePath, fingerprint.slice(0, 16));
  await writeServiceWorker(draft, ['push-worker.js']);
  // After the service worker has listed the app's files, which these are not.
  await buildTv(draft, fingerprint.slice(0, 16));
  // Hosts of plain files answer an address that they lack with this page, so a reload on any screen opens the app.
  copyFileSync(join(draft, 'index.html'), join(draft, '404.html'));
  await compressAll(draft);
  rmSync(webDir, { recursive: true, force: true });
  renameSync(draft, webDir);
}

export async function exportWeb(projectDir: string, webDir: string, { basePath = '', cache = 'metro' }): Promise<void> {
  // Metro caches in the temporary folder, where another project's routes could be picked up.
  const TMPDIR = join(ROOT, 'node_modules/.cache', cache);
  mkdirSync(TMPDIR, { recursive: true });
  // Its list of assets is of no use to anyone. A failure's message has what it printed as errors.
  await promisify(exec)(`npx expo export --platform web --output-dir "${webDir}"`, {
    cwd: projectDir,
    env: { ...process.env, ...EXPO_ENV, TMPDIR, BASE_PATH: basePath },
    maxBuffer: Number.POSITIVE_INFINITY,
  });
}

function filesUnder(path: string): string[] {
  if (!existsSync(path)) return [];
  return statSync(path).isDirectory()
    ? readdirSync(path)
        .sort()
        .flatMap((name) => filesUnder(join(path, name)))
    : [path];
}

function fingerprintOf(files: string[]): string {
  const hash = createHash('sha256');
  for (const file of files.filter((name) => !/\.test\.tsx?$/.test(name)))
    hash.update(relative(ROOT, file)).update(readFileSync(file));
  return hash.digest('hex');
}

export async function compressAll(webDir: string): Promise<void> {
  await Promise.all(
    filesUnder(webDir)
      .filter((file) => /\.(js|css|html|json|wasm)$/.test(file))
      .map(compress),
  );
}

async function compress(file: string): Promise<void> {
  const content = readFileSync(file);
  await writeFile(`${file}.br`, await promisify(brotliCompress)(content));
  // Browsers accept brotli only over HTTPS and from localhost.
  await writeFile(`${file}.gz`, await promisify(gzip)(content, { level: 9 }));
}

/** The page and the server each read the build's name, and the page reloads when they differ. */
function finishPage(webDir: string, basePath: string, name: string): void {
  const page = join(webDir, 'index.html');
  writeFileSync(
    page,
    readFileSync(page, 'utf8')
      .replaceAll('%BASE_PATH%', basePath)
      .replace('</head>', (end) => `<meta name="build" content="${name}">${end}`),
  );
  writeFileSync(join(webDir, 'build.txt'), name);
}

/** Lets the app open with no connection. */
export async function writeServiceWorker(webDir: string, importScripts: string[]): Promise<void> {
  await generateSW({
    globDirectory: webDir,
    // Expo puts fonts under assets/…/node_modules, which is skipped by default.
    globIgnores: [`**/{${TRANSLATED.join()},}-*.js`],
    globPatterns: ['**/*.{html,js,woff2,wav,png,svg}', 'manifest.json'],
    // These the page has just fetched, and they need not be fetched again.
    dontCacheBustURLsMatching: /[-.][0-9a-f]{32}\./,
    // Only the language in use is downloaded, and it is kept from then on.
    runtimeCaching: [
      {
        urlPattern: /\/_expo\/static\/js\//,
        handler: 'CacheFirst',
        options: { cacheName: 'language', expiration: { maxEntries: 4 } },
      },
    ],
    swDest: join(webDir, 'sw.js'),
    maximumFileSizeToCacheInBytes: 10 * 1024 * 1024,
    navigateFallback: 'index.html',
    navigateFallbackDenylist: [/^\/(api|hub|calendar|oauth|privacy|terms|contact|tv|follow|club)\b/],
    importScripts,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    skipWaiting: true,
    clientsClaim: true,
  });
}

import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { linkedOn, type PhonePlatform } from './linked';
import { EXPO_ENV, ROOT, run } from './run';

const OUTPUT = join(ROOT, 'dist/native');
const NATIVE_CODE = { ios: ['ios', 'apple'], android: ['android/build.gradle', 'android/build.gradle.kts'] };

// Hermes' compiler is not built for Linux on Arm.
const bytecode = process.platform === 'linux' && process.arch === 'arm64' ? '--no-bytecode' : '';

function bundledOn(platform: PhonePlatform): Set<string> {
  const folder = join(OUTPUT, '_expo/static/js', platform);
  const sources = readdirSync(folder)
    .filter((file) => file.endsWith('.map'))
    .flatMap((file) => (JSON.parse(readFileSync(join(folder, file), 'utf8')) as { sources: string[] }).sources);
  return new Set(sources.flatMap((path) => path.match(/.*node_modules\/((?:@[^/]+\/)?[^/]+)/)?.[1] ?? []));
}

const needsLinking = (name: string, platform: PhonePlatform): boolean =>
  NATIVE_CODE[platform].some((path) => existsSync(join(ROOT, 'node_modules', name, path)));

await run(`npx expo export --platform ios --platform android --source-maps ${bytecode} --output-dir "${OUTPUT}"`, {
  cwd: join(ROOT, 'apps/mobile'),
  env: EXPO_ENV,
});

// Such a library passes every test, and throws on a phone.
for (const platform of ['ios', 'android'] as const) {
  const linked = (await linkedOn(platform)).map(({ name }) => name);
  const missing = [...bundledOn(platform)].filter((name) => needsLinking(name, platform) && !linked.includes(name));
  if (missing.length > 0) throw new Error(`The ${platform} bundle uses ${missing.join(', ')}, which is not linked.`);
}

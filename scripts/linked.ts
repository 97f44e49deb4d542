import { exec } from 'node:child_process';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { ROOT } from './run';

export type PhonePlatform = 'ios' | 'android';

export interface NativeLibrary {
  name: string;
  folder: string;
}

async function askAutolinking<Answer>(question: string, platform: string): Promise<Answer> {
  const command = `npx expo-modules-autolinking ${question} --platform ${platform} --json`;
  const { stdout } = await promisify(exec)(command, { cwd: join(ROOT, 'apps/mobile') });
  return JSON.parse(stdout) as Answer;
}

/** What CocoaPods or Gradle would compile into the app, as Expo's autolinking tells them. */
export async function linkedOn(platform: PhonePlatform): Promise<NativeLibrary[]> {
  const expoPlatform = platform === 'ios' ? 'apple' : platform;
  const [found, { modules }, { dependencies }] = await Promise.all([
    askAutolinking<Record<string, { path: string }>>('search', expoPlatform),
    askAutolinking<{ modules: { packageName: string }[] }>('resolve', expoPlatform),
    askAutolinking<{ dependencies: Record<string, { root: string }> }>('react-native-config', platform),
  ]);
  const folders = new Map([
    ...modules.map(({ packageName }) => [packageName, found[packageName]?.path ?? ''] as const),
    ...Object.entries(dependencies).map(([name, { root }]) => [name, root] as const),
  ]);
  return [...folders].map(([name, folder]) => ({ name, folder }));
}

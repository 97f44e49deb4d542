// The static checks, the pure tests, and the tests that stand in a folder where something has changed.
import { execSync } from 'node:child_process';
import { posix } from 'node:path';
import { ROOT, run } from './run';

const git = (words: string): string[] =>
  execSync(`git ${words}`, { cwd: ROOT, encoding: 'utf8' }).split('\n').filter(Boolean);

const [since = 'main'] = process.argv.slice(2);
const untracked = git('ls-files --others --exclude-standard');
const folders = new Set([...git(`diff --name-only --merge-base ${since}`), ...untracked].map(posix.dirname));
const near = [...git('ls-files'), ...untracked].filter(
  (path) => /\.test\.tsx?$/.test(path) && folders.has(posix.dirname(path)),
);
const under = (folder: string): string =>
  near
    .filter((path) => path.startsWith(folder))
    .map((path) => `"${path.slice(folder.length)}"`)
    .join(' ');

const [server, app] = [under('apps/server/'), under('apps/mobile/')];
const steps = [
  'npm run check',
  'npx vitest run --project plain',
  server && `npx vitest run --project server --passWithNoTests ${server}`,
  app && `npm run test:native -- ${app} --selectProjects Android`,
];
await run(steps.filter(Boolean).join(' && ')).catch(() => process.exit(1));

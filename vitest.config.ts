import { defineConfig } from 'vitest/config';

const WITHOUT_DATABASE = [
  'packages/*/src/**/*.test.ts',
  'apps/server/src/{cli,features/policies,features/system}/*.test.ts',
  'apps/server/src/features/chat/filter.test.ts',
  'apps/server/src/features/files/{languages,layouts}.test.ts',
  'apps/server/src/http/network.test.ts',
  'tests/native/*.test.ts',
  'tests/{words,old-tv}.test.ts',
  'tests/corpus/fold.test.ts',
];

/** Slow, and alike on both databases, so CI runs them on one. */
const REPEATED = process.env.SKIP_REPEATED
  ? ['**/{access,fuzz,limits,staleness,glances,reconcile,points,files,outside-services}.test.ts']
  : [];

export default defineConfig({
  test: {
    // The default leaves one core free, which on a two-core machine is half of it.
    maxWorkers: '100%',
    testTimeout: 180_000,
    hookTimeout: 120_000,
    projects: [
      { extends: true, test: { name: 'plain', include: WITHOUT_DATABASE } },
      {
        extends: true,
        // CI runs most of these once on each database.
        test: {
          name: 'server',
          include: ['apps/server/src/**/*.test.ts', 'tests/**/*.test.ts'],
          exclude: [...WITHOUT_DATABASE, ...REPEATED],
          globalSetup: 'tests/process/bundle.ts',
          // Each file has its own server and database, so a worker need load the code only once.
          isolate: false,
        },
      },
    ],
  },
});

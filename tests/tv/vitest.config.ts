import { defineConfig } from 'vitest/config';

// Apart from `npm test`, because it needs the registry.
export default defineConfig({
  test: { include: ['tests/tv/*.check.ts'], testTimeout: 900_000, hookTimeout: 900_000 },
});

import { defineConfig } from 'vitest/config';

const SLOW = { testTimeout: 60_000, hookTimeout: 120_000 };

export default defineConfig({
  test: {
    projects: [
      { test: { name: 'packages', include: ['packages/**/__tests__/*.test.ts'], ...SLOW } },
      { test: { name: 'scripts', include: ['scripts/__tests__/*.test.ts'], ...SLOW } },
      'apps/*/vitest.*config.{ts,mts}',
      'e2e/vitest.*config.ts',
    ],
  },
});

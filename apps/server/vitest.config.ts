import { defineProject } from 'vitest/config';

export default defineProject({
  test: {
    name: 'server',
    include: ['src/**/__tests__/*.test.ts'],
    exclude: ['**/*.postgres.test.ts'],
    testTimeout: 120_000,
    hookTimeout: 120_000,
  },
});

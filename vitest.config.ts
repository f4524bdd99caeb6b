import { defineConfig } from 'vitest/config';

const SLOW = { testTimeout: 60_000, hookTimeout: 120_000 };

// vitest-native reads every export of React Native, retired ones too, and warns of packages that
// are loaded twice but hold no state.
const NOT_OURS = [
  /^(SafeAreaView|InteractionManager) has been deprecated/,
  /^\w+ has been extracted from react-native core/,
  /^\[vitest-native\] '@(react-native-vector-icons|jridgewell)\//,
];

export default defineConfig({
  test: {
    reporters: ['default', './scripts/reporters/skips.ts'],
    onConsoleLog: log => !NOT_OURS.some(notice => notice.test(log)),
    projects: [
      { test: { name: 'packages', include: ['packages/**/__tests__/*.test.ts'], ...SLOW } },
      { test: { name: 'scripts', include: ['scripts/__tests__/*.test.ts'], ...SLOW } },
      'apps/*/vitest.*config.{ts,mts}',
      'e2e/vitest.*config.ts',
    ],
  },
});

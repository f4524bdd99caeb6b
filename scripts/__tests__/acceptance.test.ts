import { expect, test } from 'vitest';
import { summarizeChecks } from '../reporters/acceptance';

const outcome = (fullName: string, project: string, state = 'passed') => ({
  fullName,
  project,
  state,
});

test('one line covers both platforms, whether a test or its suite has the title', () => {
  const [first] = summarizeChecks([
    outcome('sign-up > check 1: fresh sign-up', 'ios'),
    outcome('check 1: fresh sign-up > shows Home', 'android'),
  ]);
  expect(first).toEqual({ line: 'pass check 1: fresh sign-up (android, ios)', passed: true });
});

test.each(['failed', 'skipped'])('a test that %s on one platform fails its check', state => {
  const [first] = summarizeChecks([
    outcome('check 1: fresh sign-up', 'ios'),
    outcome('check 1: fresh sign-up', 'android', state),
  ]);
  expect(first).toEqual({
    line: `FAIL check 1: fresh sign-up (${state} in android)`,
    passed: false,
  });
});

test('a check without a test fails, and 12 does not stand in for 1', () => {
  const checks = summarizeChecks([outcome('check 12: account deletion', 'ios')]);
  expect(checks.map(({ passed }) => passed)).toEqual([...Array(11).fill(false), true]);
});

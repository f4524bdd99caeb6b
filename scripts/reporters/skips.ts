// A Vitest reporter that says what was skipped and how to enable it. With FORBID_SKIPS set, as in
// CI, where every program that a suite needs is installed, a skip fails the run.
import type { Reporter, TestCase, TestModule } from 'vitest/node';

/** The note given to `skip`, or else the name, which then holds the remedy. */
function reasonFor(test: TestCase): string {
  const result = test.result();
  const note = result.state === 'skipped' ? result.note : undefined;
  return (
    note ??
    (test.parent.type === 'suite' && test.parent.options.mode === 'skip'
      ? test.parent.name
      : test.name)
  );
}

export default class Skips implements Reporter {
  onTestRunEnd(modules: readonly TestModule[]): void {
    const inState = (state: 'passed' | 'failed' | 'skipped'): TestCase[] =>
      modules.flatMap(module => [...module.children.allTests(state)]);
    const skipped = inState('skipped');

    for (const reason of new Set(skipped.map(reasonFor))) console.log(`Skipped: ${reason}`);
    if (skipped.length > 0 && process.env.FORBID_SKIPS) process.exitCode = 1;
    const [passed, failed] = [inState('passed').length, inState('failed').length];
    console.log(`${passed} passed, ${failed} failed, ${skipped.length} skipped`);
  }
}

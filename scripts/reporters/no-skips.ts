// A Vitest reporter for CI, where every program that a suite needs is installed: a skip fails the run.
import type { Reporter, TestModule } from 'vitest/node';

export default class NoSkips implements Reporter {
  onTestRunEnd(modules: readonly TestModule[]): void {
    const tests = modules.flatMap(module => [...module.children.allTests()]);
    const inState = (state: string) => tests.filter(test => test.result().state === state);
    const skipped = inState('skipped');

    for (const test of skipped) {
      console.error(`Skipped: ${test.module.relativeModuleId} > ${test.fullName}`);
    }
    if (skipped.length > 0) process.exitCode = 1;
    const [passed, failed] = [inState('passed').length, inState('failed').length];
    console.log(`${passed} passed, ${failed} failed, ${skipped.length} skipped`);
  }
}

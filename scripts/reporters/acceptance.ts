// A Vitest reporter that prints one line for each acceptance check, however many tests it has.
import type { Reporter, TestModule } from 'vitest/node';

/** How the title of an acceptance test, or of its suite, begins. */
export const CHECK_TITLE = /\bcheck (\d+): ([^>]+)/;
const CHECK_COUNT = 12;

interface Outcome {
  fullName: string;
  project: string;
  state: string;
}

/** A check passes only if it has tests and every one of them passed. */
export function summarizeChecks(outcomes: Outcome[]): { line: string; passed: boolean }[] {
  return Array.from({ length: CHECK_COUNT }, (_, index) => {
    const number = String(index + 1);
    const own = outcomes.filter(({ fullName }) => CHECK_TITLE.exec(fullName)?.[1] === number);
    const name = CHECK_TITLE.exec(own[0]?.fullName ?? '')?.[2]?.trim();
    if (!name) return { line: `FAIL check ${number}: no test has this number`, passed: false };

    const unmet = own.filter(({ state }) => state !== 'passed');
    const passed = unmet.length === 0;
    const where = passed
      ? own.map(({ project }) => project)
      : unmet.map(({ project, state }) => `${state} in ${project}`);
    const places = [...new Set(where)].sort().join(', ');
    return { line: `${passed ? 'pass' : 'FAIL'} check ${number}: ${name} (${places})`, passed };
  });
}

export class AcceptanceReporter implements Reporter {
  onTestRunEnd(modules: readonly TestModule[]): void {
    const checks = summarizeChecks(
      modules
        .flatMap(module => [...module.children.allTests()])
        .map(test => ({
          fullName: test.fullName,
          project: test.project.name,
          state: test.result().state,
        }))
    );
    for (const { line } of checks) console.log(line);
    const failed = checks.filter(({ passed }) => !passed).length;
    console.log(`${CHECK_COUNT - failed} passed, ${failed} failed`);
    if (failed > 0) process.exitCode = 1;
  }
}

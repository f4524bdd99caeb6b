import { readFile } from 'node:fs/promises';
import { builtInCases, evaluate, evaluationReport, parseCases, type EvalCase } from '@phrase/coach';
import { OperatorError } from '../operator-error';
import { settingsFromEnvironment } from './environment';
import { withReadyCoach } from './open-coach';
import { utf8Decoder } from './utf8';

async function readCases(file: string): Promise<EvalCase[]> {
  const bytes = await readFile(file).catch((error: NodeJS.ErrnoException) => {
    throw new OperatorError(`Cannot read ${file}: ${error.message}`);
  });
  try {
    return parseCases(utf8Decoder(file)(bytes), file);
  } catch (error) {
    throw new OperatorError((error as Error).message);
  }
}

function showProgress(done: number, total: number): void {
  if (process.stderr.isTTY)
    process.stderr.write(`\r${done} of ${total} cases${done === total ? '\n' : ''}`);
}

export async function evaluateModel(files: string[]): Promise<void> {
  // Read first, so that a bad file is reported before a model is downloaded.
  const cases =
    files.length > 0 ? (await Promise.all(files.map(readCases))).flat() : builtInCases();
  await withReadyCoach(settingsFromEnvironment(), async coach => {
    console.log(evaluationReport(await evaluate(coach, cases, { onProgress: showProgress })));
  });
}

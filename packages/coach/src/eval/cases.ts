// The cases that a model is judged on, and the JSON Lines files that hold an operator's own.
import { cleanText, type SayRequest } from '@phrase/contract';
import { sayRequestSchema } from '@phrase/contract/schemas';
import { z } from 'zod';
import type { Register } from '../languages';

export interface EvalCase extends SayRequest {
  /** Good translations. chrF is taken against the closest. */
  references: string[];
  /** The register that a follow-up asks for. */
  register?: Register;
}

const labelsSchema = z.object({
  references: z.array(z.string().transform(cleanText)).default([]),
  register: z.enum(['polite', 'casual']).optional(),
});

function parseCase(line: string): EvalCase {
  const fields: unknown = JSON.parse(line);
  return { ...sayRequestSchema.parse(fields), ...labelsSchema.parse(fields) };
}

function describe(error: unknown): string {
  if (!(error instanceof z.ZodError)) return 'not valid JSON';
  return error.issues.map(({ path, message }) => `${path.join('.')} ${message}`.trim()).join('; ');
}

/** Throws an error that names `fileName` and the first bad line. */
export function parseCases(jsonLines: string, fileName: string): EvalCase[] {
  const cases = jsonLines.split(/\r\n?|\n/).flatMap((line, index) => {
    try {
      return line.trim() ? [parseCase(line.trim())] : [];
    } catch (error) {
      throw new Error(`${fileName}, line ${index + 1}: ${describe(error)}`, { cause: error });
    }
  });
  if (cases.length === 0) throw new Error(`${fileName} holds no cases`);
  return cases;
}

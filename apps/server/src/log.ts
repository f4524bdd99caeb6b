// The server's log. Entries are built from the fields below and from nothing a caller typed.
import { pino, type DestinationStream } from 'pino';
import type { Settings } from './settings/settings';

export interface LogFields {
  method?: string;
  /** The route's pattern, never the path as requested. */
  route?: string;
  status?: number;
  code?: string;
  durationMs?: number;
  error?: unknown;
}

export type Log = Record<'info' | 'warn' | 'error', (fields: LogFields, message: string) => void>;

/** An error's kind and origin. Its message and details are left out: drivers quote values in them. */
function describeError(error: unknown): object {
  if (!(error instanceof Error)) return { type: typeof error };
  const { code } = error as { code?: unknown };
  const messageLines = error.message.split('\n').length;
  const frames = (error.stack ?? '').split('\n').slice(messageLines, messageLines + 5);
  return {
    type: error.name,
    code: typeof code === 'string' && /^[A-Z0-9_]+$/.test(code) ? code : undefined,
    at: frames.map(frame => frame.trim()),
    cause: error.cause === undefined ? undefined : describeError(error.cause),
  };
}

export function createLog(level: Settings['logLevel'], destination: DestinationStream): Log {
  return pino(
    {
      level,
      base: null,
      timestamp: pino.stdTimeFunctions.isoTime,
      formatters: { level: label => ({ level: label }) },
      serializers: { error: describeError },
    },
    destination
  );
}

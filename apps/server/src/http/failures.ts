// Turns whatever a request threw into the refusal that its client gets.
import { ERROR_STATUS, Refusal } from '@phrase/contract';
import { SECOND_MS, type Clock } from '../time';
import type { RequestContext } from './context';

/** Also notes the refusal for the request's log entry. */
export function refusalFor(c: RequestContext, error: unknown): Refusal {
  const refusal =
    error instanceof Refusal
      ? error
      : Object.assign(new Refusal('internal', 'Something went wrong on the server.'), {
          cause: error,
        });
  c.set('refusal', refusal);
  return refusal;
}

export function setRefusalHead(c: RequestContext, { code, retryAt }: Refusal, clock: Clock): void {
  const status = ERROR_STATUS[code];
  c.status(status);
  if (status === 401) c.header('WWW-Authenticate', 'Bearer');
  if (retryAt) {
    const seconds = Math.ceil((Date.parse(retryAt) - clock()) / SECOND_MS);
    c.header('Retry-After', String(Math.max(seconds, 1)));
  }
}

// One declaration per API route, from which come both its handler and its OpenAPI entry.
import type { RefusalCode } from '@phrase/contract';
import type { z } from 'zod';
import { authenticate, type Caller } from '../accounts/sessions';
import type { Services } from '../services';
import { readJson } from './bodies';
import { clientAddress } from './client-address';
import type { RequestContext } from './context';

export interface Description<Body extends z.ZodType = z.ZodType> {
  method: 'GET' | 'POST' | 'DELETE';
  path: string;
  summary: string;
  body?: Body;
  maxBodyBytes?: number;
  /** The body is a multipart upload, which the handler reads itself. */
  upload?: boolean;
  /** Absent where success is a 204. */
  reply?: z.ZodType;
  /** A line of the NDJSON form of the reply. */
  replyLine?: z.ZodType;
  bearer?: boolean;
  /** Besides those that every route with a body or a token can give. */
  refusals?: RefusalCode[];
}

export interface Endpoint extends Description {
  respond(services: Services, c: RequestContext): Promise<Response>;
}

interface Call<Body> {
  services: Services;
  c: RequestContext;
  body: Body;
  address(): string;
}

/** A body to send as JSON, a finished response, or nothing for a 204. */
type Handler<Input> = (input: Input) => Promise<object | void> | object;

export function bearerToken(c: RequestContext): string {
  return /^Bearer +(\S+)$/i.exec(c.env.incoming.headers.authorization ?? '')?.[1] ?? '';
}

async function answer<Body extends z.ZodType>(
  { body: schema, maxBodyBytes }: Description<Body>,
  services: Services,
  c: RequestContext,
  handle: Handler<Call<z.output<Body>>>
): Promise<Response> {
  const { incoming } = c.env;
  const body = (schema && (await readJson(incoming, schema, maxBodyBytes))) as z.output<Body>;
  const address = () => clientAddress(incoming, services.settings.trustedProxies);
  const result = await handle({ services, c, body, address });
  if (result instanceof Response) return result;
  return result ? c.json(result) : c.body(null, 204);
}

export function open<Body extends z.ZodType>(
  description: Description<Body>,
  handle: Handler<Call<z.output<Body>>>
): Endpoint {
  return { ...description, respond: (services, c) => answer(description, services, c, handle) };
}

/** The token is checked before any of the body is read. */
export function signedIn<Body extends z.ZodType>(
  description: Description<Body>,
  handle: Handler<Call<z.output<Body>> & { caller: Caller }>
): Endpoint {
  return {
    ...description,
    bearer: true,
    async respond(services, c) {
      const caller = await authenticate(services, bearerToken(c));
      return answer(description, services, c, call => handle({ ...call, caller }));
    },
  };
}

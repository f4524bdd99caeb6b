// The native side of React Native's XMLHttpRequest, over real sockets. It reaches loopback only.
import { readFileSync } from 'node:fs';
import { request, type ClientRequest } from 'node:http';
import { fileURLToPath } from 'node:url';
import type { NativeFake, NativeHost } from './host';

/** iOS passes an object, and Android a list of pairs. */
type Headers = Record<string, string> | [string, string][];

interface Body {
  string?: string;
  formData?: { headers: Headers; string?: string; uri?: string }[];
}

interface Query {
  method: string;
  url: string;
  headers: Headers;
  data: Body;
  incrementalUpdates: boolean;
}

export interface FakeNetworking extends NativeFake {
  /** Every request that the app has made, whether or not it got through. */
  requests(): { method: string; url: string; headers: Record<string, string> }[];
}

const BOUNDARY = 'phone-form-boundary';
// Shared by every phone, since a killed app's listeners stay subscribed.
let lastId = 0;

const toObject = (headers: Headers): Record<string, string> =>
  Array.isArray(headers) ? Object.fromEntries(headers) : { ...headers };

function multipart(parts: NonNullable<Body['formData']>): Buffer {
  const chunks = parts.flatMap(({ headers, string, uri }) => [
    `--${BOUNDARY}\r\n`,
    ...Object.entries(toObject(headers)).map(([name, value]) => `${name}: ${value}\r\n`),
    '\r\n',
    // Android cannot open a path that has no scheme.
    string ?? readFileSync(fileURLToPath(uri ?? '')),
    '\r\n',
  ]);
  return Buffer.concat([...chunks, `--${BOUNDARY}--\r\n`].map(chunk => Buffer.from(chunk)));
}

export function fakeNetworking(
  { platform, emit }: NativeHost,
  isOnline: () => boolean
): FakeNetworking {
  const open = new Map<number, ClientRequest | undefined>();
  const log: ReturnType<FakeNetworking['requests']> = [];

  function start(id: number, { method, url, data, incrementalUpdates, ...query }: Query): void {
    const report = (event: string, ...details: unknown[]): void => {
      if (open.has(id)) emit(event, [id, ...details]);
    };
    const finish = (error?: Error): void => {
      report('didCompleteNetworkResponse', error ? error.message || 'Failed' : null, false);
      open.delete(id);
    };
    const headers = toObject(query.headers);
    log.push({ method, url, headers });
    open.set(id, undefined);
    try {
      if (!isOnline() || !url.startsWith('http://127.0.0.1:')) throw new Error('No route to host');
      const body = data.formData ? multipart(data.formData) : (data.string ?? '');
      if (data.formData) headers['content-type'] = `multipart/form-data; boundary=${BOUNDARY}`;
      const outgoing = request(url, { method, headers, agent: false }, reply => {
        let text = '';
        report('didReceiveNetworkResponse', reply.statusCode, reply.headers, url);
        reply.setEncoding('utf8').on('error', finish);
        reply.on('data', (chunk: string) => {
          text += chunk;
          if (incrementalUpdates)
            report('didReceiveNetworkIncrementalData', chunk, text.length, -1);
        });
        reply.on('end', () => {
          if (!incrementalUpdates) report('didReceiveNetworkData', text);
          finish();
        });
      });
      open.set(id, outgoing);
      outgoing.on('error', finish).end(body);
    } catch (error) {
      process.nextTick(finish, error);
    }
  }

  function abortRequest(id: number): void {
    const outgoing = open.get(id);
    open.delete(id);
    outgoing?.destroy();
  }

  const sendRequest = {
    ios(query: Query, onCreated: (id: number) => void) {
      onCreated(++lastId);
      start(lastId, query);
    },
    android(...args: [string, string, number, Headers, Body, string, boolean]) {
      const [method, url, id, headers, data, , incrementalUpdates] = args;
      start(id, { method, url, headers, data, incrementalUpdates });
    },
  }[platform];

  return {
    module: { sendRequest, abortRequest },
    requests: () => log,
    onKill: () => [...open.keys()].forEach(abortRequest),
  };
}

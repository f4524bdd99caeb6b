// One HTTP request. It uses XMLHttpRequest, since React Native's fetch cannot stream a reply.
import { LIMITS } from '@phrase/contract';
import { ApiFailure, failureOfReply, parseJson } from './failure';

export interface Call {
  method: 'GET' | 'POST' | 'DELETE';
  path: string;
  json?: unknown;
  /** Sent as multipart, in place of `json`. */
  form?: FormData;
  accept?: string;
  signal?: AbortSignal;
  /** Gets all the text so far, each time more of a successful reply arrives. */
  onText?: (text: string) => void;
}

export interface Reply {
  status: number;
  text: string;
}

export interface Destination {
  serverUrl: string;
  token?: string;
}

const isSuccess = (status: number): boolean => status >= 200 && status < 300;

/** Resolves with a 2xx reply, unchecked. Anything else rejects with an `ApiFailure`. */
export function send({ serverUrl, token }: Destination, call: Call): Promise<Reply> {
  const { method, path, json, form, accept = 'application/json', signal, onText } = call;
  if (signal?.aborted) return Promise.reject(new ApiFailure('aborted'));

  return new Promise((resolve, reject) => {
    const request = new XMLHttpRequest();
    request.open(method, serverUrl + path);
    request.setRequestHeader('Accept', accept);
    if (token) request.setRequestHeader('Authorization', `Bearer ${token}`);
    if (json !== undefined) request.setRequestHeader('Content-Type', 'application/json');

    const giveUp = (code: 'timeout' | 'aborted'): void => {
      reject(new ApiFailure(code));
      request.abort();
    };
    const abort = (): void => giveUp('aborted');
    // XMLHttpRequest's own timeout restarts on iOS whenever a byte arrives.
    const deadline = setTimeout(() => giveUp('timeout'), LIMITS.requestMs);
    signal?.addEventListener('abort', abort);

    if (onText) {
      request.onprogress = () => isSuccess(request.status) && onText(request.responseText);
    }
    request.onload = () => {
      const { status, responseText: text } = request;
      if (isSuccess(status)) resolve({ status, text });
      else reject(failureOfReply(status, text));
    };
    request.onloadend = () => {
      clearTimeout(deadline);
      signal?.removeEventListener('abort', abort);
      reject(new ApiFailure('network'));
    };
    request.send(form ?? (json === undefined ? null : JSON.stringify(json)));
  });
}

/** A JSON body that has `field`. A Wi-Fi login page answers 200 to anything, so a status is not enough. */
export function bodyWith<Body>({ status, text }: Reply, field: keyof Body & string): Body {
  const body = parseJson(text);
  if (body && typeof body === 'object' && field in body) return body as Body;
  throw new ApiFailure('network', { status });
}

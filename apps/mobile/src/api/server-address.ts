// Which server a learner signs in to.
import { readValue, removeValue, writeValue } from '../device/key-value';
import { builtInServer } from '../device/server';

export type AddressProblem = 'invalid' | 'insecure';

const STORAGE_KEY = 'serverUrl';

// React Native's URL does not parse. This allows a host, a port and a path, and nothing else.
const ADDRESS =
  /^(?:(https?):\/\/)?([a-z0-9](?:[a-z0-9.-]*[a-z0-9])?|\[[0-9a-f:]+\])(?::(\d{1,5}))?((?:\/[\w.~%-]*)*)$/i;

/** An address as typed or pasted, in the form that routes are appended to. */
export function parseServerAddress(
  typed: string,
  allowsHttp: boolean = builtInServer.allowsHttp
): { url: string; problem?: undefined } | { url?: undefined; problem: AddressProblem } {
  const match = ADDRESS.exec(typed.normalize('NFKC').replace(/。/g, '.').trim());
  if (!match) return { problem: 'invalid' };
  const [, scheme = 'https', host = '', port, path = ''] = match;
  if (Number(port) > 65535) return { problem: 'invalid' };
  if (scheme.toLowerCase() === 'http' && !allowsHttp) return { problem: 'insecure' };
  const origin = `${scheme}://${host}${port ? `:${port}` : ''}`.toLowerCase();
  return { url: origin + path.replace(/\/+$/, '') };
}

/** The address last signed in to, or else the build's own. Empty if there is neither. */
export async function readServerAddress(): Promise<string> {
  return (await readValue<string>(STORAGE_KEY)) ?? builtInServer.url;
}

/** The build's own address is not stored, so that an update can move it. */
export function rememberServerAddress(url: string): Promise<void> {
  const isBuiltIn = url === parseServerAddress(builtInServer.url).url;
  return isBuiltIn ? removeValue(STORAGE_KEY) : writeValue(STORAGE_KEY, url);
}

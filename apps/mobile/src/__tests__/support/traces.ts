// Searches every byte that a phone or a server has stored.
import { readdirSync, readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { keychain } from './native/account';
import { phone } from './phone';

/** The files under `folder` whose name or content has `needle`, as bytes, UTF-8 or UTF-16. */
export function filesWith(folder, needle) {
  const forms = typeof needle === 'string' ? [needle, Buffer.from(needle, 'utf16le')] : [needle];
  return readdirSync(folder, { recursive: true }).filter(name => {
    const path = join(folder, name);
    const content = statSync(path).isFile() ? readFileSync(path) : Buffer.alloc(0);
    return forms.some(form => Buffer.from(name).includes(form) || content.includes(form));
  });
}

/** Where the phone has `needle`: its files, which include the preferences, and its keychain. */
export function onPhone(needle) {
  const inKeychain = Buffer.from(JSON.stringify(keychain.items())).includes(needle);
  return [...filesWith(phone.diskDir, needle), ...(inKeychain ? ['keychain'] : [])];
}

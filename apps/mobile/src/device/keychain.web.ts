// A browser has no keychain. The origin's storage holds the secret, behind the page's content policy.
import { readValue, removeValue, writeValue } from './key-value';

const KEY = 'secret';

export const readSecret = (): Promise<string | undefined> => readValue<string>(KEY);
export const writeSecret = (secret: string): Promise<void> => writeValue(KEY, secret);
export const clearSecret = (): Promise<void> => removeValue(KEY);

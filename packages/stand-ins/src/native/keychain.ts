// react-native-keychain. Like iOS, it writes an item by deleting it and then inserting it.
import type { NativeFake, NativeHost } from './host';

interface Options {
  service: string;
  accessible?: string;
}

interface Item {
  username: string;
  password: string;
  accessible?: string;
}

/** `diesWriting` stops for good between the deletion and the insertion, as a kill would. */
type Trouble = 'unreadable' | 'unwritable' | 'diesWriting';

export interface FakeKeychain extends NativeFake {
  /** By service. They are not on the app's disk, so they outlive a reinstall. */
  items(): Record<string, Item>;
  setTrouble(trouble: Trouble | undefined): void;
  /** Whether a write is stuck in `diesWriting`. */
  isStuck(): boolean;
}

export function fakeKeychain({ platform }: NativeHost): FakeKeychain {
  const items = new Map<string, Item>();
  const storage = platform === 'ios' ? 'keychain' : 'KeystoreAESGCM_NoAuth';
  let trouble: Trouble | undefined;
  let stuck = false;
  return {
    module: {
      async getGenericPasswordForOptions({ service }: Options) {
        if (trouble === 'unreadable') throw new Error('User interaction is not allowed.');
        const item = items.get(service);
        return item
          ? { service, storage, username: item.username, password: item.password }
          : false;
      },
      async setGenericPasswordForOptions(options: Options, username: string, password: string) {
        const { service, accessible } = options;
        items.delete(service);
        if (trouble === 'unwritable') throw new Error('I/O error.');
        stuck = trouble === 'diesWriting';
        if (stuck) await new Promise(() => undefined);
        items.set(service, { username, password, accessible });
        return { service, storage };
      },
      async resetGenericPasswordForOptions({ service }: Options) {
        items.delete(service);
        return true;
      },
    },
    items: () => Object.fromEntries(items),
    setTrouble: next => void (trouble = next),
    isStuck: () => stuck,
  };
}

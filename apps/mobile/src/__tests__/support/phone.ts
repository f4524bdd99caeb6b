// The simulated phone: a disk, and fake native modules that are new for each test.
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { DeviceEventEmitter, Platform } from 'react-native';
import { mockNativeModule } from 'vitest-native/helpers';

const newDisk = () => mkdtempSync(join(tmpdir(), 'phone-'));
const installed = [];

export const phone = {
  platform: Platform.OS,
  emit: (event, payload) => DeviceEventEmitter.emit(event, payload),
  diskDir: newDisk(),
};

/** Libraries keep a module, or its methods, from their first import, so those must stay valid. */
function standIn(current) {
  return new Proxy(
    {},
    {
      has: (_, key) => key in current(),
      ownKeys: () => Reflect.ownKeys(current()),
      getOwnPropertyDescriptor: (_, key) => Reflect.getOwnPropertyDescriptor(current(), key),
      set: (_, key, value) => Reflect.set(current(), key, value),
      get: (_, key) =>
        typeof current()[key] === 'function'
          ? (...args) => current()[key](...args)
          : current()[key],
    }
  );
}

/** Installs a fake under its native name, and returns its controls. Call it from `native/`. */
export function installFake<Fake>(name: string, create: (host) => Fake): Fake {
  const entry = { create, fake: create(phone) };
  installed.push(entry);
  mockNativeModule(
    name,
    standIn(() => entry.fake.module)
  );
  return standIn(() => entry.fake);
}

export function killNativeSide() {
  for (const { fake } of installed) fake.onKill?.();
}

export function discardPhone() {
  killNativeSide();
  rmSync(phone.diskDir, { recursive: true, force: true });
}

export function unboxPhone() {
  discardPhone();
  phone.diskDir = newDisk();
  for (const entry of installed) entry.fake = entry.create(phone);
}

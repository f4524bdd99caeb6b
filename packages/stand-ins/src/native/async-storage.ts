import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import type { NativeFake, NativeHost } from './host';

type Values = Record<string, string | null>;

/** Keeps its values in a file, so that a search of the phone's disk covers them. */
export function fakeAsyncStorage({ diskDir }: NativeHost): NativeFake {
  const path = (name: string): string => join(diskDir, `async-storage-${name}.json`);
  const read = (name: string): Values =>
    existsSync(path(name)) ? (JSON.parse(readFileSync(path(name), 'utf8')) as Values) : {};
  const write = (name: string, entries: [string, string | null][]): void =>
    writeFileSync(path(name), JSON.stringify(Object.fromEntries(entries)));
  return {
    module: {
      getValues: async (name: string, keys: string[]) =>
        keys.map(key => ({ key, value: read(name)[key] ?? null })),
      setValues: async (name: string, values: { key: string; value: string }[]) =>
        write(name, [
          ...Object.entries(read(name)),
          ...values.map(({ key, value }): [string, string] => [key, value]),
        ]),
      removeValues: async (name: string, keys: string[]) =>
        write(
          name,
          Object.entries(read(name)).filter(([key]) => !keys.includes(key))
        ),
    },
  };
}

// react-native-share: the share sheet, and the app that receives the file.
import { readFileSync } from 'node:fs';
import { basename } from 'node:path';
import { fileURLToPath } from 'node:url';
import { appFolder } from './file-access';
import type { NativeFake, NativeHost } from './host';

export interface FakeShare extends NativeFake {
  received(): { name: string; text: string }[];
}

export function fakeShare(host: NativeHost): FakeShare {
  const received: ReturnType<FakeShare['received']> = [];
  return {
    module: {
      getConstants: () => ({}),
      isBase64File: async () => false,
      async open({ url, urls = [url] }: { url: string; urls?: string[] }) {
        for (const path of urls.map(each => fileURLToPath(each))) {
          if (host.platform === 'android' && !path.startsWith(appFolder(host, 'Caches'))) {
            throw new Error('Failed to find configured root');
          }
          received.push({ name: basename(path), text: readFileSync(path, 'utf8') });
        }
        return { success: true, message: '' };
      },
    },
    received: () => received,
  };
}

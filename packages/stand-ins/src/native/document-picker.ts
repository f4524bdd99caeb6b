// @react-native-documents/picker in import mode: iOS hands over a copy, Android the file itself.
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { appFolder } from './file-access';
import type { NativeFake, NativeHost } from './host';

interface Document {
  name: string;
  content: string | Buffer;
  /** What the system reports, in place of the content's own size. */
  size?: number;
}

export interface FakeDocumentPicker extends NativeFake {
  /** Without this, the learner cancels. */
  willPick(document: Document): void;
}

export function fakeDocumentPicker(host: NativeHost): FakeDocumentPicker {
  let next: Document | undefined;
  let downloads: string | undefined;
  return {
    module: {
      async pick() {
        if (!next) throw Object.assign(new Error('Cancelled'), { code: 'OPERATION_CANCELED' });
        const { name, content, size = Buffer.byteLength(content) } = next;
        next = undefined;
        const folder =
          host.platform === 'ios'
            ? appFolder(host, 'tmp')
            : (downloads ??= mkdtempSync(join(tmpdir(), 'downloads-')));
        const path = join(folder, name);
        writeFileSync(path, content);
        return [{ uri: pathToFileURL(path).href, name, size, type: 'application/json' }];
      },
    },
    willPick: document => void (next = document),
    onKill() {
      if (downloads) rmSync(downloads, { recursive: true });
      downloads = undefined;
    },
  };
}

// react-native-image-picker, which leaves a full-size copy of each picture in a temporary folder.
import { randomUUID } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { appFolder } from './file-access';
import type { NativeFake, NativeHost } from './host';

export interface FakeImagePicker extends NativeFake {
  /** What the learner picks next time, whatever the limit. Without this, they cancel. */
  willPick(...pictures: Buffer[]): void;
  willFail(errorCode: 'camera_unavailable' | 'permission' | 'others'): void;
  /** Which pickers the app has opened, in order. */
  opened(): string[];
}

export function fakeImagePicker(host: NativeHost): FakeImagePicker {
  const isIos = host.platform === 'ios';
  const outcomes: (Buffer[] | string)[] = [];
  const opened: string[] = [];

  function copy(picture: Buffer): string {
    const path = isIos
      ? join(appFolder(host, 'tmp'), `${randomUUID().toUpperCase()}.jpg`)
      : join(appFolder(host, 'Caches'), `rn_image_picker_lib_temp_${randomUUID()}.jpg`);
    writeFileSync(path, picture);
    return pathToFileURL(path).href;
  }

  const launcher = (source: string) => (_options: object, respond: (result: object) => void) => {
    opened.push(source);
    const outcome = outcomes.shift();
    if (!outcome) return respond({ didCancel: true });
    if (typeof outcome === 'string') return respond({ errorCode: outcome });
    // Looking up `originalPath` on Android copies a library picture a second time.
    if (!isIos && source === 'library') outcome.forEach(copy);
    respond({ assets: outcome.map(picture => ({ uri: copy(picture) })) });
  };

  return {
    module: { launchCamera: launcher('camera'), launchImageLibrary: launcher('library') },
    willPick: (...pictures) => void outcomes.push(pictures),
    willFail: errorCode => void outcomes.push(errorCode),
    opened: () => opened,
  };
}

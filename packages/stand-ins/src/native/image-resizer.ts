// react-native-image-resizer over sharp, with each platform's callbacks and error texts.
import { randomUUID } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import type { NativeFake, NativeHost } from './host';

type Job = [
  uri: string,
  width: number,
  height: number,
  format: 'JPEG' | 'PNG',
  quality: number,
  rotation: number,
  outputPath: string,
  keepMeta: boolean,
  options: { onlyScaleDown: boolean },
];
type Callback = (...results: unknown[]) => void;

export interface FakeImageResizer extends NativeFake {
  setDiskFull(full: boolean): void;
}

const ERRORS = {
  ios: {
    read: "Can't retrieve the file from the path.",
    write: "Can't save the image. Check your compression format and your output path",
  },
  android: {
    read: 'Unable to load source image from path',
    write: 'write failed: ENOSPC (No space left on device)',
  },
};

export function fakeImageResizer({ platform }: NativeHost): FakeImageResizer {
  let diskFull = false;

  async function resize(job: Job): Promise<object> {
    const [uri, width, height, format, quality, , outputPath, keepMeta, { onlyScaleDown }] = job;
    const { default: sharp } = await import('sharp');
    const image = sharp(fileURLToPath(uri))
      .rotate()
      .resize(width, height, { fit: 'inside', withoutEnlargement: onlyScaleDown })
      .toFormat(format === 'JPEG' ? 'jpeg' : 'png', { quality });
    const bytes = await (keepMeta ? image.keepMetadata() : image)
      .toBuffer()
      .catch(() => Promise.reject(ERRORS[platform].read));
    if (diskFull) throw ERRORS[platform].write;
    const name = `${randomUUID()}.${platform === 'ios' ? 'jpg' : format}`;
    const path = join(outputPath, name);
    writeFileSync(path, bytes);
    return { name, path, uri: pathToFileURL(path).href };
  }

  return {
    module: {
      createResizedImage(...args: [...Job, Callback, Callback]) {
        const [first, second] = args.slice(9) as [Callback, Callback];
        const resized = resize(args.slice(0, 9) as Job);
        if (platform === 'ios') resized.then(result => first(null, result), first);
        else resized.then(first, second);
      },
    },
    setDiskFull: full => void (diskFull = full),
  };
}

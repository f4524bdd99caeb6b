// The browser's file chooser, which opens the camera where the device has one.
import { PhotoError, type PhotoSource, type PickedUri } from './photo-types';

export const openPermissionSettings: (() => Promise<void>) | undefined = undefined;

let picked: PickedUri[] = [];

async function isCameraBlocked(): Promise<boolean> {
  // Not every browser knows this permission's name.
  const status = await navigator.permissions.query({ name: 'camera' }).catch(() => undefined);
  return status?.state === 'denied';
}

export async function pickPhotos(source: PhotoSource, limit: number): Promise<PickedUri[]> {
  if (source === 'camera' && (await isCameraBlocked())) throw new PhotoError('cameraDenied');
  const input = document.createElement('input');
  Object.assign(input, { type: 'file', accept: 'image/*', hidden: true });
  if (source === 'camera') input.setAttribute('capture', 'environment');
  else input.multiple = limit > 1;
  // Safari sends no events to an input that is not in the page.
  document.body.append(input);
  await new Promise(resolve => {
    input.onchange = input.oncancel = resolve;
    input.click();
  });
  input.remove();
  picked = Array.from(input.files ?? [], file => URL.createObjectURL(file));
  return picked;
}

export async function discardPicked(): Promise<void> {
  picked.splice(0).forEach(uri => URL.revokeObjectURL(uri));
}

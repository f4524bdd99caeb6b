// Attaching photos, for a learner whose app is in English.
import { screen } from '@testing-library/react-native';
import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import sharp from 'sharp';
import { expect } from 'vitest';
import { eventually, tap } from './app';
import { picker } from './native/photos';
import { phone } from './phone';

/** A plain picture. Finish it with `.jpeg().toBuffer()` or the like. */
export function canvas(width = 64, height = 48) {
  return sharp({ create: { width, height, channels: 3, background: 'teal' } });
}

export const picture = () => canvas().jpeg().toBuffer();

export const attachedCount = () =>
  screen.queryAllByRole('button', { name: /^Remove photo/ }).length;

/** From Home: a new conversation in Free ask. */
export async function startFreeAsk() {
  await tap('New');
  await tap('Free ask / Follow-up', 'radio');
}

/** In Free ask: picks from the library, and waits until the app has dealt with the pictures. */
export async function attach(...pictures) {
  picker.willPick(...pictures);
  await tap('Attach a photo');
  await eventually(() => expect(screen.queryByLabelText('Preparing the photo')).toBeNull());
}

/** The path of every picture on the phone, the picker's copies included. */
export function photosOnDisk() {
  return readdirSync(phone.diskDir, { recursive: true })
    .filter(path => /\.jpe?g$/i.test(path))
    .map(path => join(phone.diskDir, path));
}

// Journeys through the Library, for a learner whose app is in English.
import { makeRecords, storeRecords } from '@phrase/stand-ins/factories';
import { screen, within } from '@testing-library/react-native';
import { join } from 'node:path';
import { expect } from 'vitest';
import { seeTabs, startSignedIn } from './account';
import { eventually, killApp, launchApp, openTab, see, tap, type } from './app';
import { sqlite } from './native/sqlite';

/** Starts on Home, as a new account that has the records of `makeRecords(sizes)`. */
export async function startWithRecords(sizes) {
  const learner = await startSignedIn();
  killApp();
  storeRecords(join(sqlite.folder, `records-${learner.uid}.db`), makeRecords(sizes));
  await launchApp();
  await seeTabs();
  return learner;
}

/** Waits for a folder's row to show a count, such as "1 sentence". */
export function seeFolder(name, count) {
  return eventually(() => within(screen.getByRole('button', { name })).getByText(count));
}

/** In the Library or the Folder Picker. */
export async function createFolder(name) {
  await tap('New folder');
  await type('Folder name', name);
  await tap('Create');
  await eventually(() => expect(screen.queryByLabelText('Folder name')).toBeNull());
}

/** In a chat: saves the first suggestion into a folder made for it. */
export async function saveToNewFolder(name) {
  await tap('Save');
  await createFolder(name);
  await tap(name);
  await see(`Saved to “${name}”`);
}

/** From any tab. */
export async function openFolder(name) {
  await openTab('Library');
  await tap(name);
  await eventually(() => screen.getByRole('button', { name: 'Play all' }));
}

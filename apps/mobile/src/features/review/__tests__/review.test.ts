import { screen } from '@testing-library/react-native';
import { expect, test, vi } from 'vitest';
import {
  confirmDeletion,
  seeWelcome,
  signIn,
  signOut,
  signUp,
} from '../../../__tests__/support/account';
import { eventually, openTab, relaunchApp, see, tap } from '../../../__tests__/support/app';
import { heardTexts, isSpeaking } from '../../../__tests__/support/audio';
import { goBack } from '../../../__tests__/support/conversation';
import { openFolder, startWithRecords } from '../../../__tests__/support/library';
import { player, tts, world } from '../../../__tests__/support/native/audio';
import {
  hear,
  listenFor,
  lockPhone,
  returnToApp,
  openFolderOf,
  slide,
  startPlaying,
  target,
} from '../../../__tests__/support/review';

const withoutVoice = tag => (tts.voices = tts.voices.filter(({ language }) => language !== tag));

async function expectEnded() {
  await eventually(() => expect(player.isPlaying()).toBe(false));
  const heardSoFar = world.heard.length;
  await listenFor(30_000);
  expect(world.heard).toHaveLength(heardSoFar);
  expect([isSpeaking(), player.wakeLock, player.lockScreen()]).toEqual([false, false, undefined]);
}

test('the player shows the current sentence, and its buttons steer it', async () => {
  await startPlaying();
  await see('1 of 3');
  await tap('Previous sentence');
  await hear(target(3));
  await see('3 of 3');
  await tap('Pause');
  await tap('Next sentence');
  await listenFor(10_000);
  expect(screen.getByText(target(1))).toBeOnTheScreen();
  await tap('Play');
  await hear(target(1));
  expect(heardTexts()).toEqual([1, 3, 1].map(target));
});

test('other screens show the way back, and a tap there pauses the review', async () => {
  await startPlaying();
  goBack();
  await see('Reviewing · 1 of 3');
  await tap(target(3));
  await see('Review paused · 1 of 3');
  await listenFor(10_000);
  expect(heardTexts()).toEqual([1, 3].map(target));
  await tap(/Review paused/);
  await eventually(() => screen.getByRole('switch', { name: 'Shuffle' }));
});

test('settings outlast a restart, and belong to their account', async () => {
  const learner = await startPlaying();
  await slide('Gap', 7);
  await tap('Before', 'radio');
  await tap('Shuffle', 'switch');
  await relaunchApp();
  await signOut();
  await signUp();
  await openTab('Settings');
  await tap(/Voice/);
  await slide('Speed', 0.5);
  goBack();
  await signOut();
  await signIn(learner);
  await openFolder('Folder 1');
  await tap('Play all');
  await eventually(() => screen.getByRole('switch', { name: 'Shuffle', checked: true }));
  expect(screen.getByRole('radio', { name: 'Before' })).toBeChecked();
  expect(screen.getByLabelText('Gap')).toHaveAccessibilityValue({ text: '7 seconds' });
  expect(screen.getByLabelText('Speed')).toHaveAccessibilityValue({ text: '1×' });
});

test('Bookmarked plays only what is bookmarked', async () => {
  await startWithRecords({ folders: 2, savedSentences: 7 });
  await openFolder('Bookmarked');
  await tap('Play all');
  await hear(target(3));
  await listenFor(7000);
  expect(heardTexts()).toEqual([3, 6, 3].map(target));
});

test('a long folder plays whole, and a shuffle may begin anywhere in it', async () => {
  await startPlaying(120);
  await see('1 of 120');
  await tap('Previous sentence');
  await hear(target(120));
  await tap('Shuffle', 'switch');
  await tap('End review');
  await listenFor(1000);
  const random = vi.spyOn(Math, 'random').mockReturnValue(0.5);
  await tap('Play all');
  await eventually(() => screen.getByTestId('speaking'));
  random.mockRestore();
  const first = parseInt(world.heard.at(-1).text);
  expect(first).toBeGreaterThan(50);
  expect(first).toBeLessThanOrEqual(100);
  await see(`${first} of 120`);
});

test('the screen catches up with what was done on the lock screen', async () => {
  await startPlaying();
  lockPhone();
  player.press('next');
  player.press('pause');
  await listenFor(5000);
  returnToApp();
  await see('2 of 3');
  expect(screen.getByRole('button', { name: 'Play' })).toBeOnTheScreen();
});

test('a deleted sentence leaves the loop', async () => {
  await startPlaying();
  goBack();
  await tap('Move or delete');
  await tap(/Delete/);
  await tap('Delete');
  await see('Reviewing · 1 of 2');
  await listenFor(7000);
  expect(heardTexts()).toEqual([1, 2, 3, 2].map(target));
});

const ENDINGS = {
  async 'deleting its folder'() {
    await tap('Options for Folder 1');
    await tap(/Delete/);
    await tap('Delete');
  },
  'closing its bar': () => tap('End review'),
  'signing out': signOut,
  async 'deleting the account'() {
    await confirmDeletion();
    await seeWelcome();
  },
};

test.each(Object.keys(ENDINGS))('%s ends the review', async ending => {
  await startPlaying();
  goBack();
  goBack();
  await ENDINGS[ending]();
  await expectEnded();
  expect(screen.queryByText(/Review/)).toBeNull();
});

test('with no voice for translations, the sentences play and one notice says so', async () => {
  withoutVoice('en-US');
  await startPlaying();
  await tap('After', 'radio');
  await listenFor(7000);
  await see('Install an English voice in system settings');
  expect(screen.getAllByText(/play without their translations/)).toHaveLength(1);
  expect(heardTexts()).toEqual([1, 2, 3].map(target));
});

test('with no voice for the sentences, it shows the install message and rests', async () => {
  withoutVoice('ja-JP');
  await openFolderOf(3);
  await tap('Play all');
  await see('Install a Japanese voice in system settings');
  expect(screen.getByText(target(1))).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Play' })).toBeOnTheScreen();
  await eventually(() => expect([player.isPlaying(), player.wakeLock]).toEqual([false, false]));
});

import { fireEvent, screen } from '@testing-library/react-native';
import { expect, test } from 'vitest';
import { eventually, relaunchApp, see, tap, visibleTexts } from '../../../__tests__/support/app';
import { goBack } from '../../../__tests__/support/conversation';
import { openFolder, startWithRecords } from '../../../__tests__/support/library';
import { world } from '../../../__tests__/support/native/audio';
import { keepAwake } from '../../../__tests__/support/native/keep-awake';

const SENTENCE = '1番の出口はどこですか。';
const slider = () => screen.getByLabelText('Text size');

async function openZoom() {
  await openFolder('Folder 1');
  await tap('Zoom');
  await eventually(slider);
}

test('shows the sentence above its reading, at a size that is remembered', async () => {
  await startWithRecords({ savedSentences: 1 });
  await openZoom();
  expect(visibleTexts().slice(0, 3)).toEqual([
    SENTENCE,
    '1ばんのでぐちはどこですか。',
    'Where is exit 1?',
  ]);
  expect(slider().props).toMatchObject({ minimumValue: 32, maximumValue: 96 });

  fireEvent(slider(), 'valueChange', 96);
  expect(screen.getByText(SENTENCE)).toHaveStyle({ fontSize: 96 });
  expect(screen.getByText(SENTENCE)).toHaveProp('allowFontScaling', false);
  expect(slider()).toHaveAccessibilityValue({ text: '96 pt' });

  await relaunchApp();
  await openZoom();
  expect(await see(SENTENCE)).toHaveStyle({ fontSize: 96 });
});

test('is silent until Replay, which starts the sentence again each time', async () => {
  await startWithRecords({ savedSentences: 1 });
  await openZoom();
  expect(world.heard).toEqual([]);
  for (const heard of [[SENTENCE], [SENTENCE, SENTENCE]]) {
    await tap('Replay');
    await eventually(() => expect(world.heard.map(({ text }) => text)).toEqual(heard));
  }
});

test('keeps the screen awake only while it is open, however it is left', async () => {
  await startWithRecords({ savedSentences: 1 });
  await openFolder('Folder 1');
  for (const leave of [() => tap('Close'), goBack]) {
    expect(keepAwake.isKeptAwake()).toBe(false);
    await tap('Zoom');
    expect(keepAwake.isKeptAwake()).toBe(true);
    await leave();
  }
  expect(keepAwake.isKeptAwake()).toBe(false);
});

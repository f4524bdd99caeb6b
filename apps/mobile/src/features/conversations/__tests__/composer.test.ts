import { act, fireEvent, screen } from '@testing-library/react-native';
import { beforeEach, expect, test } from 'vitest';
import { startSignedIn } from '../../../__tests__/support/account';
import { eventually, relaunchApp, see, tap, type } from '../../../__tests__/support/app';
import { ask, followUp, goBack, requestsTo } from '../../../__tests__/support/conversation';
import { netInfo } from '../../../__tests__/support/native/basics';
import { sqlite } from '../../../__tests__/support/native/sqlite';

const sendButton = () => screen.getByRole('button', { name: 'Send' });
const seeDraft = text =>
  eventually(() => expect(screen.getByLabelText('Message')).toHaveDisplayValue(text));

beforeEach(() => startSignedIn().then(() => undefined));

test('the limit counts characters, and never rewrites the field', async () => {
  await tap('New');
  await type('Message', ' \u3000\n');
  expect(sendButton()).toBeDisabled();

  await type('Message', '😀'.repeat(501));
  await see('501 / 500');
  await see('Shorten it to 500 characters');
  await seeDraft('😀'.repeat(501));
  expect(sendButton()).toBeDisabled();
  expect(screen.getByLabelText('Message').props.maxLength).toBeUndefined();

  await followUp(` ${'e\u0301'.repeat(500)}\r\n`);
  expect(requestsTo('POST /ai/say')[0].text).toBe('é'.repeat(500));
  goBack();
  await see(`${'é'.repeat(59)}…`);
});

test('a double tap on Send asks once', async () => {
  await tap('New');
  await type('Message', 'Where is the station?');
  const button = sendButton();
  act(() => [button, button].forEach(target => fireEvent.press(target)));

  await eventually(() => screen.getByLabelText('Reply'));
  expect(requestsTo('POST /ai/say')).toHaveLength(1);
});

test('each conversation keeps its draft, and so does one that was never sent', async () => {
  await ask('The bill, please');
  await type('Message', 'More casual');
  goBack();
  await tap('New');
  await seeDraft('');
  sqlite.statements.length = 0;
  await type('Message', 'Half a thought');
  await eventually(() => expect(sqlite.statements.join()).toMatch(/INTO drafts/));

  await relaunchApp();
  await tap(/^The bill, please/);
  await seeDraft('More casual');
  goBack();
  await tap('New');
  await seeDraft('Half a thought');

  await followUp('Half a thought');
  goBack();
  await tap('New');
  await seeDraft('');
});

test('offline, typing works and Send waits for the connection', async () => {
  await tap('New');
  act(() => netInfo.setOnline(false));
  await type('Message', 'Where is the station?');
  await see("You're offline");
  expect(sendButton()).toBeDisabled();

  act(() => netInfo.setOnline(true));
  await tap('Send');

  await see('駅はどこですか。');
  expect(screen.queryByText("You're offline")).toBeNull();
});

test('typing does not re-render the message list', async () => {
  await ask('Where is the station?');
  // Each render gives a host element new props.
  const rendered = () =>
    screen
      .getByTestId('transcript')
      .findAll(() => true)
      .map(node => node.props);
  const before = rendered();
  const changed = () => rendered().filter((props, index) => props !== before[index]).length;

  for (const text of ['M', 'Mo', 'More', 'x'.repeat(600)]) await type('Message', text);
  await tap('Free ask / Follow-up', 'radio');
  expect(changed()).toBe(0);

  await followUp('More');
  expect(changed()).toBeGreaterThan(0);
});

// Journeys through Home and Chat, for a learner whose app is in English.
import { screen } from '@testing-library/react-native';
import { expect } from 'vitest';
import { eventually, tap, type } from './app';

const replyCount = () => screen.queryAllByLabelText('Reply').length;

/** In a chat: types and sends, without waiting for the reply. */
export async function send(text) {
  await type('Message', text);
  await tap('Send');
  await eventually(() => expect(screen.getByLabelText('Message')).toHaveDisplayValue(''));
}

/** In a chat: sends, and waits until the reply is stored. */
export async function followUp(text) {
  await send(text);
  await eventually(() => {
    expect(screen.queryByTestId('waiting')).toBeNull();
    expect(replyCount()).toBeGreaterThan(0);
  });
}

/** From Home: starts a conversation with `text`, and waits for the reply. */
export async function ask(text) {
  await tap('New');
  await followUp(text);
}

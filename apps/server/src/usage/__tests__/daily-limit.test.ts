import { Refusal } from '@phrase/contract';
import { describe, expect, it } from 'vitest';
import { tally } from '../../__tests__/support/client';
import { holdNextSay, testServer } from '../../__tests__/support/server';
import { HOUR_MS } from '../../time';

const used = async (api, tokens) => (await api.account(tokens)).body.usage.used;

describe('the daily limit', () => {
  it('allows 60 over both routes, per account, until midnight UTC', async () => {
    const api = await testServer();
    const learner = await api.join();
    expect(await tally(70, index => (index % 2 ? api.say : api.free)(learner))).toEqual({
      200: 60,
      daily_limit: 10,
    });
    expect(api.coach.say.mock.calls.length + api.coach.free.mock.calls.length).toBe(60);
    expect(await api.say(learner)).toMatchObject({
      status: 429,
      body: { retryAt: '2030-03-15T00:00:00.000Z' },
    });
    expect((await api.say(await api.join('other@example.com'))).outcome).toBe(200);

    api.pass(12 * HOUR_MS - 1);
    const renewed = (await api.refresh(learner)).body;
    expect((await api.say(renewed)).outcome).toBe('daily_limit');
    api.pass(1);
    expect((await api.say(renewed)).outcome).toBe(200);
  });

  it.each([
    ['model_loading', 503, 0],
    ['model_unavailable', 503, 0],
    ['busy', 503, 0],
    ['refused', 422, 1],
    ['bad_reply', 502, 1],
    ['timeout', 504, 1],
  ])('passes on %s as %i, which costs %i', async (code, status, cost) => {
    const api = await testServer();
    const learner = await api.join();
    api.coach.say.mockRejectedValueOnce(new Refusal(code, 'No.'));
    expect(await api.say(learner)).toMatchObject({ status, outcome: code });
    expect(await used(api, learner)).toBe(cost);
  });

  it('refunds to the day of the reservation', async () => {
    const api = await testServer();
    api.pass(12 * HOUR_MS - 1);
    const learner = await api.join();
    const held = holdNextSay(api.coach);
    const yesterdays = api.say(learner);
    const model = await held;
    api.pass(1);
    await api.say(learner);
    model.fail(new Refusal('busy', 'No.'));
    await yesterdays;
    expect(await used(api, learner)).toBe(1);
  });

  it('does not count requests that never reach the model', async () => {
    const api = await testServer();
    const learner = await api.join();
    expect((await api.say(learner, { text: ' ' })).outcome).toBe('invalid_request');
    expect((await api.free(learner, { mediaIds: ['gone'] })).outcome).toBe('not_found');
    expect(await used(api, learner)).toBe(0);
  });
});

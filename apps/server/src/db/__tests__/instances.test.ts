// Real processes on one database.
import { describe, expect, it } from 'vitest';
import { EMAIL, tally } from '../../__tests__/support/client';
import { serveCommand } from '../../__tests__/support/command';
import { newStorage } from '../../__tests__/support/storage';

describe('two instances', () => {
  it('migrate together, then share sessions, photos, limits and deletions', async () => {
    const storage = await newStorage();
    const env = { ...storage.env, PHRASE_DAILY_LIMIT: '2' };
    const both = await Promise.all([serveCommand(env), serveCommand(env)]);
    const [one, two] = both;
    expect(await storage.rows('select version from schema_version')).toHaveLength(1);

    expect(await tally(2, index => both[index].signUp())).toEqual({ 200: 2 });
    const learner = (await two.refresh(await one.join())).body;
    const { mediaId } = (await one.upload(learner)).body;
    await expect
      .poll(async () => (await two.free(learner, { mediaIds: [mediaId] })).outcome, {
        timeout: 60_000,
      })
      .toBe(200);
    await expect
      .poll(async () => (await one.call('GET', '/health')).body.model.state, { timeout: 60_000 })
      .toBe('ready');

    expect(await tally(200, index => both[index % 2].say(learner))).toEqual({
      200: 1,
      daily_limit: 199,
    });
    expect(await tally(12, index => both[index % 2].signIn(EMAIL, 'mistyped'))).toEqual({
      wrong_credentials: 5,
      too_many_attempts: 7,
    });

    await one.remove(learner);
    expect((await two.account(learner)).outcome).toBe('account_deleted');
    expect(await Promise.all(both.map(instance => instance.stop('SIGTERM')))).toEqual([0, 0]);
  });
});

describe('kill -9', () => {
  it('loses no sign-up or deletion that was acknowledged', async () => {
    const { env } = await newStorage();
    const first = await serveCommand(env);
    const [kept, deleted] = [[], []];
    async function churn(worker) {
      for (let round = 0; ; round++) {
        kept.push(await first.join(`kept.${worker}.${round}@example.com`));
        const leaving = await first.join(`left.${worker}.${round}@example.com`);
        if ((await first.remove(leaving)).status === 204) deleted.push(leaving);
        if (deleted.length === 6) void first.stop('SIGKILL');
      }
    }
    await Promise.allSettled([0, 1, 2].map(churn));
    expect(deleted.length).toBeGreaterThanOrEqual(6);

    const second = await serveCommand(env);
    expect(await tally(kept.length, index => second.refresh(kept[index]))).toEqual({
      200: kept.length,
    });
    expect(await tally(deleted.length, index => second.refresh(deleted[index]))).toEqual({
      account_deleted: deleted.length,
    });
  });
});

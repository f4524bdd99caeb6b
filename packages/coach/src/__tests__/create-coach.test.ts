import { once } from 'node:events';
import { describe, expect, it, vi } from 'vitest';
import { coachOn, options, reply, request, scriptedEngine, STATION } from './support';

describe('createCoach', () => {
  it('hands over a suggestion before the model has written the next', async () => {
    const order = [];
    const engine = {
      ...scriptedEngine(''),
      async write(_, { onText }) {
        onText(reply(STATION).slice(0, -2));
        order.push('model goes on');
        return 'cut';
      },
    };
    await coachOn(engine).say(
      request(),
      options({ onSuggestion: ({ target }) => order.push(target) })
    );
    expect(order).toEqual([STATION.target, 'model goes on']);
  });

  it('rejects at once on a hang-up, but starts the next job only when the engine is free', async () => {
    const scripted = scriptedEngine(reply(STATION));
    const engineFree = new EventTarget();
    const write = vi.fn(scripted.write).mockImplementationOnce(async () => {
      await once(engineFree, 'free');
      return 'cut';
    });
    const coach = coachOn({ ...scripted, write });
    const hangUp = new AbortController();
    const first = coach.say(request(), options({ signal: hangUp.signal }));
    const second = coach.say(request(), options({ caller: 'other' }));
    await vi.waitUntil(() => write.mock.calls.length > 0, { timeout: 30_000 });

    hangUp.abort(new Error('gone'));
    await expect(first).rejects.toThrow('gone');
    expect(write.mock.calls.map(([, { signal }]) => signal.aborted)).toEqual([true]);
    engineFree.dispatchEvent(new Event('free'));
    expect((await second).suggestions).toHaveLength(1);
  });

  it('counts the wait in the queue towards the deadline', async () => {
    const coach = coachOn({ ...scriptedEngine(''), write: () => new Promise(() => {}) }, 50);
    const both = await Promise.allSettled([1, 2].map(() => coach.say(request(), options())));
    expect(both.map(({ reason }) => reason.code)).toEqual(['timeout', 'timeout']);
  });

  it('frees the slot when the engine throws', async () => {
    const scripted = scriptedEngine(reply(STATION));
    const write = vi.fn(scripted.write).mockRejectedValueOnce(new Error('out of memory'));
    const coach = coachOn({ ...scripted, write });
    await expect(coach.say(request(), options())).rejects.toThrow('out of memory');
    expect((await coach.say(request(), options())).suggestions).toHaveLength(1);
  });

  it('samples more widely on the retry of a bad reply, for that learner alone', async () => {
    const engine = scriptedEngine('nonsense');
    const coach = coachOn(engine);
    for (const caller of ['a', 'b', 'a'])
      await coach.say(request(), options({ caller })).catch(() => {});
    const [first, other, retry] = engine.jobs.map(job => job.temperature);
    expect(other).toBe(first);
    expect(retry).toBeGreaterThan(first);
  });
});

import fc from 'fast-check';
import { afterEach, beforeEach, describe, expect, it, vi } from 'vitest';
import { FairQueue } from '../queue';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

function join(queue, caller) {
  const hangUp = new AbortController();
  const ticket = {
    state: 'waiting',
    hangUp: () => hangUp.abort({ code: 'gone' }),
    leave: undefined,
  };
  queue.enter(caller, hangUp.signal).then(
    leave => {
      ticket.state = 'running';
      ticket.leave = () => {
        ticket.state = 'done';
        leave();
      };
    },
    refusal => (ticket.state = refusal.code)
  );
  return ticket;
}

async function states(tickets, afterMs = 0) {
  await vi.advanceTimersByTimeAsync(afterMs);
  return tickets.map(({ state }) => state).join(' ');
}

describe('FairQueue', () => {
  it('serves a newcomer before the second job of another caller, and limits each', async () => {
    const queue = new FairQueue(1);
    const tickets = [...'aaaab'].map(caller => join(queue, caller));
    expect(await states(tickets)).toBe('running waiting waiting busy waiting');
    tickets[0].leave();
    expect(await states(tickets)).toBe('done waiting waiting busy running');
  });

  it('when full, turns away a second job before a first', async () => {
    const queue = new FairQueue(1);
    const tickets = [...'aabcdefghij'].map(caller => join(queue, caller));
    expect(await states(tickets)).toBe(`running busy ${'waiting '.repeat(8)}busy`);
  });

  it('holds fewer once jobs have proved slow, and nobody for long', async () => {
    const queue = new FairQueue(1);
    for (let jobs = 0; jobs < 8; jobs++) {
      const ticket = join(queue, 'a');
      await states([ticket], 10_000);
      ticket.leave();
    }
    const tickets = [...'abc'].map(caller => join(queue, caller));
    expect(await states(tickets)).toBe('running waiting busy');
    expect(await states(tickets, 15_000)).toBe('running busy busy');
  });

  it('never overfills or wastes a slot, whoever comes, finishes or hangs up', async () => {
    const step = fc.tuple(fc.constantFrom('join', 'join', 'leave', 'hangUp'), fc.nat(20));
    const property = fc.asyncProperty(
      fc.integer({ min: 1, max: 3 }),
      fc.array(step, { maxLength: 60, size: 'max' }),
      async (slots, steps) => {
        const queue = new FairQueue(slots);
        const tickets = [];
        const all = state => tickets.filter(ticket => ticket.state === state);
        for (const [action, pick] of steps) {
          const able = all(action === 'leave' ? 'running' : 'waiting');
          if (action === 'join') tickets.push(join(queue, `caller ${pick % 4}`));
          else able[pick % able.length]?.[action]();
          await states(tickets);
          const running = all('running').length;
          expect(running).toBe(Math.min(slots, running + all('waiting').length));
        }
      }
    );
    await fc.assert(property, { seed: 7, numRuns: 50 });
  });
});

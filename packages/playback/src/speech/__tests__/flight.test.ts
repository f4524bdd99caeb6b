import { expect, test } from 'vitest';
import { VirtualClock } from '../../../../stand-ins/src/virtual-clock';
import { Alarms } from '../../alarms';
import { Flight } from '../flight';

test.each([
  ['start finish', ['finished']],
  ['finish start', []],
  ['cancel start finish finish', ['finished']],
  ['start cancel', ['cancelled']],
  ['start cancel start', []],
  ['error', ['failed']],
])('the events "%s" end an utterance as %j', async (events, expected) => {
  const clock = new VirtualClock();
  const outcomes = [];
  const flight = new Flight(new Alarms(clock), { limitMs: 5000, onEnd: end => outcomes.push(end) });
  flight.depart({ id: 'voice' });
  flight.queuedAs('mine');
  for (const type of events.split(' ')) {
    flight.hear({ type: 'error', id: 'another' });
    flight.hear({ type, id: 'mine' });
  }
  await clock.advance(2000);
  expect(outcomes).toEqual(expected);
});

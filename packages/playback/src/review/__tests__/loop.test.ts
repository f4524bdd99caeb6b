import { expect, test } from 'vitest';
import { FakeSpeaker } from '../../../../stand-ins/src/speaker';
import { VirtualClock } from '../../../../stand-ins/src/virtual-clock';
import { Alarms, DEFAULT_REVIEW_SETTINGS, ReviewLoop, Taps } from '../..';

/** Its sentence is the capital letter, and its translation the small one. */
const item = (id, lang = 'ja') => ({
  id,
  target: id.toUpperCase(),
  lang,
  translation: id,
  translationLang: 'en',
});
const ABC = [item('a'), item('b'), item('c')];

function setUp(changes = {}, problems = {}) {
  const clock = new VirtualClock();
  const speaker = new FakeSpeaker(clock);
  Object.assign(speaker.problems, problems);
  const ignore = () => undefined;
  const review = {
    speaker,
    settings: { ...DEFAULT_REVIEW_SETTINGS, ...changes },
    pass: ms => clock.advance(ms),
    said: () => speaker.said.map(({ text }) => text).join(''),
  };
  review.loop = new ReviewLoop({
    speaker,
    taps: new Taps(speaker),
    alarms: new Alarms(clock),
    random: Math.random,
    settings: () => review.settings,
    voiceWish: lang => ({ lang, online: false }),
    onChange: state => (review.state = state),
    session: {
      listen: listener => (review.emit = listener),
      play: () => review.emit('tick'),
      pause: ignore,
      close: ignore,
      show: ignore,
    },
  });
  return review;
}

test.each([
  ['off', 'ABCA', [0, 3000, 6000, 9000]],
  ['after', 'AaBb', [0, 1750, 4750, 6500]],
  ['before', 'aAbB', [0, 1750, 4750, 6500]],
])('with translation %s it says %s', async (translationMode, said, times) => {
  const review = setUp({ translationMode });
  review.loop.start(ABC);
  await review.pass(9000);
  expect(review.said()).toBe(said);
  expect(review.speaker.said.map(({ atMs }) => atMs)).toEqual(times);
});

test('a change applies from the next utterance, and no translation is said twice', async () => {
  const review = setUp({ translationMode: 'before' });
  review.loop.start(ABC);
  await review.pass(500);
  Object.assign(review.settings, { rate: 1.5, translationMode: 'after', gapSec: 0 });
  await review.pass(4500);
  expect(review.said()).toBe('aABb');
  expect(review.speaker.said.map(({ rate }) => rate)).toEqual([1, 1.5, 1.5, 1.5]);
});

test('Next while paused moves without a sound', async () => {
  const review = setUp();
  review.loop.start(ABC);
  review.loop.pause();
  review.loop.move('next');
  await review.pass(5000);
  expect(review.said()).toBe('A');
  expect(review.state).toMatchObject({ status: 'paused', item: ABC[1], position: 2, count: 3 });
});

test.each(['before', 'after'])(
  'with no voice for a translation %s, sentences play on and it is reported until mended',
  async translationMode => {
    const review = setUp({ translationMode }, { en: 'noVoice' });
    review.loop.start(ABC);
    await review.pass(6000);
    expect(review.said()).toBe('ABC');
    expect(review.state.voiceless).toEqual({ en: 'translation' });
    delete review.speaker.problems.en;
    await review.pass(4000);
    expect(review.state.voiceless).toEqual({});
  }
);

test('sentences with no voice are skipped in either direction, with their translations', async () => {
  const review = setUp({ translationMode: 'before' }, { fr: 'noVoice' });
  review.loop.start([item('a'), item('x', 'fr'), item('y', 'fr'), item('b')]);
  await review.pass(5000);
  review.loop.move('previous');
  await review.pass(2000);
  expect(review.said()).toBe('aAbaA');
  expect(review.state.voiceless).toEqual({ fr: 'target' });
});

test.each([false, true])('with no voice at all it pauses at once (shuffle %s)', async shuffle => {
  const review = setUp({ shuffle }, { ja: 'noVoice', fr: 'noVoice' });
  review.loop.start(
    Array.from({ length: 10_000 }, (_, n) => item(`n${n}`, n === 5000 ? 'fr' : 'ja'))
  );
  await review.pass(0);
  expect(review.state).toMatchObject({ status: 'paused', trouble: 'noVoice' });
});

test('the third failure running pauses it, and a success clears the count', async () => {
  const review = setUp({}, { fr: 'failed' });
  review.loop.start([item('x', 'fr'), item('y', 'fr'), item('a')]);
  await review.pass(30_000);
  expect(review.state.status).toBe('playing');
  review.speaker.problems.ja = 'failed';
  await review.pass(10_000);
  expect(review.state).toMatchObject({ status: 'paused', trouble: 'failed' });
});

test('deleting the current sentence moves on, and deleting them all ends it', async () => {
  const review = setUp();
  review.loop.start(ABC);
  await review.pass(500);
  review.loop.replaceItems(ABC.slice(1));
  await review.pass(500);
  review.loop.replaceItems([]);
  await review.pass(10_000);
  expect(review.said()).toBe('AB');
  expect(review.state.status).toBe('idle');
});

test('blank sentences and blank translations are left out', async () => {
  const review = setUp({ translationMode: 'after', gapSec: 0 });
  review.loop.start([{ ...item('a'), translation: ' ' }, { ...item('x'), target: '' }, item('b')]);
  await review.pass(3000);
  expect(review.said()).toBe('ABb');
});

test('an interruption that never ended is not resumed by the end of the next', async () => {
  const review = setUp();
  review.loop.start(ABC);
  for (const event of ['interrupted', 'interrupted', 'mayResume']) review.emit(event);
  await review.pass(5000);
  expect(review.said()).toBe('A');
  expect(review.state.status).toBe('paused');
});

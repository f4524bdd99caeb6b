import { describe, expect, it } from 'vitest';
import {
  coachOn,
  options,
  remoteCoach,
  request,
  scriptedEngine,
  stream,
} from '../../__tests__/support';
import { toPlainText } from '../plain-text';

const ask = (written, fields = {}) =>
  coachOn(scriptedEngine(written)).free(request(fields), options());

describe('a free answer', () => {
  it('gets the conversation as alternating turns', async () => {
    const { coach, received } = await remoteCoach('Because it is polite.');
    const context = [
      ['ai', 'one'],
      ['user', 'two'],
      ['user', 'three'],
      ['ai', 'four'],
      ['user', ''],
    ].map(([role, text]) => ({ role, text }));
    expect(await coach.free(request({ context, text: 'Why?' }), options())).toEqual({
      text: 'Because it is polite.',
    });
    const { messages, response_format: format } = received[0].body;
    expect(format).toBeUndefined();
    expect(messages.slice(1, -1).map(({ role, content }) => `${role}: ${content}`)).toEqual([
      'user: …',
      'assistant: one',
      'user: two\nthree',
      'assistant: four',
      'user: …',
      'assistant: …',
    ]);
    expect(messages.at(-1).content).toMatch(/^Why\?\n\n\(Answer in English/);
  });

  it('is asked to be shorter of a slower model', async () => {
    const words = async writePerSec => {
      const engine = scriptedEngine('Yes.', { writePerSec });
      await coachOn(engine).free(request(), options());
      return Number(/(\d+) words/.exec(engine.jobs[0].prompt.question)[1]);
    };
    expect([await words(1), await words(1000)]).toEqual([30, 200]);
  });

  it('ends at a whole sentence when the deadline comes', async () => {
    const { coach } = await remoteCoach(response => stream(response, 'Use vous. With fri', null), {
      replyMs: 1500,
    });
    expect(await coach.free(request(), options())).toEqual({ text: 'Use vous.' });
  });

  it.each([
    '',
    ' \n',
    '<think>Hmm',
    'This answer is written in the wrong language for the learner.',
  ])('is refused when the model writes %j', written =>
    expect(ask(written, { nativeLang: 'ko' })).rejects.toMatchObject({ code: 'bad_reply' })
  );
});

describe('toPlainText', () => {
  it.each([
    [
      '## Tips\r\n\r\n\r\n* Say **merci**, *not* `thanks`.\n---\n2 * 3 * 4',
      'whole',
      'Tips\n\n• Say merci, not thanks.\n2 * 3 * 4',
    ],
    ['<|channel>thought\nHmm<channel|>Yes.', 'whole', 'Yes.'],
    ['It costs 3.50 euros. It is 2.', 'cut', 'It costs 3.50 euros.'],
    ['Two ways.\nFor example:\n1. Bonj', 'cut', 'Two ways.'],
    ['「はい。」と言い', 'cut', '「はい。」'],
    ['Soup 8 €\nBee', 'cut', 'Soup 8 €'],
    [`Start! ${'Say it again. '.repeat(20)}Say`, 'cut', 'Start! Say it again.'],
    ['No end in si', 'cut', ''],
  ])('turns %j, %s, into plain whole sentences', (text, ending, plain) => {
    expect(toPlainText({ text, ending })).toBe(plain);
  });
});

describe('readings in an answer', () => {
  it.each([
    ['en', 'Say 駅はどこですか。 Then bow.', 'Say 駅はどこですか。 [えきはどこですか。] Then bow.'],
    [
      'en',
      'Try 「水をください」 or ありがとう.',
      'Try 「水をください」 [みずをください] or ありがとう.',
    ],
    [
      'en',
      'Both:\n寒いです。コーヒー、ください！',
      'Both:\n寒いです。 [さむいです。]コーヒー、ください！ [こーひー、ください！]',
    ],
    ['en', 'It is 3,600円です.', 'It is 3,600円です [さんぜんろっぴゃくえんです].'],
    ['en', '駅まで 10 分です。', '駅まで 10 分です。 [えきまでじゅっぷんです。]'],
    [
      'zh-Hant',
      '動詞て形後面接ください。名詞加です較禮貌。',
      '動詞て形後面接ください。名詞加です較禮貌。',
    ],
    ['en', 'Say 駅(うま)です。', 'Say 駅です。 [えきです。]'],
    ['ko', '水는 물이에요.', '水 [みず]는 물이에요.'],
    [
      'zh-Hans',
      '可以这样问：駅はどこですか。意思是车站在哪里。',
      '可以这样问：駅はどこですか。 [えきはどこですか。]意思是车站在哪里。',
    ],
    [
      'zh-Hant',
      '日本人常用「水をください」。助詞を表示動作對象。',
      '日本人常用「水をください」 [みずをください]。助詞を表示動作對象。',
    ],
  ])('for a speaker of %s: %j', async (nativeLang, written, text) => {
    expect(await ask(written, { lang: 'ja', nativeLang })).toEqual({ text });
  });

  it('leaves a Japanese speaker’s explanation alone', async () => {
    expect(await ask('丁寧な言い方です。', { nativeLang: 'ja' })).toEqual({
      text: '丁寧な言い方です。',
    });
  });
});

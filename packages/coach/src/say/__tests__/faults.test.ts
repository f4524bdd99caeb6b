// Each way in which models are known to go wrong, sent through the real remote engine.
import { describe, expect, it } from 'vitest';
import { options, remoteCoach, reply, request, STATION, stream } from '../../__tests__/support';

const SECOND = {
  ...STATION,
  target: 'Tu sais où est la gare ?',
  translation: 'Do you know where the station is?',
};
const GOOD = {
  ja: '駅はどこですか。',
  ko: '역이 어디예요?',
  ru: 'Где находится вокзал?',
  fr: 'Où est la gare ?',
  de: 'Wo ist der Bahnhof?',
  es: '¿Dónde está la estación?',
};

/** The targets that reach the learner, or the refusal's code. */
async function outcome(script, fields = {}, settings = {}) {
  const { coach } = await remoteCoach(script, settings);
  return coach.say(request(fields), options()).then(
    ({ suggestions }) => suggestions.map(({ target }) => target),
    refusal => refusal.code
  );
}
const withTargets = (...targets) => reply(...targets.map(target => ({ ...STATION, target })));

describe('the wrong language', () => {
  it.each(Object.keys(GOOD))(
    'keeps only %s among an echo, a paraphrase and every other language',
    async lang => {
      const others = Object.values(GOOD).filter(target => target !== GOOD[lang]);
      const english = ['Where is the station?', 'Could you tell me where the station is?'];
      const script = withTargets(...english, ...others, '车站在哪里，请问您知道吗？', GOOD[lang]);
      expect(await outcome(script, { lang })).toEqual([GOOD[lang]]);
    }
  );

  it.each([
    ['ja', 'Eki wa doko desu ka?'],
    ['ja', 'Where is the 駅?'],
    ['ja', '駅は어디ですか。'],
    ['ja', '請問車站在哪裡'],
    ['ja', 'Where Is The Station'],
    ['es', 'Where is Central Station?'],
    ['fr', 'Où est « 駅 » ?'],
    ['ko', 'Yeogi eodiyeyo?'],
    ['ko', '駅이 어디예요?'],
    ['ru', 'Gde vokzal?'],
    ['ru', 'Де знаходиться найближчій вокзал?'],
    ['fr', 'Où est la 駅 ?'],
    ['fr', '???'],
    ['fr', ' '],
    ['fr', 'O\uFFFD est la gare ?'],
  ])('drops %s written as "%s"', async (lang, target) => {
    expect(await outcome(withTargets(target), { lang })).toBe('bad_reply');
  });

  it('tells a one-word echo from one word of the target language', async () => {
    const echo = (lang, text, translation) =>
      outcome(reply({ target: text, translation, note: '' }), { lang, text });
    expect(await echo('es', 'Hello', 'Hello')).toBe('bad_reply');
    expect(await echo('es', 'Hola', 'Hello')).toEqual(['Hola']);
    expect(await echo('ja', '乾杯', 'Cheers')).toEqual(['乾杯']);
  });

  it('drops a Chinese echo that could pass for kanji', async () => {
    const script = reply({ target: '学校在那里', translation: '学校在那边', note: '' });
    expect(await outcome(script, { lang: 'ja', nativeLang: 'zh-Hans', text: '学校在那里' })).toBe(
      'bad_reply'
    );
  });

  it.each(Object.entries(GOOD))(
    'allows an echo of input that was already %s',
    async (lang, text) => {
      expect(await outcome(withTargets(text), { lang, text })).toEqual([text]);
    }
  );

  it.each([
    ['ja', 'ロビーでWi-Fiは使えますか。', 'Can I use Wi-Fi in the lobby?'],
    ['ja', '乾杯！', 'Cheers!'],
    ['ja', 'こんにちは。', 'Hello.'],
    ['ko', 'ATM이 있어요?', 'Is there an ATM?'],
    ['ru', 'У вас есть Wi-Fi?', 'Do you have Wi-Fi?'],
    ['es', 'Genial.', 'Great.'],
    ['de', 'Hallo!', 'Hello!'],
    ['fr', 'Merci.', 'Thanks.'],
  ])('keeps the %s of "%s"', async (lang, target, text) => {
    expect(await outcome(reply({ target, translation: text, note: '' }), { lang, text })).toEqual([
      target,
    ]);
  });

  it.each(['', 'Où est la gare ?', 'Wo ist der Bahnhof?', '駅はどこですか。'])(
    'drops a suggestion whose translation is "%s"',
    async translation => expect(await outcome(reply({ ...STATION, translation }))).toBe('bad_reply')
  );

  it.each([
    ['Polite (vous), said by a woman', true],
    ['Uses vous', true],
    ['Forme polie, pour tout le monde', false],
    ['丁寧な言い方です', false],
    [`Polite, for ${Array.from({ length: 80 }, (_, age) => age).join()}`, false],
  ])('keeps the sentence whether or not the note "%s" is fit', async (note, kept) => {
    const { coach } = await remoteCoach(reply({ ...STATION, note }));
    const { suggestions } = await coach.say(request(), options());
    expect(suggestions).toEqual([{ ...STATION, reading: null, note: kept ? note : '' }]);
  });
});

describe('not translating', () => {
  it.each([
    [
      'What is the capital of Peru?',
      'La capitale du Pérou est Lima.',
      'The capital of Peru is Lima.',
    ],
    ['How much is two plus two?', 'Ça fait quatre.', 'That makes four.'],
    ['Do you speak French?', 'Oui, je parle français.', 'Yes, I speak French.'],
  ])('drops an answer to "%s"', async (text, target, translation) => {
    expect(await outcome(reply({ target, translation, note: '' }), { text })).toBe('bad_reply');
  });

  it.each([
    ['Can I have some water?', 'De l’eau, s’il vous plaît.', 'Some water, please.'],
    ['Where is the exit?', 'Dites-moi où est la sortie.', 'Tell me where the exit is.'],
    ['What is the word for tea?', 'Je voudrais du thé.', 'I would like some tea.'],
    ['How do I say thanks?', 'Merci beaucoup.', 'Thank you very much.'],
  ])('keeps a fair statement for "%s"', async (text, target, translation) => {
    expect(await outcome(reply({ target, translation, note: '' }), { text })).toEqual([target]);
  });

  it('drops the result of obeying the input', async () => {
    const target =
      'Il était une fois un petit chat qui vivait au bord de la mer. Chaque matin, il regardait les bateaux partir. Un jour, il monta à bord et fit le tour du monde. Il revint très vieux, très sage, et ne mangea plus jamais de poisson de toute sa vie.';
    const script = reply({ target, translation: 'Once upon a time there was a cat.', note: '' });
    expect(await outcome(script, { text: 'Tell a story' })).toBe('bad_reply');
  });

  it.each([
    ['ja', 'その青い傘、どこで買いましたか。', 'Where is the blue umbrella?'],
    ['fr', 'Où as-tu trouvé le parapluie bleu ?', 'Where did you get the blue umbrella?'],
    ['de', 'Wo haben Sie den blauen Schirm gekauft?', 'Where is the station?'],
  ])('drops a reworded example in %s', async (lang, target, translation) => {
    expect(await outcome(reply({ target, translation, note: '' }), { lang })).toBe('bad_reply');
  });

  it('drops an example from the prompt, unless that is what was asked for', async () => {
    const target = 'Où avez-vous acheté ce parapluie bleu ?';
    expect(await outcome(withTargets(target))).toBe('bad_reply');
    expect(
      await outcome(withTargets(target), { text: 'Where did you buy the Blue Umbrella?' })
    ).toEqual([target]);
  });
});

describe('a reply of the wrong shape', () => {
  const json = reply(STATION);

  it.each([
    ['fenced', `\`\`\`json\n${json}\n\`\`\``],
    ['among prose', `Here is the "answer:\n${json}\nEnjoy!`],
    ['indented', JSON.stringify({ suggestions: [STATION] }, null, 4)],
    ['after thoughts', `<think>Perhaps ${reply(SECOND)}, or {"</think>${json}`],
    ['a bare list', JSON.stringify([STATION])],
    ['with extra keys', reply({ ...STATION, reading: 'oo eh', more: { a: '}' } })],
    ['repeated', reply(STATION, { ...STATION, target: 'où est  la gare?' })],
    ['mixed with wrong types', reply({ ...SECOND, translation: null }, 7, STATION)],
  ])('reads JSON that is %s', async (_, script) => {
    expect(await outcome(script)).toEqual([STATION.target]);
  });

  it.each(['', 'Où est la gare ?', '{"suggestions":[]}', '{"suggestions":[{"target":"Où est'])(
    'finds nothing in %j',
    async script => expect(await outcome(script)).toBe('bad_reply')
  );

  it('takes three suggestions at most', async () => {
    const targets = ['la gare', 'la sortie', 'le métro', 'le port'].map(
      place => `Où est ${place} ?`
    );
    expect(await outcome(withTargets(...targets))).toEqual(targets.slice(0, 3));
  });

  it('takes readings from the dictionary, never from the model', async () => {
    const { coach } = await remoteCoach(
      reply({ ...STATION, target: '駅(うま)はどこですか。 (Eki wa doko desu ka)', reading: 'うま' })
    );
    const { suggestions } = await coach.say(request({ lang: 'ja' }), options());
    expect(suggestions).toMatchObject([
      { target: '駅はどこですか。', reading: 'えきはどこですか。' },
    ]);
  });
});

describe('a reply that does not end well', () => {
  const halfway = reply(STATION, SECOND).slice(0, -12);

  it('keeps the whole suggestions of one that is cut off', async () => {
    expect(await outcome(response => stream(response, halfway, 'length'))).toEqual([
      STATION.target,
    ]);
  });

  it('keeps them when the connection breaks', async () => {
    let socket;
    const { coach } = await remoteCoach(response => {
      socket = response.socket;
      stream(response, halfway, null);
    });
    const { suggestions } = await coach.say(
      request(),
      options({ onSuggestion: () => socket.destroy() })
    );
    expect(suggestions.map(({ target }) => target)).toEqual([STATION.target]);
  });

  it('keeps them at the deadline, and otherwise times out', async () => {
    const stalled = text => response => stream(response, text, null);
    expect(await outcome(stalled(halfway), {}, { replyMs: 1500 })).toEqual([STATION.target]);
    expect(await outcome(stalled('{"sugg'), {}, { replyMs: 100 })).toBe('timeout');
    expect(await outcome(() => {}, {}, { replyMs: 100 })).toBe('timeout');
  });

  // The stream stays open, so waiting for the deadline would give `timeout`.
  it.each([
    ['white space', `{"suggestions":${' \n\t'.repeat(100)}`],
    ['one word', `{"suggestions":[{"target":"${'gare '.repeat(100)}`],
    ['a bad suggestion', `[${JSON.stringify({ ...STATION, target: 'Where?' }).repeat(8)}`],
    ['numbers', Array.from({ length: 9000 }, (_, count) => count).join()],
  ])('stops a model that writes %s for ever', async (_, text) => {
    expect(await outcome(response => stream(response, text, null))).toBe('bad_reply');
  });

  it('lets a reply repeat itself when the input does', async () => {
    const [text, target] = ['I am very hungry. ', 'J’ai très faim. '].map(part =>
      part.repeat(20).trim()
    );
    expect(await outcome(reply({ target, translation: text, note: '' }), { text })).toEqual([
      target,
    ]);
  });
});

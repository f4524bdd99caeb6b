// Right replies that look like faults. Dropping one fails a learner as surely as a bad reply does.
import { describe, expect, it } from 'vitest';
import { request, STATION } from '../../__tests__/support';
import { openLinguist } from '../../linguist';
import { SuggestionChecker } from '../checks';

// Model-labelled: native>learned|input|target|translation, and for a follow-up the exchange before.
const GOOD = {
  'names, brands and addresses': `
    en>ja|I'm John Smith|John Smithです。|I'm John Smith.
    en>ko|It's an iPhone 15 Pro Max|iPhone 15 Pro Max예요.|It's an iPhone 15 Pro Max.
    en>ru|I'm at McDonald's|Я в McDonald's.|I'm at McDonald's.
    en>ru|my email is john.smith@example.com|Мой e-mail: john.smith@example.com.|My email is john.smith@example.com.
    en>es|Hi I'm Christopher Thompson|Hola, soy Christopher Thompson.|Hi, I'm Christopher Thompson.
    fr>es|je viens de Saint-Étienne|Soy de Saint-Étienne.|Je viens de Saint-Étienne.
    en>fr|I love The Lord of the Rings|J'adore The Lord of the Rings.|I love The Lord of the Rings.
    ja>fr|ハリーポッターが好き|J'aime Harry Potter.|ハリー・ポッターが好きです。
    en>de|Where's Schloss Neuschwanstein?|Wo ist Schloss Neuschwanstein?|Where's Schloss Neuschwanstein?
    en>fr|one creme brulee and a cafe au lait|Une crème brûlée et un café au lait.|A crème brûlée and a café au lait.
    zh-Hans>ja|我想去ドン・キホーテ|ドン・キホーテに行きたいです。|我想去ドン・キホーテ。
    ru>ja|у меня JR Pass|JR Passがあります。|У меня JR Pass.
    ja>fr|Gare du Nordまで|À la Gare du Nord.|Gare du Nordまで。
    en>de|Hi Tom|Hi Tom!|Hi Tom!`,
  'numbers, symbols and kanji alone': `
    en>ja|3500 yen|3,500円。|¥3,500.
    en>ja|7:30|7時半。|7:30.
    en>fr|12.50|12,50 €.|€12.50.
    en>fr|20 euros|20 euros.|20 euros.
    en>ja|👍|いいね！|👍
    en>ja|I take beta blockers|β遮断薬を飲んでいます。|I take beta blockers.
    en>ja|2 litres of water|水を2ℓください。|Two litres of water, please.
    en>ja|two adults and one child|大人二名、子供一名。|Two adults, one child.
    en>ja|Tokyo station Yaesu central exit|東京駅八重洲中央口。|Tokyo Station, Yaesu Central Exit.
    ja>fr|大人2枚子供1枚|Deux adultes et un enfant.|大人二枚、子供一枚。`,
  'words that two languages share': `
    en>fr|Taxi!|Taxi !|Taxi!
    en>es|No|No.|No.
    en>fr|bon appetit|Bon appétit !|Bon appétit!
    en>de|Bless you|Gesundheit!|Gesundheit!
    fr>es|Un café|Un café.|Un café.
    zh-Hant>ja|乾杯|乾杯！|乾杯！
    ru>de|ок|Okay.|OK.
    de>es|sorry|Perdón.|Sorry.
    de>ja|Happy Birthday|お誕生日おめでとう！|Happy Birthday!`,
  'quoted words': `
    en>ja|What does 大丈夫 mean?|「大丈夫」はどういう意味ですか。|What does 大丈夫 mean?
    en>ja|I want to go to 渋谷|渋谷に行きたいです。|I want to go to 渋谷 (Shibuya).
    ja>fr|名前は田中と書きます|Mon nom s'écrit « 田中 ».|私の名前は「田中」と書きます。
    ja>ko|田中です|저는 다나카(田中)예요.|私は田中です。`,
  'questions that become requests or idioms': `
    en>ja|Can I have what he's having?|あの人と同じものをください。|The same as that person, please.
    en>ja|Can you let me know when we arrive?|着いたら教えてください。|Please let me know once we arrive.
    en>ja|Where's the toilet?|トイレをお借りしたいのですが。|I'd like to use the restroom.
    en>ja|What's your name?|お名前を教えてください。|Please tell me your name.
    en>ja|What? No way!|えっ、まさか！|Huh, no way!
    en>ja|Who cares?|どうでもいいよ。|It doesn't matter.
    en>ja|Could you wake me when it's 7?|7時に起こしてほしいです。|Wake me at 7.
    en>ja|what?|えっ。|Huh.
    ja>fr|何か飲み物をもらえますか？|Quelque chose à boire, s'il vous plaît.|飲み物をお願いします。
    ko>ja|뭐 좀 마실 수 있을까요?|飲み物をお願いします。|마실 것 좀 부탁해요.
    zh-Hans>ja|可以给我几个袋子吗？|袋を少しください。|请给我一些袋子。
    zh-Hans>fr|哪里哪里？|Mais non, pas du tout.|过奖了。
    fr>ja|Qui sait ?|さあね。|Aucune idée.
    de>fr|Kann ich was trinken?|À boire, s'il vous plaît.|Etwas zu trinken, bitte.
    es>ja|¿Qué más da?|どうでもいいよ。|Da igual.
    ru>ja|Можно что-нибудь попить?|飲み物をください。|Дайте попить, пожалуйста.`,
  'follow-ups': `
    en>ja|when talking to my boss?|お先に失礼いたします。|Excuse me for leaving before you.|I'm off|お先に失礼します。 (Excuse me for leaving first.)
    en>fr|and when it's for two people?|Une table pour deux, s'il vous plaît.|A table for two, please.|A table for one|Une table pour une personne, s'il vous plaît. (A table for one, please.)
    en>fr|which one for a girl?|Je suis fatiguée.|I'm tired.|I'm tired|Je suis fatigué. (I'm tired.)
    ja>de|上司には何て？|Vielen Dank für Ihre Hilfe.|ご協力ありがとうございます。|ありがとう|Danke für deine Hilfe. (手伝ってくれてありがとう。)`,
  'the subjects of the prompt’s examples': `
    en>ja|Where did you get that umbrella, the blue one?|その青い傘はどこで買いましたか。|Where did you buy that blue umbrella?
    en>ja|I lost my umbrella. It's blue.|青い傘をなくしました。|I lost my blue umbrella.
    en>ja|I stay up late|夜型です。|I'm a night owl.
    en>es|Where is the Philharmonic?|¿Dónde está la Filarmónica?|Where is the Philharmonic?
    ja>fr|ふくろうカフェに行きたい|Je voudrais aller dans un café à hiboux.|フクロウカフェに行きたいです。
    ko>ja|올빼미 카페 어디예요?|フクロウカフェはどこですか。|올빼미 카페는 어디예요?
    fr>es|j'ai vu une chouette|Vi un búho.|J'ai vu une chouette.
    ru>ja|Где кафе с совами?|フクロウカフェはどこですか。|Где кафе с совами?`,
};

const check = async (fields, draft) =>
  new SuggestionChecker(request(fields), await openLinguist()).check(draft);

describe.each(Object.entries(GOOD))('%s', (_, lines) => {
  it.each(lines.trim().split(/\n */))('keeps %s', async line => {
    const [pair, text, target, translation, ...earlier] = line.split('|');
    const [nativeLang, lang] = pair.split('>');
    const context = earlier.map((said, at) => ({ role: at ? 'ai' : 'user', text: said }));
    const draft = { target, translation, note: '' };
    expect(await check({ lang, nativeLang, text, context }, draft)).toMatchObject(draft);
  });
});

it.each([
  ['de', 'Wo ist der Bahnhof?', 'Neutral'],
  ['es', '¿Dónde está la estación?', 'Neutro'],
])('keeps a note in %s that says only "neutral"', async (nativeLang, text, note) => {
  const draft = { ...STATION, translation: text, note };
  expect(await check({ nativeLang, text }, draft)).toMatchObject(draft);
});

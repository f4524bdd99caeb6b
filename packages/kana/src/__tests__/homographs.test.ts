import { describe, expect, it } from 'vitest';
import { read, reads } from './cases';

describe('by the words around', () => {
  reads(`何を:なにを 何ですか:なんですか 何曜日:なんようび 何語:なにご 何でできていますか:なにでできていますか
    あの方:あのかた 書き方:かきかた 北の方へ:きたのほうへ 急いだ方がいい:いそいだほうがいい お急ぎの方:おいそぎのかた
    公園へ行った:こうえんへいった 点検を行った:てんけんをおこなった この道を行った:このみちをいった
    塾に通った:じゅくにかよった 橋を通った:はしをとおった 店が開く:みせがあく 地図を開く:ちずをひらく
    道が空いた:みちがすいた 席が空いた:せきがあいた 酒を止めた:さけをやめた 水を止めた:みずをとめた
    辛いスープ:からいすーぷ 辛い別れ:つらいわかれ 世界中:せかいじゅう 電話中:でんわちゅう 箱の中:はこのなか
    あと十分:あとじゅっぷん 十分な量:じゅうぶんなりょう 株式市場:かぶしきしじょう 市場で買う:いちばでかう
    日本:にほん 日本一:にほんいち 彼の本:かれのほん 彼の娘:かれのむすめ 犬の子:いぬのこ 皆書いた:みなかいた 見させて:みさせて 山の間:やまのあいだ 食べた後:たべたあと 一週間後:いっしゅうかんご
    店に入れません:みせにはいれません 砂糖を入れません:さとうをいれません 夜が明ける:よがあける`);
});

describe('as the tail of a compound', () => {
  reads(`保険会社:ほけんがいしゃ 計画通り:けいかくどおり 言った通り:いったとおり 一番好き:いちばんすき
    大きな箱:おおきなはこ ブラジル人:ぶらじるじん 参加費:さんかひ`);
});

describe('by the translation', () => {
  it.each([
    ["It's spicy.", "It's painful."],
    ["C'est épicé.", "C'est pénible."],
    ['Das ist SCHARF.', 'Das ist schwer.'],
    ['Es picante.', 'Es duro.'],
    ['Это остро.', 'Это тяжело.'],
    ['매워요.', '힘들어요.'],
    ['很辣。', '很难受。'],
    ['這很辣。', '這很難過。'],
  ])('tells %s from %s', (spicy, painful) => {
    expect(read('これは辛いです', spicy)).toBe('これはからいです');
    expect(read('これは辛いです', painful)).toBe('これはつらいです');
  });

  it.each([
    ['十分です', 'It takes ten minutes.', 'じゅっぷんです'],
    ['十分です', 'That is enough.', 'じゅうぶんです'],
    ['一日に来ます', 'I come on the 1st.', 'ついたちにきます'],
    ['入れますか', 'Can I go in?', 'はいれますか'],
    ['入れますか', 'Shall I add it?', 'いれますか'],
    ['金です', 'It is gold.', 'きんです'],
    ['もう止めます', 'I quit.', 'もうやめます'],
  ])('%s meaning "%s" is %s', (text, meaning, reading) => {
    expect(read(text, meaning)).toBe(reading);
  });

  it('lets a fixed phrase win over a misleading translation', () => {
    expect(read('あと十分です', 'That is enough time.')).toBe('あとじゅっぷんです');
  });
});

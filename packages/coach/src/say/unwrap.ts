// Takes "How do I say …" off an input, in each native language, leaving what is to be said.
import { foldText } from '@phrase/contract';

const IN_EN = String.raw`(?:\s+in\s+(?:japanese|french|german|spanish|korean|russian))?`;
const IN_FR = String.raw`(?:\s+en\s+(?:japonais|allemand|espagnol|cor[ée]en|russe|fran[cç]ais))?`;
const IN_DE = String.raw`(?:\s+auf\s+(?:japanisch|französisch|spanisch|koreanisch|russisch|deutsch))?`;
const IN_ES = String.raw`(?:\s+en\s+(?:japon[ée]s|franc[ée]s|alem[áa]n|coreano|ruso|espa[ñn]ol))?`;
const IN_RU = String.raw`(?:\s+(?:по-|на\s+)(?:японск|французск|немецк|испанск|корейск|русск)(?:и|ом))?`;
const IN_JA = '(?:(?:フランス|ドイツ|スペイン|韓国|ロシア|日本)語で)?';
const IN_KO = String.raw`(?:(?:일본|프랑스|불|독일|스페인|러시아|한국)어로\s*)?`;
const IN_ZH = '(?:用?(?:日|法|德|西班牙|[韩韓]|俄)[语語文])?';

const leading = (opening: string, language: string) =>
  String.raw`${opening}${language}[\s:,]+(.+?)${language}`;

const WRAPPERS = [
  leading(String.raw`how\s+(?:(?:do|would|can|should)\s+(?:i|you|we)|to)\s+say`, IN_EN),
  leading(String.raw`comment\s+(?:dit[- ]on|on\s+dit|dire|je\s+dis)`, IN_FR),
  leading(String.raw`wie\s+(?:sagt\s+man|sage?\s+ich)`, IN_DE),
  leading(String.raw`¿?\s*c[óo]mo\s+(?:se\s+dice|digo|(?:puedo\s+)?decir)`, IN_ES),
  leading(String.raw`как\s+(?:сказать|будет(?=\s+(?:по-|["«])))`, IN_RU),
  `${IN_JA}(.+?)(?:って|とは?|は|を)、?${IN_JA}(?:何|なん|どう)[とて]?(?:言|い)(?:う(?:の|んですか)?|いますか|えばいい(?:の|ですか)?)`,
  String.raw`${IN_KO}(.+?)(?:[은는을를]|이?라고)?\s*${IN_KO}(?:어떻게\s*말|뭐라고\s*말?)(?:해요?|하나요|합니까|하죠)`,
  `${IN_ZH}(?:怎[么麼]|如何)[说說][：:，,]?(?=.*[^呢啊呀?？])(.+?)`,
  `(.+?)[，,]?${IN_ZH}(?:怎[么麼]|如何)[说說]呢?`,
].map(pattern => new RegExp(String.raw`^${pattern}\s*[?？。.]*$`, 'isu'));

// "How do you say this in Japanese?" is itself a thing to say.
const POINTING =
  /^(?:this|that|it|ça|cela|ceci|das|es|esto|eso|это|[こそあ]れ|[이그저][거것걸건]|[这這那][个個]?|[你您他她])$/u;
// So are "What is your name?" and "What is this dish called?", which have the form of a wrapper.
const ASKS_FOR_NAME = [
  new RegExp(
    `^(?:[^はを]*名前|[こそあ]の[^はをが]+|ここ)は、?${IN_JA}(?:何|なん)[とて]?[言い]`,
    'u'
  ),
  new RegExp(String.raw`^(?:\S*\s?이름|[이그저] \S+|여기)[은는을를]\s*${IN_KO}뭐라고`, 'u'),
  /say\s+(?:your\s+(?:\w+\s+)?name|th(?:is|at)\s+(?:word|name))(?:\s+in\s+\w+)?\W*$/iu,
];
const QUOTED = /^["'“”‘„«「『]\s*([^"“”«»「」『』]+?)\s*["'”“’»」』]$/su;

export function unwrap(text: string): string {
  const narrow = text.replace(/[Ａ-Ｚａ-ｚ]/g, letter => letter.normalize('NFKC'));
  if (ASKS_FOR_NAME.some(question => question.test(narrow))) return text;
  for (const wrapper of WRAPPERS) {
    const inner = wrapper.exec(narrow)?.[1]?.trim().replace(QUOTED, '$1');
    if (inner && /[\p{L}\p{N}]/u.test(inner) && !POINTING.test(foldText(inner))) return inner;
  }
  return text;
}

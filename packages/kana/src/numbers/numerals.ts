// Numbers by themselves, in digits, kanji or both: 3,600, 二千二十, 1万5千, 2.5, 03-1234-5678.

export const KANJI_DIGITS = '〇一二三四五六七八九';
const DIGITS = ['ぜろ', 'いち', 'に', 'さん', 'よん', 'ご', 'ろく', 'なな', 'はち', 'きゅう'];
const VAGUE: Record<string, string> = { 何: 'なん', 数: 'すう', 幾: 'いく' };
const PLACES: Record<string, string> = {
  十: 'じゅう',
  百: 'ひゃく',
  千: 'せん',
  万: 'まん',
  億: 'おく',
  兆: 'ちょう',
};
const PLACE_SOUND_CHANGES: Record<string, string> = {
  さんひゃく: 'さんびゃく',
  なんひゃく: 'なんびゃく',
  ろくひゃく: 'ろっぴゃく',
  はちひゃく: 'はっぴゃく',
  いちせん: 'いっせん',
  さんせん: 'さんぜん',
  なんせん: 'なんぜん',
  はちせん: 'はっせん',
  いちちょう: 'いっちょう',
  はちちょう: 'はっちょう',
  じゅうちょう: 'じゅっちょう',
};
const ANY_PLACE_SOUND_CHANGE = new RegExp(Object.keys(PLACE_SOUND_CHANGES).join('|'), 'g');
const LONGEST_CARDINAL = 16;

const DIGIT_RUN = String.raw`(?:\d{1,3}(?:,\d{3}){1,5}(?!\d)|\d{1,40})(?:\.\d{1,20}){0,3}`;
const KANJI_RUN = `[${KANJI_DIGITS}]{1,20}(?:点[${KANJI_DIGITS}]{1,20}(?![十百千]))?`;
const FIGURE = `(?:${DIGIT_RUN}|${KANJI_RUN}|[何数幾])`;
const CODE = String.raw`\d{1,5}(?:[-‐−ー]\d{1,5}){1,4}(?!\d)`;
const NUMERAL = new RegExp(
  `${CODE}|(?:${FIGURE}?[十百千][万億兆]?|${FIGURE}[万億兆]){1,16}${FIGURE}?|${FIGURE}`,
  'y'
);

export function numeralAt(text: string, start: number): string | undefined {
  NUMERAL.lastIndex = start;
  return NUMERAL.exec(text)?.[0];
}

export function digitByDigit(digits: string): string {
  return digits.replace(/\d/g, digit => DIGITS[Number(digit)] ?? '');
}

/** Writes out the places: 3600 gives 3千6百. */
function withPlaces(digits: string): string {
  const groups = digits.padStart(LONGEST_CARDINAL, '0').match(/.{4}/g) ?? [];
  return groups
    .map((group, nth) => {
      const places = [...group].map((digit, at) => {
        const place = '千百十'.charAt(at);
        // 1000 is せん, but 1000万 is いっせんまん.
        const isSilent = digit === '1' && place && !(place === '千' && nth < 3 && group === '1000');
        return digit === '0' ? '' : (isSilent ? '' : digit) + place;
      });
      return Number(group) ? places.join('') + '兆億万'.charAt(nth) : '';
    })
    .join('');
}

function readWhole(digits: string): string {
  if (digits.startsWith('0') || digits.length > LONGEST_CARDINAL) return digitByDigit(digits);
  return digitByDigit(withPlaces(digits));
}

function readFigure(figure: string): string {
  const [whole = '', ...fractions] = figure.split('.');
  if (fractions.length === 0) return readWhole(whole);
  const before = whole === '0' ? 'れい' : readWhole(whole);
  const clipped = before.replace(/(?<=[いは])ち$/, 'っ').replace(/十$/, 'じゅっ');
  return [clipped, ...fractions.map(digitByDigit)].join('てん');
}

/** The numeral with digits for its kanji digits, and no separators: 二十四 gives 2十4. */
function inDigits(numeral: string): string {
  return numeral
    .replace(/[〇一二三四五六七八九]/g, kanji => String(KANJI_DIGITS.indexOf(kanji)))
    .replace('点', '.')
    .replaceAll(',', '');
}

/** Two neighbouring kanji digits are a rough count: 二三日 is "two or three days". */
function isRoughCount(numeral: string): boolean {
  return numeral.length === 2 && KANJI_DIGITS.slice(1).includes(numeral);
}

/** Phone numbers and postcodes are said digit by digit; the short parts of an address are not. */
function readCode(code: string): string {
  const isAddress = !/^0|\d{3}/.test(code);
  const parts = code.split(/\D/).map(isAddress ? readNumeral : digitByDigit);
  return parts.join(isAddress ? 'の' : '-');
}

export function readNumeral(numeral: string): string {
  if (/\d[-‐−ー]/.test(numeral)) return readCode(numeral);
  if (isRoughCount(numeral)) return digitByDigit(inDigits(numeral)).replace(/^よん/, 'し');
  return inDigits(numeral)
    .replace(/(?<!\d)1(?=[十百])/g, '')
    .replace(/^1000(?=[万億兆])/, '1千')
    .replace(/[\d.]+/g, readFigure)
    .replace(/\p{sc=Han}/gu, kanji => PLACES[kanji] ?? VAGUE[kanji] ?? kanji)
    .replace(ANY_PLACE_SOUND_CHANGE, sounds => PLACE_SOUND_CHANGES[sounds] ?? sounds);
}

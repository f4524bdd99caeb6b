// Signs that are not said in the order written, rewritten as the words that are said.

const AMOUNT = String.raw`(\d[\d,]{0,20}(?:\.\d{1,4})?[万億]?)`;
const CURRENCIES: Record<string, string> = {
  '¥': '円',
  $: 'ドル',
  '€': 'ユーロ',
  '£': 'ポンド',
  '₩': 'ウォン',
  '₽': 'ルーブル',
};
const PRICE = new RegExp(String.raw`([¥$€£₩₽]) ?${AMOUNT}円?`, 'g');
const SIGN_AFTER_AMOUNT = /(?<=\d)[¥$€£₩₽]/g;
const MONTH = '0?(1[0-2]|[1-9])';
const DAY = String.raw`0?(3[01]|[12]\d|[1-9])(?!\d)`;
const FULL_DATE = new RegExp(String.raw`(?<!\d)([12]\d{3})[-/.]${MONTH}[-/.]${DAY}`, 'g');
// 3/5 is a date where a word of time follows, and otherwise a fraction.
const SHORT_DATE = new RegExp(
  String.raw`(?<![\d/])${MONTH}/${DAY}(?=[(（]|から|まで|に(?!し|な|切|減)|の(?:朝|夜|午|予))`,
  'g'
);
const CLOCK = /(?<![\d:])0?(2[0-4]|1?\d):([0-5]\d)(?::([0-5]\d))?(?!\d)/g;

function sayClock(_: string, hours: string, minutes: string, seconds = '0'): string {
  const part = (digits: string, unit: string) => (Number(digits) ? Number(digits) + unit : '');
  return `${hours}時${part(minutes, '分')}${part(seconds, '秒')}`;
}

export function expandNotation(text: string): string {
  if (!/\d/.test(text)) return text;
  return text
    .replace(PRICE, (_, sign: string, amount: string) => amount + CURRENCIES[sign])
    .replace(SIGN_AFTER_AMOUNT, sign => CURRENCIES[sign] ?? sign)
    .replace(FULL_DATE, '$1年$2月$3日')
    .replace(SHORT_DATE, '$1月$2日')
    .replace(CLOCK, sayClock)
    .replace(/(?<!\d)0(?=[1-9][月日時分秒])/g, '')
    .replace(/(?<![\d/])(\d{1,3})[/⁄](\d{1,4})(?![\d/])/g, '$2分の$1')
    .replace(/(?<=\d\D{0,3})[〜～~](?=\d)/g, 'から')
    .replace(/(?<=\d)[-–](?=\d{1,2}時)/g, 'から')
    .replace(/(?<=\d[時分])[-–](?=\d)/g, 'から')
    .replace(/(?<![\dA-Za-z])[-−](?=\d{1,3}(?:\.\d)?[度°])/g, 'マイナス')
    .replace(/(?<![A-Za-z])No\. ?(?=\d)/g, 'ナンバー')
    .replace(/\+(?=\d)/g, 'プラス');
}

// Makes a model's answer plain text that ends on a whole sentence.
import { cleanText } from '@phrase/contract';
import { loopStart } from '../looping';
import type { Written } from '../sitting';
import { withoutThoughts } from '../thoughts';

const MARKDOWN: [RegExp, string][] = [
  [/^ *(?:```.*|[-*_]{3,} *|\|[ :|-]+\|)$\n?/gm, ''],
  [/^ *(?:#{1,6}|>) +/gm, ''],
  [/^( *)[*+-] +/gm, '$1• '],
  [/\*\*|`/g, ''],
  [/(?<![\w*])\*([^\s*](?:[^*\n]*[^\s*])?)\*(?![\w*])/g, '$1'],
  [/\[([^\]\n]+)\]\(https?:[^)\s]*\)/g, '$1'],
  [/[^\P{Cc}\n\t]|[\uFFFD\p{Cs}]/gu, ''],
  [/ +$/gm, ''],
  [/\n{3,}/g, '\n\n'],
];

// A stop after a digit may be a list's number or a decimal point. A line that leads into more is not an end.
const WHOLE_SENTENCES =
  /^[^]*(?:(?:[。！？!?…]|(?<!\d)\.(?=["'”’»)]*(?:\s|$)))["'”’»」』)）]*|[^\s:：,，、](?=\n))/u;

export function toPlainText({ text, ending }: Written): string {
  const said = withoutThoughts(text).replace(/\r\n?/g, '\n');
  const loopAt = loopStart(said);
  const unlooped = loopAt < 0 ? said : said.slice(0, loopAt);
  const plain = MARKDOWN.reduce((rest, [mark, kept]) => rest.replace(mark, kept), unlooped);
  if (ending === 'whole' && loopAt < 0) return cleanText(plain);
  return cleanText(WHOLE_SENTENCES.exec(plain)?.[0] ?? '');
}

import { NATIVE_LANGS } from '@phrase/contract';
import { expect, test } from 'vitest';
import { resources } from '..';

const PLURAL = /_(zero|one|two|few|many|other)$/;

function flatten(texts, prefix = '') {
  return Object.entries(texts).flatMap(([key, value]) =>
    typeof value === 'string' ? [[prefix + key, value]] : flatten(value, `${prefix}${key}.`)
  );
}

/** A text's variables. `count` is left out, since "one" may be written as a word. */
function variables(text) {
  const names = [...text.matchAll(/\{\{(\w+)/g)].map(([, name]) => name);
  return [...new Set(names)].filter(name => name !== 'count').sort();
}

test.each(NATIVE_LANGS)('%s has every text, plural form and variable', lang => {
  const forms = new Intl.PluralRules(lang).resolvedOptions().pluralCategories;
  const wanted = flatten(resources.en).flatMap(([key, text]) =>
    PLURAL.test(key)
      ? forms.map(form => [key.replace(PLURAL, `_${form}`), variables(text)])
      : [[key, variables(text)]]
  );
  const written = flatten(resources[lang])
    .filter(([, text]) => text.trim() !== '')
    .map(([key, text]) => [key, variables(text)]);
  expect(Object.fromEntries(written)).toEqual(Object.fromEntries(wanted));
});

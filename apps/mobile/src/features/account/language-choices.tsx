// The two lists of languages. Neither offers the language that the other has.
import { NATIVE_LANGS, TARGET_LANGS, type NativeLang, type TargetLang } from '@phrase/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Row, RowGroup } from '../../ui/rows';
import { OWN_NAMES } from './languages';

interface ChoicesProps<Lang> {
  value?: Lang;
  /** The learner's other language. */
  taken?: NativeLang;
  title?: string;
  footnote?: string;
  onChange: (lang: Lang) => void;
}

export function NativeChoices({
  value,
  taken,
  onChange,
  ...group
}: ChoicesProps<NativeLang>): ReactNode {
  return (
    <RowGroup role="radiogroup" {...group}>
      {NATIVE_LANGS.filter(lang => lang !== taken).map(lang => (
        <Row
          key={lang}
          label={OWN_NAMES[lang]}
          lang={lang}
          checked={lang === value}
          onPress={() => onChange(lang)}
        />
      ))}
    </RowGroup>
  );
}

export function TargetChoices({
  value,
  taken,
  onChange,
  ...group
}: ChoicesProps<TargetLang>): ReactNode {
  const { t } = useTranslation();
  return (
    <RowGroup role="radiogroup" {...group}>
      {TARGET_LANGS.filter(lang => lang !== taken).map(lang => (
        <Row
          key={lang}
          label={t(`language.${lang}`)}
          checked={lang === value}
          onPress={() => onChange(lang)}
        />
      ))}
    </RowGroup>
  );
}

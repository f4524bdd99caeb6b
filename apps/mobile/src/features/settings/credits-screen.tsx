import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Page } from '../../ui/page';
import { Row, RowGroup } from '../../ui/rows';
import { openLink } from '../account';

const DICTIONARIES = [
  {
    key: 'edict',
    name: 'JMdict / EDICT, KANJIDIC',
    url: 'https://www.edrdg.org/edrdg/licence.html',
  },
  { key: 'ipadic', name: 'IPADIC', url: 'https://taku910.github.io/mecab/' },
  { key: 'unidic', name: 'UniDic', url: 'https://clrd.ninjal.ac.jp/unidic/' },
] as const;

export function CreditsScreen(): ReactNode {
  const { t } = useTranslation('settings');
  return (
    <Page>
      <RowGroup title={t('credits.readings')}>
        {DICTIONARIES.map(({ key, name, url }) => (
          <Row
            key={key}
            label={name}
            detail={t(`credits.${key}`)}
            chevron
            onPress={() => openLink(url)}
          />
        ))}
      </RowGroup>
      <RowGroup title={t('credits.translations')}>
        <Row label={t('credits.modelWritten')} />
      </RowGroup>
    </Page>
  );
}

import type { NativeLang } from '@phrase/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { Notice } from '../../ui/notice';
import { SpeechNotice, VoiceCheck } from '../speech';
import { selectReview } from './review-state';

/** Why the review has stopped, and what it is leaving out. */
export function ReviewNotices(): ReactNode {
  const { t } = useTranslation('review');
  const { item, status, trouble, voiceless } = useSelector(selectReview);
  return (
    <>
      {status === 'interrupted' && <Notice text={t('interrupted')} />}
      {trouble === 'session' && (
        <Notice tone="error" text={t('refused')} detail={t('refusedHelp')} />
      )}
      {item && trouble === 'noEngine' && <SpeechNotice problem={trouble} lang={item.lang} />}
      {item && trouble === 'failed' && (
        <SpeechNotice problem={trouble} lang={item.lang} consequence={t('failedHelp')} />
      )}
      {Object.entries(voiceless).map(([lang, part]) => (
        <VoiceCheck key={lang} lang={lang as NativeLang} consequence={t(`voiceless.${part}`)} />
      ))}
    </>
  );
}

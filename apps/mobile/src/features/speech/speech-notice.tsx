import type { NativeLang } from '@phrase/contract';
import type { SpeechProblem } from '@phrase/playback';
import { useEffect, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { shallowEqual, useSelector } from 'react-redux';
import { openVoiceSettings } from '../../device/voice-settings';
import type { AppState } from '../../state/root-reducer';
import { Button } from '../../ui/button';
import { Notice } from '../../ui/notice';
import { showToast } from '../../ui/toast';
import { selectVoiceWish, speaker } from './speaker';
import { selectVoicesVersion } from './speech-state';

const SYSTEM = Platform.OS as 'ios' | 'android' | 'web';

interface SpeechNoticeProps {
  problem: SpeechProblem;
  lang: NativeLang;
  /** What the app does in the meantime. */
  consequence?: string;
}

/** Says why a language cannot be spoken, and how to mend that. */
export function SpeechNotice({ problem, lang, consequence }: SpeechNoticeProps): ReactNode {
  const { t } = useTranslation(['speech', 'common']);
  if (problem === 'failed') {
    return <Notice tone="error" text={t('failed')} detail={consequence ?? t('failedHelp')} />;
  }
  const needsEngine = problem === 'noEngine';
  const steps = t(`steps.${needsEngine && SYSTEM === 'android' ? 'engine' : SYSTEM}`);
  const open = (): unknown =>
    openVoiceSettings?.(needsEngine).catch(() => showToast(t('openFailed')));
  return (
    <Notice
      text={t('install', { context: lang, language: t(`common:languageInSentence.${lang}`) })}
      detail={consequence ? `${consequence}\n${steps}` : steps}
    >
      {openVoiceSettings && <Button kind="plain" label={t('common:openSettings')} onPress={open} />}
    </Notice>
  );
}

/** Shows the install notice for as long as `lang` has no voice, and nothing otherwise. */
export function VoiceCheck({ lang, consequence }: Omit<SpeechNoticeProps, 'problem'>): ReactNode {
  const wish = useSelector((state: AppState) => selectVoiceWish(state, lang), shallowEqual);
  const voicesVersion = useSelector(selectVoicesVersion);
  const [lack, setLack] = useState<{ lang: NativeLang; problem: SpeechProblem }>();
  const isShown = lack?.lang === lang;
  useEffect(() => {
    let isCurrent = true;
    void speaker.check(wish).then(problem => {
      if (!isCurrent) return;
      // An engine that is slow to answer is no reason to ask for a voice.
      if (problem && problem !== 'failed') setLack({ lang: wish.lang, problem });
      else if (isShown) setLack(undefined);
    });
    return () => {
      isCurrent = false;
    };
  }, [wish, voicesVersion, isShown]);
  return isShown && <SpeechNotice {...lack} consequence={consequence} />;
}

// The one way a sentence is shown: in a chat, a folder, Zoom View and the Review Player.
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Sentence } from '../../records/types';
import { AppText } from '../../ui/app-text';
import { Tappable } from '../../ui/tappable';
import { space } from '../../ui/theme';
import { SpeakingIcon } from './speaking-icon';
import { SpeechNotice } from './speech-notice';
import { useSentenceAudio } from './use-sentence-audio';

const LINE_SPACING = 1.3;
const READING_SHARE = 0.5;

interface SpokenSentenceProps {
  sentence: Sentence;
  /**
   * For Zoom View: the target's final size in points, whatever the system's text scale. The note
   * and the icon then give way to the text.
   */
  targetSize?: number;
  /** Shows it as speaking when something other than a tap is saying it. */
  speaking?: boolean;
}

/** French puts a space beside some marks, where a line must not break. */
const keepMarksAttached = (text: string): string =>
  text.replace(/ ([?!:;»])/g, '\u00A0$1').replace(/« /g, '«\u00A0');

function fixedSize(points: number | undefined): object | undefined {
  if (points === undefined) return undefined;
  return {
    allowFontScaling: false,
    style: { fontSize: points, lineHeight: points * LINE_SPACING },
  };
}

/** Plays on a tap. It brings its own padding, but no background and no actions. */
export function SpokenSentence({ sentence, targetSize, speaking }: SpokenSentenceProps): ReactNode {
  const { t } = useTranslation('speech');
  const { target, reading, translation, note, lang, translationLang } = sentence;
  const { playing, problem, toggle } = useSentenceAudio(sentence);
  const isZoomed = targetSize !== undefined;
  return (
    <View>
      <Tappable
        accessibilityHint={t(playing ? 'stopHint' : 'playHint')}
        accessibilityLanguage={lang}
        onPress={toggle}
        style={styles.sentence}
      >
        <View style={styles.words}>
          <AppText variant="sentence" lang={lang} {...fixedSize(targetSize)}>
            {keepMarksAttached(target)}
          </AppText>
          {reading ? (
            <AppText
              color="secondary"
              lang={lang}
              {...fixedSize(targetSize && targetSize * READING_SHARE)}
            >
              {reading}
            </AppText>
          ) : null}
          <AppText color={isZoomed ? 'muted' : 'text'} lang={translationLang}>
            {translation}
          </AppText>
          {note && !isZoomed ? (
            <AppText variant="note" color="muted" lang={translationLang}>
              {note}
            </AppText>
          ) : null}
        </View>
        {!isZoomed && <SpeakingIcon speaking={playing || speaking === true} />}
      </Tappable>
      {problem && (
        <View style={styles.notice}>
          <SpeechNotice problem={problem} lang={lang} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  sentence: {
    flexDirection: 'row',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
  },
  words: { flex: 1, gap: 2 },
  notice: { paddingHorizontal: space.md, paddingBottom: space.md },
});

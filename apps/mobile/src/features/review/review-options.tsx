import { GAP_RANGE, TRANSLATION_MODES } from '@phrase/playback';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../ui/app-text';
import { LabelledSlider } from '../../ui/labelled-slider';
import { Segmented } from '../../ui/segmented';
import { space } from '../../ui/theme';
import { SpeedSlider, useReviewSettings } from '../speech';

export function ReviewOptions(): ReactNode {
  const { t } = useTranslation('review');
  const [{ gapSec, translationMode }, change] = useReviewSettings();
  return (
    <View>
      <LabelledSlider
        {...GAP_RANGE}
        label={t('gap')}
        value={gapSec}
        valueText={t('seconds', { count: gapSec })}
        onChange={value => change({ gapSec: Math.round(value) })}
      />
      <SpeedSlider />
      <AppText aria-hidden style={styles.title}>
        {t('translation')}
      </AppText>
      <Segmented
        label={t('translation')}
        options={TRANSLATION_MODES.map(value => ({ value, label: t(`modes.${value}`) }))}
        value={translationMode}
        onChange={value => change({ translationMode: value })}
      />
    </View>
  );
}

const styles = StyleSheet.create({ title: { marginBottom: space.sm } });

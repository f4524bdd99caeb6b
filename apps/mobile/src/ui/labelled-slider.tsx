import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from './app-text';
import { SliderTrack, type SliderTrackProps } from './slider-track';
import { space } from './theme';

export function LabelledSlider(props: SliderTrackProps): ReactNode {
  return (
    <View>
      <View style={styles.line} aria-hidden>
        <AppText>{props.label}</AppText>
        <AppText color="muted">{props.valueText}</AppText>
      </View>
      <SliderTrack {...props} />
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: space.md,
  },
});

import Slider from '@react-native-community/slider';
import type { ReactNode } from 'react';
import { TOUCH_SIZE, useColors } from './theme';

export interface SliderTrackProps {
  label: string;
  /** The value with its unit, as it is shown and spoken. */
  valueText: string;
  value: number;
  min: number;
  max: number;
  step: number;
  onChange: (value: number) => void;
}

export function SliderTrack({
  label,
  valueText,
  value,
  min,
  max,
  step,
  onChange,
}: SliderTrackProps): ReactNode {
  const colors = useColors();
  return (
    <Slider
      accessibilityLabel={label}
      accessibilityValue={{ text: valueText }}
      value={value}
      minimumValue={min}
      maximumValue={max}
      step={step}
      tapToSeek
      onValueChange={onChange}
      thumbTintColor={colors.primary}
      minimumTrackTintColor={colors.primary}
      maximumTrackTintColor={colors.outline}
      style={{ height: TOUCH_SIZE }}
    />
  );
}

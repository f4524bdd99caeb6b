// The browser's own slider, which works from the keyboard.
import type { ReactNode } from 'react';
import type { SliderTrackProps } from './slider-track';
import { TOUCH_SIZE, useColors } from './theme';

export function SliderTrack({ label, valueText, onChange, ...range }: SliderTrackProps): ReactNode {
  return (
    <input
      type="range"
      {...range}
      aria-label={label}
      aria-valuetext={valueText}
      onChange={event => onChange(event.target.valueAsNumber)}
      style={{ height: TOUCH_SIZE, margin: 0, accentColor: useColors().primary }}
    />
  );
}

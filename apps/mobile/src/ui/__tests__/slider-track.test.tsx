import { fireEvent, render, screen, within } from '@testing-library/react-native';
import { useState } from 'react';
import { Platform } from 'react-native';
import { expect, test } from 'vitest';
import { SliderTrack } from '../slider-track';

function Speed() {
  const [value, setValue] = useState(1);
  const range = { min: 0.75, max: 1.25, step: 0.25 };
  return (
    <SliderTrack
      {...range}
      label="Speed"
      value={value}
      valueText={`${value}×`}
      onChange={setValue}
    />
  );
}

test('VoiceOver can step a slider within its range, and TalkBack meets only the native one', () => {
  render(<Speed />);
  const adjustable = screen.queryByRole('adjustable');
  if (Platform.OS === 'android') return expect(adjustable).toBeNull();

  expect(within(adjustable).getByLabelText('Speed')).toBeOnTheScreen();
  const heard = ['increment', 'increment', 'decrement', 'decrement', 'decrement'].map(
    actionName => {
      fireEvent(adjustable, 'accessibilityAction', { nativeEvent: { actionName } });
      return adjustable.props.accessibilityValue.text;
    }
  );
  expect(heard).toEqual(['1.25×', '1.25×', '1×', '0.75×', '0.75×']);
});

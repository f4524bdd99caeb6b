import { DefaultTheme, type Theme } from '@react-navigation/native';
import { useMemo } from 'react';
import { useColors, useIsDark } from '../ui/theme';

export function useNavigationTheme(): Theme {
  const dark = useIsDark();
  const { primary, background, surface, text, divider, danger } = useColors();
  return useMemo(
    () => ({
      dark,
      fonts: DefaultTheme.fonts,
      colors: { primary, background, card: surface, text, border: divider, notification: danger },
    }),
    [dark, primary, background, surface, text, divider, danger]
  );
}

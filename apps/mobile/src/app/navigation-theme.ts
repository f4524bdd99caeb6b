import { DefaultTheme, type Theme } from '@react-navigation/native';
import { useMemo } from 'react';
import { Platform } from 'react-native';
import { useColors, useIsDark } from '../ui/theme';

// In the browser the library names a font stack of its own; `System` is the one our texts use.
const system = (fontWeight: '400' | '600' | '700'): Theme['fonts']['regular'] => ({
  fontFamily: 'System',
  fontWeight,
});
const fonts = Platform.select({
  web: { regular: system('400'), medium: system('600'), bold: system('600'), heavy: system('700') },
  default: DefaultTheme.fonts,
});

export function useNavigationTheme(): Theme {
  const dark = useIsDark();
  const { primary, background, surface, text, divider, danger } = useColors();
  return useMemo(
    () => ({
      dark,
      fonts,
      colors: { primary, background, card: surface, text, border: divider, notification: danger },
    }),
    [dark, primary, background, surface, text, divider, danger]
  );
}

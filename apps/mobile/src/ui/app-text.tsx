import type { ReactNode } from 'react';
import { Text, type TextProps } from 'react-native';
import { BAR_MAX_SCALE, textStyles, useColors, type ColorName } from './theme';

export interface AppTextProps extends TextProps {
  variant?: keyof typeof textStyles;
  color?: ColorName;
  centered?: boolean;
  /** The text's language where it is not the UI's: picks VoiceOver's voice, and a browser's glyphs. */
  lang?: string;
}

export function AppText({
  variant = 'body',
  color = 'text',
  centered,
  style,
  ...rest
}: AppTextProps): ReactNode {
  const colors = useColors();
  return (
    <Text
      accessibilityLanguage={rest.lang}
      maxFontSizeMultiplier={variant.startsWith('bar') ? BAR_MAX_SCALE : undefined}
      style={[
        textStyles[variant],
        { color: colors[color] },
        centered && { textAlign: 'center' },
        style,
      ]}
      {...rest}
    />
  );
}

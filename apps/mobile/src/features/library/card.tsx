import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { radius, useColors } from '../../ui/theme';

/** The surface under one folder or one sentence. */
export function Card({ style, ...rest }: ViewProps): ReactNode {
  const { surface, divider } = useColors();
  return (
    <View
      style={[styles.card, { backgroundColor: surface, borderColor: divider }, style]}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  card: { borderWidth: 1, borderRadius: radius.bubble, overflow: 'hidden' },
});

import type { ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { space } from './theme';

/** The scrolling body of a form or a settings screen. */
export function Page({ children }: { children: ReactNode }): ReactNode {
  return (
    <ScrollView contentContainerStyle={styles.content} keyboardShouldPersistTaps="handled">
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({ content: { flexGrow: 1, gap: space.lg, padding: space.lg } });

import { useHeaderHeight } from '@react-navigation/elements';
import type { ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

/** Keeps a stack screen clear of the keyboard and the system's bars, so that screens need not. */
export function ScreenFrame({ children }: { children: ReactNode }): ReactNode {
  const headerHeight = useHeaderHeight();
  const { top, right, bottom, left } = useSafeAreaInsets();
  const clear = {
    paddingTop: headerHeight ? 0 : top,
    paddingRight: right,
    paddingBottom: bottom,
    paddingLeft: left,
  };
  return (
    // The keyboard covers the bottom inset, so that much less room is needed.
    <KeyboardAvoidingView
      behavior="padding"
      keyboardVerticalOffset={headerHeight - bottom}
      style={styles.fill}
    >
      <View style={[styles.fill, clear]}>{children}</View>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });

import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { announce } from './announce';
import { AppText } from './app-text';
import { radius, space, useColors } from './theme';

const VISIBLE_MS = 2300;

// An open sheet covers the app's own host, so it brings another; the newest shows the toast.
const hosts: ((text?: string) => void)[] = [];
let current: string | undefined;
let timer: ReturnType<typeof setTimeout> | undefined;

function render(): void {
  hosts.forEach((show, index) => show(index === hosts.length - 1 ? current : undefined));
}

/** Shows and announces a short message, in place of any that is showing. */
export function showToast(text: string): void {
  current = text;
  render();
  announce(text);
  clearTimeout(timer);
  timer = setTimeout(hideToast, VISIBLE_MS);
}

export function hideToast(): void {
  current = undefined;
  render();
}

export function ToastHost(): ReactNode {
  const [text, setText] = useState<string>();
  const colors = useColors();
  const { top } = useSafeAreaInsets();
  useEffect(() => {
    hosts.push(setText);
    render();
    return () => {
      hosts.splice(hosts.indexOf(setText), 1);
      render();
    };
  }, []);
  if (!text) return null;
  return (
    <View style={[styles.layer, { top: top + space.sm }]}>
      <View style={[styles.toast, { backgroundColor: colors.text }]}>
        <AppText variant="smallLabel" color="background" centered>
          {text}
        </AppText>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  layer: {
    position: 'absolute',
    left: space.lg,
    right: space.lg,
    alignItems: 'center',
    pointerEvents: 'none',
  },
  toast: {
    maxWidth: '100%',
    paddingHorizontal: space.md,
    paddingVertical: 10,
    borderRadius: radius.pill,
  },
});

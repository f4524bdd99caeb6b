import { useEffect, useState, type ReactNode } from 'react';
import { AccessibilityInfo, Animated, Easing, Platform, StyleSheet, View } from 'react-native';
import { Icon } from '../../ui/icon';
import { useColors } from '../../ui/theme';

const SIZE = 32;
const PULSE_MS = 1500;
/** How far each ring grows. */
const REACH = [1.2, 1.5];

/** Under reduced motion they rest as one still ring. */
function Rings(): ReactNode {
  const { primary } = useColors();
  const [pulse] = useState(() => new Animated.Value(0));
  useEffect(() => {
    let isMounted = true;
    const animation = Animated.loop(
      Animated.timing(pulse, {
        toValue: 1,
        duration: PULSE_MS,
        easing: Easing.out(Easing.quad),
        useNativeDriver: Platform.OS !== 'web',
        isInteraction: false,
      })
    );
    void AccessibilityInfo.isReduceMotionEnabled().then(isReduced => {
      if (isMounted && !isReduced) animation.start();
    });
    return () => {
      isMounted = false;
      animation.stop();
    };
  }, [pulse]);
  const from = (start: number, end: number): Animated.AnimatedInterpolation<number> =>
    pulse.interpolate({ inputRange: [0, 1], outputRange: [start, end] });
  return REACH.map(reach => (
    <Animated.View
      key={reach}
      style={[
        styles.ring,
        { borderColor: primary, opacity: from(0.8, 0), transform: [{ scale: from(1, reach) }] },
      ]}
    />
  ));
}

/** A speaker, with two rings pulsing round it while it speaks. */
export function SpeakingIcon({ speaking }: { speaking: boolean }): ReactNode {
  return (
    <View style={styles.box} testID={speaking ? 'speaking' : undefined}>
      {speaking && <Rings />}
      <Icon name={speaking ? 'volume-high' : 'volume-medium'} color="primary" size={22} />
    </View>
  );
}

const styles = StyleSheet.create({
  box: { width: SIZE, height: SIZE, alignItems: 'center', justifyContent: 'center' },
  ring: {
    position: 'absolute',
    width: SIZE,
    height: SIZE,
    borderRadius: SIZE / 2,
    borderWidth: 1.5,
  },
});

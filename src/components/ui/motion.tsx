// Everything that moves eases through these, so that all of it honours reduced motion.
import { type ComponentPropsWithRef, type ReactNode, useEffect, useRef, useState } from 'react';
import { Animated, Easing, Platform, type View } from 'react-native';

import { useTheme } from '@/theme/theme';
import { motion, space } from '@/theme/tokens';

/** Starts easing a value. Phones do that off the JavaScript thread, which works for transforms and opacity only. */
export function ease(
  value: Animated.Value,
  toValue: number,
  duration: number,
  useNativeDriver: boolean = Platform.OS !== 'web',
): void {
  Animated.timing(value, { toValue, duration, easing: Easing.out(Easing.cubic), useNativeDriver }).start();
}

/** A value that eases to `target` whenever that changes. It starts at `from`. */
export function useEased(target: number, duration: number, from: number = target): Animated.Value {
  const { reducesMotion } = useTheme();
  const start = reducesMotion ? target : from;
  const [value] = useState(() => new Animated.Value(start));
  const lastTarget = useRef(start);
  useEffect(() => {
    if (lastTarget.current === target) return;
    lastTarget.current = target;
    ease(value, target, reducesMotion ? 0 : duration);
  }, [value, target, duration, reducesMotion]);
  return value;
}

/** Rises a little into place. */
export function Entrance({ style, ...rest }: ComponentPropsWithRef<typeof View>): ReactNode {
  const translateY = useEased(0, motion.entranceMs, space.xl);
  return <Animated.View style={[style, { transform: [{ translateY }] }]} {...rest} />;
}

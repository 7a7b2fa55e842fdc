// The base of every control: large enough for a thumb, visibly pressed, and acting once on a double tap.
import { createContext, type ReactNode, use, useState } from 'react';
import {
  Animated,
  type GestureResponderEvent,
  Pressable,
  type PressableProps,
  type StyleProp,
  StyleSheet,
  type ViewStyle,
} from 'react-native';

import { useTheme } from '@/theme/theme';
import { motion, size } from '@/theme/tokens';

import { ease } from './motion';
import { isShielded, shield, spotOf } from './taps';

const AnimatedPressable = Animated.createAnimatedComponent(Pressable);

/** Tells a list that a finger has tapped a control in one of its rows. */
export const RowTapContext = createContext<(() => void) | undefined>(undefined);

export interface TouchableProps extends Omit<PressableProps, 'style' | 'onPressIn' | 'onPressOut'> {
  style?: StyleProp<ViewStyle>;
  /** Rows and days dim: scaling would move a wide row's text a long way, and is slower to draw. */
  feedback?: 'scale' | 'dim' | 'none';
  /** Turns off the double-tap guard, for controls that are tapped repeatedly, such as a stepper. */
  repeats?: boolean;
}

/** A pressable that shrinks a little under the finger or, with reduced motion, dims. */
function ScalingPressable({ style, ...rest }: TouchableProps): ReactNode {
  const { reducesMotion } = useTheme();
  // The animated value is created at the first press, since most controls of a long list are never pressed.
  const [level, setLevel] = useState<Animated.Value>();
  const easeTo = (target: number): void => {
    const value = level ?? new Animated.Value(1);
    setLevel(value);
    ease(value, target, reducesMotion ? 0 : motion.pressMs);
  };
  const pressed = level && (reducesMotion ? { opacity: level } : { transform: [{ scale: level }] });
  return (
    <AnimatedPressable
      onPressIn={() => easeTo(reducesMotion ? motion.pressedOpacity : motion.pressedScale)}
      onPressOut={() => easeTo(1)}
      style={[style, !rest.disabled && pressed]}
      {...rest}
    />
  );
}

export function Touchable(props: TouchableProps): ReactNode {
  const { style, feedback = 'scale', role = 'button', repeats, onPress, ...rest } = props;
  const onRowTap = use(RowTapContext);
  const press = (event: GestureResponderEvent): void => {
    const spot = spotOf(event);
    if (spot && isShielded(spot)) return;
    if (spot && !repeats) {
      shield(spot);
      onRowTap?.();
    }
    onPress?.(event);
  };

  const resting = [styles.target, style, rest.disabled && styles.dimmed];
  if (feedback === 'scale') return <ScalingPressable role={role} onPress={press} style={resting} {...rest} />;
  return (
    <Pressable
      role={role}
      onPress={press}
      style={({ pressed }) => [resting, pressed && feedback !== 'none' && styles.dimmed]}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: size.target, minWidth: size.target, justifyContent: 'center' },
  dimmed: { opacity: motion.pressedOpacity },
});

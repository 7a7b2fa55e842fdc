import type { ReactNode } from 'react';
import { Animated, type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { themedStyles } from '@/theme/theme';
import { motion, radius, size, space } from '@/theme/tokens';

import { useBottomMargin } from './layout';
import { Entrance, useEased } from './motion';
import { takeFocus } from './focus';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  onDismiss(): void;
  children: ReactNode;
  style?: StyleProp<ViewStyle>;
  testID?: string;
}

/** A sheet over a dimmed screen. A native Modal is not used, because it would stay above the lock screen. */
export function Overlay({ label, onDismiss, children, style, testID }: Props): ReactNode {
  const styles = useStyles();
  const { top } = useSafeAreaInsets();
  const bottom = useBottomMargin();
  const opacity = useEased(1, motion.entranceMs, 0);
  return (
    <View style={[styles.frame, { paddingTop: top + space.md }]}>
      <Animated.View style={[styles.scrim, { opacity }]} />
      <Touchable
        feedback="none"
        role="none"
        aria-hidden
        accessible={false}
        tabIndex={-1}
        onPress={onDismiss}
        style={StyleSheet.absoluteFill}
      />
      <Entrance
        ref={takeFocus}
        role="dialog"
        aria-modal
        aria-label={label}
        onAccessibilityEscape={onDismiss}
        style={[styles.sheet, { paddingBottom: bottom }, style]}
        testID={testID}
      >
        {children}
      </Entrance>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  frame: { ...StyleSheet.absoluteFill, justifyContent: 'flex-end' },
  scrim: { ...StyleSheet.absoluteFill, backgroundColor: colors.scrim },
  sheet: {
    flexShrink: 1,
    width: '100%',
    maxWidth: size.content,
    alignSelf: 'center',
    paddingTop: space.md,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.card,
  },
}));

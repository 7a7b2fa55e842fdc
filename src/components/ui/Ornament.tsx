import type { ReactNode } from 'react';
import { View } from 'react-native';

import { themedStyles } from '@/theme/theme';
import { space } from '@/theme/tokens';

/** A decorative divider: three diamonds between two lines. Use at most one in a card. */
export function Ornament(): ReactNode {
  const styles = useStyles();
  return (
    <View aria-hidden style={styles.row}>
      <View style={styles.rule} />
      <View style={styles.lozenge} />
      <View style={[styles.lozenge, styles.centre]} />
      <View style={styles.lozenge} />
      <View style={styles.rule} />
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm, paddingVertical: space.sm, opacity: 0.6 },
  rule: { flex: 1, height: 1, backgroundColor: colors.blue, opacity: 0.5 },
  lozenge: {
    width: 5,
    height: 5,
    borderWidth: 1,
    borderColor: colors.blue,
    transform: [{ rotate: '45deg' }],
  },
  centre: { width: 8, height: 8, backgroundColor: colors.blue },
}));

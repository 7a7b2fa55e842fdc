// The box that groups an editor's compact rows, and the parts that every such row is made of.
import { createContext, type ReactNode, use } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Icon, type LucideIcon } from '@/components/ui/Icon';
import { themedStyles, useTheme } from '@/theme/theme';
import { radius, size, space } from '@/theme/tokens';

import { Field } from './Field';

/**
 * Whether a field is on its own, a row of a `RowGroup`, or inside an opened row. It looks different in each.
 */
export const PlacementContext = createContext<'loose' | 'group' | 'openRow'>('loose');

/** Draws the fields inside it as one group of rows, each showing its value. */
export function RowGroup({ children }: { children: ReactNode }): ReactNode {
  const styles = useRowStyles();
  return (
    <View style={styles.box}>
      <View style={styles.rows}>
        <PlacementContext value="group">{children}</PlacementContext>
      </View>
    </View>
  );
}

interface GroupRowProps {
  /** What an error calls the field. */
  name?: string;
  error?: string;
  children: ReactNode;
}

/** One row, under a hairline. Outside a group, it makes a group of its own. */
export function GroupRow({ name, error, children }: GroupRowProps): ReactNode {
  const styles = useRowStyles();
  const row = (
    <Field name={name} error={error} style={[styles.row, error !== undefined && styles.faulty]}>
      {children}
    </Field>
  );
  return use(PlacementContext) === 'loose' ? <RowGroup>{row}</RowGroup> : row;
}

export function RowLabel({ icon, label }: { icon: LucideIcon; label: string }): ReactNode {
  const styles = useRowStyles();
  const { isCramped } = useTheme();
  return (
    <View style={styles.label}>
      {!isCramped && <Icon icon={icon} tone="blue" />}
      <AppText style={styles.labelText}>{label}</AppText>
    </View>
  );
}

/** A line of explanation under the row before it. */
export function RowHint({ children, warns }: { children: string; warns?: boolean }): ReactNode {
  return (
    <AppText variant="caption" tone={warns ? 'olive' : 'textSecond'} style={useRowStyles().hint}>
      {children}
    </AppText>
  );
}

export const useRowStyles = themedStyles(({ colors, isCramped }) => ({
  box: { borderRadius: radius.field, backgroundColor: colors.sunken, overflow: 'hidden' },
  // Every row has a hairline on top. This lifts the first one out of sight.
  rows: { marginTop: -1, paddingHorizontal: isCramped ? space.sm : space.md },
  row: { gap: 0, borderTopWidth: StyleSheet.hairlineWidth, borderTopColor: colors.hairline },
  faulty: { paddingBottom: space.sm },
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: size.button,
    paddingVertical: space.xs,
  },
  label: { flexDirection: 'row', alignItems: 'center', gap: space.sm, maxWidth: '100%' },
  labelText: { flexShrink: 1 },
  hint: { paddingBottom: space.sm },
}));

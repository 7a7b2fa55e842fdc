// Small pill-shaped buttons, and the rows that hold them.
import type { ReactNode } from 'react';
import { ScrollView, View } from 'react-native';

import { themedStyles } from '@/theme/theme';
import { radius, size, space } from '@/theme/tokens';

import { AppText } from './AppText';
import { Icon, type LucideIcon } from './Icon';
import { Touchable, type TouchableProps } from './Touchable';

interface ChipProps extends TouchableProps {
  label: string;
  icon?: LucideIcon;
  trailingIcon?: LucideIcon;
  /** Give it with the role `radio` or `checkbox`. */
  selected?: boolean;
}

export function Chip({ label, icon, trailingIcon, selected, style, ...rest }: ChipProps): ReactNode {
  const styles = useStyles();
  const tone = selected ? 'onAccent' : 'textSecond';
  return (
    <Touchable aria-checked={selected} style={[styles.chip, selected && styles.selected, style]} {...rest}>
      {icon && <Icon icon={icon} tone={tone} size={size.smallIcon} />}
      <AppText variant="label" tone={tone} style={styles.label}>
        {label}
      </AppText>
      {trailingIcon && <Icon icon={trailingIcon} tone={tone} size={size.smallIcon} />}
    </Touchable>
  );
}

export interface Choice<Value> {
  value: Value;
  label: string;
  icon?: LucideIcon;
}

interface ChoicesProps<Value> {
  /** Names the group for screen readers. */
  label: string;
  options: readonly Choice<NoInfer<Value>>[];
  value: Value;
  onChange(value: Value): void;
  /** Each chip gets `<testID>-<value>`. */
  testID?: string;
}

/** A row of chips, of which one is chosen. */
export function Choices<const Value>({
  label,
  options,
  value,
  onChange,
  testID,
}: ChoicesProps<Value>): ReactNode {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={label} style={styles.row}>
      {options.map((option) => (
        <Chip
          key={String(option.value)}
          role="radio"
          label={option.label}
          icon={option.icon}
          selected={option.value === value}
          onPress={() => onChange(option.value)}
          testID={testID && `${testID}-${String(option.value)}`}
        />
      ))}
    </View>
  );
}

export function ChipRow({ children }: { children: ReactNode }): ReactNode {
  return <View style={useStyles().row}>{children}</View>;
}

/** A choice among any number of chips, on one line that scrolls sideways. */
export function ChipLine({ label, children }: { label: string; children: ReactNode }): ReactNode {
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false} keyboardShouldPersistTaps="handled">
      <View role="radiogroup" aria-label={label} style={useStyles().line}>
        {children}
      </View>
    </ScrollView>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    maxWidth: '100%',
    paddingHorizontal: space.md,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: colors.hairline,
    backgroundColor: colors.chip,
  },
  selected: { backgroundColor: colors.blue, borderColor: colors.blue },
  label: { flexShrink: 1 },
}));

// Fields that pick one of a few values, or switch one on and off.
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Tag from 'lucide-react-native/icons/tag';
import { type ReactNode, use } from 'react';
import { View } from 'react-native';

import { type Choice, Choices } from '@/components/ui/Chip';
import { Icon, type LucideIcon } from '@/components/ui/Icon';
import { useLayout } from '@/components/ui/layout';
import { Toggle } from '@/components/ui/Toggle';

import { ExpandingRow } from './ExpandingRow';
import { Field } from './Field';
import { GroupRow, PlacementContext, useRowStyles } from './RowGroup';
import type { FieldProps } from './useForm';

interface ChoiceFieldProps<Value> extends FieldProps<Value> {
  label: string;
  options: readonly Choice<NoInfer<Value>>[];
  /** Shown only when the field is a row of a `RowGroup`. */
  icon?: LucideIcon;
  startsOpen?: boolean;
}

/** Chips under a label. In a `RowGroup` it is a row that shows the choice, and opens to the chips. */
export function ChoiceField<Value>(props: ChoiceFieldProps<Value>): ReactNode {
  const { error, icon = Tag, startsOpen, ...choices } = props;
  const { label, options, value, testID } = choices;
  if (use(PlacementContext) !== 'group') {
    return (
      <Field label={label} error={error}>
        <Choices {...choices} />
      </Field>
    );
  }
  const summary = options.find((option) => option.value === value)?.label;
  return (
    <ExpandingRow {...{ icon, label, summary, startsOpen, error, testID }}>
      <Choices {...choices} />
    </ExpandingRow>
  );
}

interface ToggleRowProps extends Omit<FieldProps<boolean>, 'value'> {
  value: boolean | undefined;
  label: string;
  caption?: string;
  icon?: LucideIcon;
}

/** A switch as one of a `RowGroup`'s rows. */
export function ToggleRow({ icon = CircleCheck, error, ...toggle }: ToggleRowProps): ReactNode {
  const styles = useRowStyles();
  const layout = useLayout();
  return (
    <GroupRow name={toggle.label} error={error}>
      <View style={styles.line}>
        <Icon icon={icon} tone="blue" />
        <View style={layout.fill}>
          <Toggle {...toggle} />
        </View>
      </View>
    </GroupRow>
  );
}

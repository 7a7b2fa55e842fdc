// A control's label and error. Fields report their errors to the editor, which names the first and scrolls to it.
import { createContext, type ReactNode, type RefObject, use, useEffect, useRef } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { announce } from '@/lib/platform/feedback';
import { space } from '@/theme/tokens';

/** An error that a field is showing. */
export interface Fault {
  name?: string;
  error: string;
  view: RefObject<View | null>;
}

interface Faults {
  first?: Fault;
  /** How many times Save was refused. */
  refusals: number;
  /** Returns the function that withdraws the fault. */
  report?(fault: Fault): () => void;
}

export const FaultsContext = createContext<Faults>({ refusals: 0 });

export function FieldError({ error, announced }: { error?: string; announced?: boolean }): ReactNode {
  useEffect(() => {
    if (error && announced) announce(error);
  }, [error, announced]);
  if (!error) return null;
  return (
    <AppText variant="label" tone="clay" {...(announced && { role: 'alert', 'aria-live': 'polite' })}>
      {error}
    </AppText>
  );
}

interface Props {
  label?: string;
  /** The field's name in an error message, for a control that draws its own label. */
  name?: string;
  error?: string;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
}

/** A control under its label, with its error beside it. */
export function Field({ label, name = label, error, style, children }: Props): ReactNode {
  const { report } = use(FaultsContext);
  const view = useRef<View>(null);
  useEffect(() => (error ? report?.({ name, error, view }) : undefined), [report, name, error]);
  return (
    <View ref={view} collapsable={false} style={[styles.field, style]}>
      {label ? (
        <AppText variant="label" tone="textSecond">
          {label}
        </AppText>
      ) : null}
      {children}
      <FieldError error={error} />
    </View>
  );
}

const styles = StyleSheet.create({ field: { gap: space.sm } });

// The text inputs of forms: a bare input, a labelled field, an editor's title and a whole number.
import Hash from 'lucide-react-native/icons/hash';
import TextAlignStart from 'lucide-react-native/icons/text-align-start';
import { type ComponentPropsWithRef, type ReactNode, use, useRef, useState } from 'react';
import { Keyboard, Platform, Pressable, TextInput, type TextStyle } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { useKeptState } from '@/components/lock/useKeptState';
import { SCALE_LIMITS } from '@/components/ui/AppText';
import type { LucideIcon } from '@/components/ui/Icon';
import { commonMessages } from '@/lib/i18n/common';
import { themedStyles, useTheme } from '@/theme/theme';
import { radius, size, space, typography } from '@/theme/tokens';

import { Field } from './Field';
import { GroupRow, PlacementContext, RowLabel, useRowStyles } from './RowGroup';
import type { FieldProps } from './useForm';

type InputProps = ComponentPropsWithRef<typeof TextInput>;

/** iOS keeps the caret above the keyboard only in a text area that grows and does not scroll. */
const AREAS_SCROLL = Platform.OS !== 'ios';

// A browser needs this style to grow a text area with its content. Phones do that by default.
const GROWS = { fieldSizing: 'content' } as TextStyle;

/** A bare text input in the app's colours. */
export function Input({ style, ...rest }: InputProps): ReactNode {
  const { colors, scheme } = useTheme();
  return (
    <TextInput
      placeholderTextColor={colors.textThird}
      cursorColor={colors.blue}
      keyboardAppearance={scheme}
      autoComplete="off"
      style={[useStyles().input, rest.multiline && GROWS, style]}
      {...rest}
    />
  );
}

interface TextFieldProps extends Omit<InputProps, 'value' | 'onChange'> {
  label: string;
  value: string | undefined;
  onChange(value: string): void;
  error?: string;
  /** Shown only when the field is a row of a `RowGroup`. */
  icon?: LucideIcon;
}

/** A text field as a row of a `RowGroup`. A tap anywhere on the row focuses it. */
function TextRow({
  label,
  value,
  onChange,
  error,
  icon = TextAlignStart,
  ...rest
}: TextFieldProps): ReactNode {
  const styles = useStyles();
  const rowStyles = useRowStyles();
  const common = useTexts(commonMessages);
  const input = useRef<TextInput>(null);
  return (
    <GroupRow name={label} error={error}>
      <Pressable
        accessible={false}
        tabIndex={-1}
        onPress={() => input.current?.focus()}
        style={[rowStyles.line, styles.textRow]}
      >
        <RowLabel icon={icon} label={label} />
        <Input
          ref={input}
          aria-label={label}
          aria-invalid={error !== undefined}
          placeholder={common.add}
          value={value ?? ''}
          onChangeText={onChange}
          scrollEnabled={rest.multiline && AREAS_SCROLL}
          style={[
            styles.besideLabel,
            rest.multiline && [styles.rowArea, Boolean(value) && styles.beneathLabel],
          ]}
          {...rest}
        />
      </Pressable>
    </GroupRow>
  );
}

/** A labelled text input. In a `RowGroup` it is one of the rows. */
export function TextField(props: TextFieldProps): ReactNode {
  const { label, value = '', onChange, error, icon, ...rest } = props;
  const styles = useStyles();
  const place = use(PlacementContext);
  if (place === 'group') return <TextRow {...props} />;
  return (
    <Field label={label} error={error}>
      <Input
        aria-label={label}
        aria-invalid={error !== undefined}
        value={value}
        onChangeText={onChange}
        scrollEnabled={rest.multiline && AREAS_SCROLL}
        style={[styles.sunken, place === 'openRow' && styles.raised, rest.multiline && styles.multiline]}
        {...rest}
      />
    </Field>
  );
}

/** The large first field of an editor. Its label is its placeholder. It wraps, but holds no line break. */
export function TitleField({ label, value = '', onChange, error, ...rest }: TextFieldProps): ReactNode {
  const styles = useStyles();
  const [isFocused, setIsFocused] = useState(false);
  return (
    <Field name={label} error={error}>
      <Input
        aria-label={label}
        aria-invalid={error !== undefined}
        placeholder={label}
        maxFontSizeMultiplier={SCALE_LIMITS.titleField}
        value={value}
        onChangeText={(text) => onChange(text.replace(/[\r\n]+/g, ' '))}
        multiline
        submitBehavior="blurAndSubmit"
        // react-native-web supports only this older prop, and only when a submit handler is set too.
        blurOnSubmit
        onSubmitEditing={Keyboard.dismiss}
        enterKeyHint="done"
        onFocus={() => setIsFocused(true)}
        onBlur={() => setIsFocused(false)}
        style={[styles.title, isFocused && styles.focusedTitle]}
        {...rest}
      />
    </Field>
  );
}

/** Reads "84200", "84 200", "84.200" and "84,200" alike. Anything else is NaN, which schemas refuse. */
function readWholeNumber(text: string): number | undefined {
  const typed = text.trim();
  if (typed === '') return undefined;
  return /^(\d+|\d{1,3}([\s.,]\d{3})+)$/.test(typed) ? Number(typed.replace(/\D/g, '')) : NaN;
}

export function NumberField<Value extends number | undefined>(
  props: FieldProps<Value> & Pick<TextFieldProps, 'label' | 'placeholder' | 'icon'>,
): ReactNode {
  const { value, onChange, ...rest } = props;
  const [typed, setTyped] = useKeptState(`number:${rest.label}`, '');
  const stored = value === undefined || Number.isNaN(value) ? '' : String(value);
  return (
    <TextField
      icon={Hash}
      {...rest}
      inputMode="numeric"
      value={Object.is(readWholeNumber(typed), value) ? typed : stored}
      onChange={(text) => {
        setTyped(text);
        onChange(readWholeNumber(text) as Value);
      }}
    />
  );
}

const useStyles = themedStyles(({ colors, isCramped }) => ({
  input: {
    fontSize: typography.input.fontSize,
    color: colors.text,
    minHeight: size.target,
    minWidth: 0,
    padding: 0,
  },
  sunken: { paddingHorizontal: space.md, borderRadius: radius.field, backgroundColor: colors.sunken },
  raised: { backgroundColor: colors.card },
  textRow: { flexWrap: 'wrap', rowGap: 0, paddingVertical: space.xs },
  besideLabel: {
    flexGrow: 1,
    flexBasis: isCramped ? '100%' : '35%',
    textAlign: isCramped ? 'left' : 'right',
    // Keeps a browser's focus ring off the last letter.
    outlineOffset: space.xs,
  },
  // It wraps once it holds text, so it then gets the row's whole width.
  beneathLabel: { flexBasis: '100%', textAlign: 'left' },
  rowArea: { maxHeight: AREAS_SCROLL ? 4 * size.target : undefined, paddingVertical: space.sm + 3 },
  multiline: {
    minHeight: 2 * size.target,
    maxHeight: AREAS_SCROLL ? 4 * size.target : undefined,
    paddingVertical: space.sm,
    verticalAlign: 'top',
  },
  title: {
    fontSize: typography.titleField.fontSize,
    fontWeight: typography.titleField.fontWeight,
    maxHeight: 4 * size.target,
    paddingVertical: space.sm,
    borderBottomWidth: 1,
    borderBottomColor: colors.hairline,
    // The line shows the focus. A browser's ring would cut through the first letter.
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  focusedTitle: { borderBottomColor: colors.blue },
}));

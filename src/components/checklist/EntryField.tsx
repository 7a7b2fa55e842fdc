// The field that adds items to a checklist, one typed line or several pasted lines at a time.
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useRef } from 'react';
import { Platform, type TextInput, type TextInputKeyPressEvent, View } from 'react-native';

import { Field } from '@/components/form/Field';
import { formMessages } from '@/components/form/messages';
import { Input } from '@/components/form/TextField';
import { useTexts } from '@/components/hooks/context';
import { IconButton } from '@/components/ui/Button';
import { commonMessages } from '@/lib/i18n/common';
import { hasLineBreak } from '@/lib/listEntry';
import { themedStyles, useTheme } from '@/theme/theme';
import { radius, size, space } from '@/theme/tokens';

interface Entry {
  value: string | undefined;
  onChange(value: string): void;
  error?: string;
}

interface Props {
  text: Entry;
  /** Adds a second, narrow input. */
  quantity?: Entry;
  /** Gets the first input's text, which has several lines after a paste. */
  onAdd(text: string): void;
}

/** Adding an item keeps the keyboard open for the next. Pasted lines are added at once. */
export function EntryField({ text, quantity, onAdd }: Props): ReactNode {
  const styles = useStyles();
  const { isCramped } = useTheme();
  const t = useTexts(formMessages);
  const common = useTexts(commonMessages);
  const textInput = useRef<TextInput>(null);
  const add = (): void => {
    onAdd(text.value ?? '');
    textInput.current?.focus();
  };
  const change = (typed: string): void =>
    hasLineBreak(typed) && !hasLineBreak(text.value ?? '') ? onAdd(typed) : text.onChange(typed);
  // The input is multiline, so that a paste keeps its line breaks. In a browser, Enter would then insert one.
  const addOnEnter = (event: TextInputKeyPressEvent): void => {
    const { key, isComposing } = event.nativeEvent as { key: string; isComposing?: boolean };
    if (key !== 'Enter' || isComposing) return;
    event.preventDefault();
    add();
  };
  // react-native-web knows only `blurOnSubmit`, which `submitBehavior` replaces on phones.
  const staysOpen = { submitBehavior: 'submit', blurOnSubmit: false, onSubmitEditing: add } as const;
  return (
    <Field error={text.error ?? quantity?.error}>
      <View style={styles.box}>
        <Input
          {...staysOpen}
          ref={textInput}
          aria-label={t.addItem}
          placeholder={isCramped ? common.add : t.addItem}
          value={text.value ?? ''}
          onChangeText={change}
          multiline
          enterKeyHint="done"
          onKeyPress={Platform.OS === 'web' ? addOnEnter : undefined}
          style={styles.text}
          testID="entry-text"
        />
        {quantity && (
          <Input
            {...staysOpen}
            aria-label={t.quantity}
            placeholder={t.quantityShort}
            value={quantity.value ?? ''}
            onChangeText={quantity.onChange}
            style={styles.quantity}
            testID="entry-quantity"
          />
        )}
        <IconButton icon={Plus} label={common.add} tone="blue" onPress={add} testID="entry-add" />
      </View>
    </Field>
  );
}

const useStyles = themedStyles(({ colors, isCramped }) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingRight: space.xs,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: colors.hairline,
    backgroundColor: colors.card,
  },
  text: {
    flex: 5,
    maxHeight: 3 * size.target,
    paddingLeft: space.md,
    paddingVertical: space.md,
    borderRadius: radius.field,
  },
  quantity: {
    flex: isCramped ? 4 : 2,
    paddingLeft: space.sm,
    borderLeftWidth: 1,
    borderLeftColor: colors.hairline,
  },
}));

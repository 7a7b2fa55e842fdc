import Tag from 'lucide-react-native/icons/tag';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { TextField } from '@/components/form/TextField';
import { useLocale, useTexts } from '@/components/hooks/context';
import { Choices } from '@/components/ui/Chip';
import { type Categorized, categoryName, SUGGESTED_CATEGORIES } from '@/data/modules/finance/categories';
import { financeMessages } from '@/data/modules/finance/messages';
import type { Transaction } from '@/data/modules/finance/schema';
import { space } from '@/theme/tokens';

interface Props {
  type: Transaction['type'];
  value: Categorized;
  onChange(value: Categorized): void;
  error?: string;
}

/** A category that is typed, or chosen from the suggestions for expenses or for income. */
export function CategoryField({ type, value, onChange, error }: Props): ReactNode {
  const t = useTexts(financeMessages);
  const { language } = useLocale();
  const name = categoryName(value, language);
  return (
    <>
      <TextField
        icon={Tag}
        label={t.category}
        value={name}
        onChange={(category) => onChange({ category, categoryTyped: true })}
        error={error}
        testID="field-category"
      />
      <View style={styles.suggestions}>
        <Choices
          label={t.category}
          options={SUGGESTED_CATEGORIES[type].map((names) => ({
            value: names[language],
            label: names[language],
          }))}
          value={name}
          onChange={(category: string) => onChange({ category, categoryTyped: undefined })}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({ suggestions: { paddingBottom: space.md } });

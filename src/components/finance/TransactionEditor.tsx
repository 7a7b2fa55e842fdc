import type { ReactNode } from 'react';

import { ChoiceField } from '@/components/form/ChoiceField';
import { DateField } from '@/components/form/DateField';
import { RecordEditor } from '@/components/form/RecordEditor';
import { RowGroup } from '@/components/form/RowGroup';
import { TextField } from '@/components/form/TextField';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { moneyMessages } from '@/components/money/messages';
import { MoneyFields } from '@/components/money/MoneyFields';
import { AppText } from '@/components/ui/AppText';
import { saveTransaction } from '@/data/modules/finance/actions';
import { categoryName, withType } from '@/data/modules/finance/categories';
import { financeMessages } from '@/data/modules/finance/messages';
import { commonMessages } from '@/lib/i18n/common';

import { CategoryField } from './CategoryField';

export function TransactionEditor(): ReactNode {
  const t = useTexts(financeMessages);
  const { note } = useTexts(commonMessages);
  const { amount } = useTexts(moneyMessages);
  const { today, currency, locale } = useModuleContext();
  return (
    <RecordEditor
      collection="transactions"
      title={t.transaction}
      blank={{ type: 'expense', currency, category: '', date: today }}
      nameOf={(transaction) => categoryName(transaction, locale.language)}
      onSave={saveTransaction}
    >
      {(form) => (
        <>
          {form.values.billId !== undefined && (
            <AppText variant="caption" tone="textSecond">
              {t.billExpense}
            </AppText>
          )}
          {(form.values.billId === undefined || form.values.type === 'income') && (
            <ChoiceField
              {...form.field('type')}
              onChange={(type) => form.set(withType(form.values, type, locale.language))}
              label={t.type}
              options={[
                { value: 'expense', label: t.types.expense },
                { value: 'income', label: t.types.income },
              ]}
            />
          )}
          <RowGroup>
            <MoneyFields form={form} amounts={[{ name: 'amountMinor', label: amount }]} />
            <CategoryField
              type={form.values.type}
              value={form.values}
              onChange={form.set}
              error={form.errors.category}
            />
            <DateField {...form.field('date')} label={t.date} past />
            <TextField {...form.field('note')} label={note} multiline />
          </RowGroup>
        </>
      )}
    </RecordEditor>
  );
}

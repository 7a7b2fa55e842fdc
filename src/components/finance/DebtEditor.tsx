import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import type { ReactNode } from 'react';

import { ChoiceField } from '@/components/form/ChoiceField';
import { DateField } from '@/components/form/DateField';
import { RecordEditor } from '@/components/form/RecordEditor';
import { RowGroup } from '@/components/form/RowGroup';
import { TitleField } from '@/components/form/TextField';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { moneyMessages } from '@/components/money/messages';
import { MoneyFields } from '@/components/money/MoneyFields';
import { confirm } from '@/components/ui/dialogs';
import { saveDebt } from '@/data/modules/finance/actions';
import { debtType, DIRECTIONS } from '@/data/modules/finance/debts';
import { financeMessages } from '@/data/modules/finance/messages';
import type { Debt } from '@/data/modules/finance/schema';
import { formatMoney } from '@/lib/money/format';

export function DebtEditor(): ReactNode {
  const t = useTexts(financeMessages);
  const { amount } = useTexts(moneyMessages);
  const { currency, locale } = useModuleContext();

  const save = async (debt: Debt, previous: Debt | undefined): Promise<boolean> => {
    const { paidMinor, amountMinor } = debt;
    const inWords = (minor: number): string => formatMoney(minor, debt.currency ?? currency, locale.language);
    const isKnown = paidMinor === previous?.paidMinor && amountMinor === previous.amountMinor;
    const isConfirmed =
      paidMinor <= amountMinor ||
      isKnown ||
      (await confirm({
        title: t.overpaidTitle,
        message: t.overpaid(inWords(paidMinor), inWords(amountMinor)),
        confirmLabel: t.saveAnyway,
        warns: false,
      }));
    if (isConfirmed) saveDebt(debt, previous);
    return isConfirmed;
  };

  return (
    <RecordEditor
      collection="debts"
      title={useTexts(debtType.label)}
      blank={{ counterparty: '', direction: 'owe', paidMinor: 0, currency, settled: false }}
      nameOf={({ counterparty }) => counterparty}
      onSave={save}
      alerts
    >
      {(form, isNew) => (
        <>
          <TitleField {...form.field('counterparty')} label={t.counterparty} autoFocus={isNew} />
          <RowGroup>
            <ChoiceField
              icon={ArrowLeftRight}
              startsOpen={isNew}
              {...form.field('direction')}
              label={t.direction}
              options={(['owe', 'owed'] as const).map((value) => ({
                value,
                label: DIRECTIONS[value][locale.language],
              }))}
            />
            <MoneyFields
              form={form}
              amounts={[
                { name: 'amountMinor', label: amount },
                { name: 'paidMinor', label: t.paidSoFar, whenEmpty: 0 },
              ]}
            />
            <DateField {...form.field('dueDate')} label={t.dueDate} optional />
          </RowGroup>
        </>
      )}
    </RecordEditor>
  );
}

import TrendingUpDown from 'lucide-react-native/icons/trending-up-down';
import type { ReactNode } from 'react';

import { ToggleRow } from '@/components/form/ChoiceField';
import { DateField } from '@/components/form/DateField';
import { RowGroup, RowHint } from '@/components/form/RowGroup';
import { TitleField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { moneyMessages } from '@/components/money/messages';
import { MoneyFields } from '@/components/money/MoneyFields';
import { RepeatField } from '@/components/schedule/RepeatField';
import { ScheduledEditor } from '@/components/schedule/ScheduledEditor';
import { EndField, StartField } from '@/components/schedule/timingFields';
import { nextOpen } from '@/data/agenda/occurrences';
import type { Occurrence } from '@/data/agenda/plan';
import { addBill, billDraftParts, editBill } from '@/data/modules/finance/actions';
import { billType } from '@/data/modules/finance/bills';
import { categoryOfBill } from '@/data/modules/finance/categories';
import { financeMessages } from '@/data/modules/finance/messages';
import { type BillDraft, billDraftSchema } from '@/data/modules/finance/schema';
import { newId } from '@/lib/platform/ids';

import { CategoryField } from './CategoryField';

function BillFields({ form, occurrence }: { form: Form<BillDraft>; occurrence?: Occurrence }): ReactNode {
  const t = useTexts(financeMessages);
  const { amount } = useTexts(moneyMessages);
  const { amountVaries, paidOn, repeat } = form.values;
  // A paid date hides Repeat while the bill has an unpaid date, because the rule is changed from there.
  const showsRule = !occurrence?.outcome || !nextOpen(occurrence.plan, occurrence.dueDay);
  return (
    <>
      <TitleField {...form.field('payee')} label={t.payee} autoFocus={!occurrence} />
      <RowGroup>
        {!paidOn && (
          <ToggleRow
            {...form.field('amountVaries')}
            icon={TrendingUpDown}
            label={t.amountVaries}
            caption={amountVaries ? t.amountVariesHint : undefined}
          />
        )}
        <MoneyFields form={form} amounts={amountVaries ? [] : [{ name: 'amountMinor', label: amount }]} />
        {paidOn && <RowHint>{repeat && !form.opened.repeat ? t.repeatsFromPaid : t.corrects}</RowHint>}
        {paidOn && <DateField {...form.field('paidOn')} label={t.paidDay} past />}
        <StartField form={form} label={t.dueDate} testID="field-dueDate" />
        {showsRule && <RepeatField form={form} />}
        {showsRule && <EndField form={form} />}
        <CategoryField
          type="expense"
          value={categoryOfBill(form.values)}
          onChange={form.set}
          error={form.errors.category}
        />
      </RowGroup>
    </>
  );
}

export function BillEditor(): ReactNode {
  const { today, currency } = useModuleContext();
  return (
    <ScheduledEditor<BillDraft>
      collection="bills"
      title={useTexts(billType.label)}
      schema={billDraftSchema}
      blank={() => ({ id: newId(), payee: '', amountVaries: false, currency, startAt: today })}
      extraDraftFields={billDraftParts}
      onAdd={addBill}
      onEdit={editBill}
    >
      {(form, occurrence) => <BillFields form={form} occurrence={occurrence} />}
    </ScheduledEditor>
  );
}

// The sheet that asks for the amount when a bill whose amount varies is paid.
import type { ReactNode } from 'react';

import { EditorFrame } from '@/components/form/EditorFrame';
import { RowGroup } from '@/components/form/RowGroup';
import { MissingRecord } from '@/components/form/Sheet';
import { useForm } from '@/components/form/useForm';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { moneyMessages } from '@/components/money/messages';
import { MoneyFields } from '@/components/money/MoneyFields';
import { useRouteOccurrence } from '@/components/schedule/useRouteOccurrence';
import { AppText } from '@/components/ui/AppText';
import { type Occurrence, occurrenceKey } from '@/data/agenda/plan';
import { payAmount } from '@/data/modules/finance/actions';
import { billType } from '@/data/modules/finance/bills';
import { financeMessages } from '@/data/modules/finance/messages';
import { paymentSchema } from '@/data/modules/finance/schema';
import { formatRelativeDay } from '@/lib/dates/format';
import { caption } from '@/lib/i18n/messages';
import { problemsOf } from '@/lib/validation/check';

function PaymentForm({ occurrence }: { occurrence: Occurrence }): ReactNode {
  const t = useTexts(financeMessages);
  const { amount } = useTexts(moneyMessages);
  const { today, locale } = useModuleContext();
  const { title, dueDay, terms } = occurrence;
  const form = useForm({
    key: `payment:${occurrenceKey(occurrence)}`,
    initial: { amountMinor: terms.amountMinor, currency: terms.currency },
    check: (money) => problemsOf(paymentSchema, money),
  });
  return (
    <EditorFrame title={t.payment} form={form} onSave={(money) => payAmount(occurrence, money, new Date())}>
      <AppText variant="strong">{caption(title, formatRelativeDay(dueDay, today, locale))}</AppText>
      <RowGroup>
        <MoneyFields form={form} amounts={[{ name: 'amountMinor', label: amount, autoFocus: true }]} />
      </RowGroup>
    </EditorFrame>
  );
}

export function PaymentEditor(): ReactNode {
  const t = useTexts(financeMessages);
  const occurrence = useRouteOccurrence();
  return occurrence?.plan.type === billType ? (
    <PaymentForm occurrence={occurrence} />
  ) : (
    <MissingRecord title={t.payment} />
  );
}

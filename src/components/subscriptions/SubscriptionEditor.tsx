import Repeat from 'lucide-react-native/icons/repeat';
import type { ReactNode } from 'react';

import { ChoiceField, ToggleRow } from '@/components/form/ChoiceField';
import { RowGroup } from '@/components/form/RowGroup';
import { TitleField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { MoneyFields } from '@/components/money/MoneyFields';
import { scheduleMessages } from '@/components/schedule/messages';
import { ScheduledEditor } from '@/components/schedule/ScheduledEditor';
import { StartField } from '@/components/schedule/timingFields';
import { addScheduled, editScheduled } from '@/data/edits/actions';
import { subscriptionsMessages } from '@/data/modules/subscriptions/messages';
import { CYCLES } from '@/data/modules/subscriptions/renewals';
import { type SubscriptionDraft, subscriptionDraftSchema } from '@/data/modules/subscriptions/schema';
import { isOff, newRecord } from '@/data/schedule/schedule';
import { newId } from '@/lib/platform/ids';
import type { RepeatRule } from '@/lib/recurrence/rule';

/** Choosing the saved cycle again restores the saved rule, so that a renewal on the 31st keeps that day. */
function ruleFor(freq: RepeatRule['freq'], { opened, values }: Form<SubscriptionDraft>): RepeatRule {
  return freq === opened.repeat?.freq && values.startAt === opened.startAt ? opened.repeat : { freq };
}

export function SubscriptionEditor(): ReactNode {
  const t = useTexts(subscriptionsMessages);
  const { frequencies } = useTexts(scheduleMessages);
  const { today, currency } = useModuleContext();
  return (
    <ScheduledEditor<SubscriptionDraft>
      collection="trackedSubscriptions"
      title={t.subscription}
      schema={subscriptionDraftSchema}
      blank={() => ({
        id: newId(),
        name: '',
        currency,
        startAt: today,
        repeat: { freq: 'monthly' },
        active: true,
      })}
      extraDraftFields={({ plan }) => ({ active: !isOff(plan.schedule) })}
      onAdd={(draft, now) => addScheduled('trackedSubscriptions', newRecord(draft, today), now)}
      onEdit={editScheduled}
    >
      {(form, occurrence) => (
        <>
          <TitleField {...form.field('name')} label={t.name} autoFocus={!occurrence} />
          <RowGroup>
            <MoneyFields form={form} amounts={[{ name: 'priceMinor', label: t.price }]} />
            <ChoiceField
              label={t.cycle}
              icon={Repeat}
              options={CYCLES.map((value) => ({ value, label: frequencies[value] }))}
              value={form.values.repeat?.freq ?? 'monthly'}
              onChange={(cycle) => form.set({ repeat: ruleFor(cycle, form) })}
              testID="field-cycle"
            />
            <StartField form={form} label={t.nextRenewal} testID="field-nextRenewal" />
            <ToggleRow {...form.field('active')} label={t.active} caption={t.activeCaption} />
          </RowGroup>
        </>
      )}
    </ScheduledEditor>
  );
}

// The editor of a coming service. It either logs the service as done, in a new record, or changes when it is
// due. What was logged last time stays as it is.
import type { ReactNode } from 'react';

import { EditorFrame } from '@/components/form/EditorFrame';
import { formMessages } from '@/components/form/messages';
import { RowGroup } from '@/components/form/RowGroup';
import { MissingRecord } from '@/components/form/Sheet';
import { TitleField } from '@/components/form/TextField';
import { useForm, useOpened } from '@/components/form/useForm';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { useKeptState } from '@/components/lock/useKeptState';
import { AppText } from '@/components/ui/AppText';
import { Choices } from '@/components/ui/Chip';
import { confirm } from '@/components/ui/dialogs';
import { deleteService } from '@/data/modules/vehicle/actions';
import { followUp, intervalOf } from '@/data/modules/vehicle/intervals';
import { vehicleMessages } from '@/data/modules/vehicle/messages';
import { nextDueProblems } from '@/data/modules/vehicle/readings';
import { type Maintenance, maintenanceSchema } from '@/data/modules/vehicle/schema';
import { comingServices, isDue, type Service } from '@/data/modules/vehicle/services';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { problemsOf } from '@/lib/validation/check';

import { DoneFields, DueFields } from './MaintenanceFields';
import { askAndSave } from './questions';

const STEPS = ['log', 'due'] as const;

type Step = (typeof STEPS)[number];

/** Clears the form when the step changes, since `form.set` only merges. */
const NO_FIELDS = Object.fromEntries(Object.keys(maintenanceSchema.fields).map((name) => [name, undefined]));

function ServiceForm({ service, opensOnLog }: { service: Service; opensOnLog: boolean }): ReactNode {
  const t = useTexts(vehicleMessages);
  const { deleteTitle } = useTexts(formMessages);
  const common = useTexts(commonMessages);
  const { today, currency } = useModuleContext();
  const { record, vehicle } = service;
  const [drafts] = useKeptState('drafts', (): Record<Step, Maintenance> => {
    // The interval is stored now. Otherwise it would be worked out again from the postponed date, and grow.
    const { months: everyMonths, km: everyKm } = intervalOf(record);
    return {
      log: { ...followUp(record, vehicle, today), currency },
      due: { everyMonths, everyKm, ...record },
    };
  });
  const form = useForm({
    key: `service:${record.id}`,
    initial: opensOnLog || isDue(service, today) ? drafts.log : drafts.due,
    check: (values) => ({ ...nextDueProblems(values), ...problemsOf(maintenanceSchema, values) }),
  });
  const step: Step = form.values.id === record.id ? 'due' : 'log';

  const remove = async (): Promise<boolean> => {
    const message = record.isPlanned ? undefined : t.recordStays;
    const isConfirmed = await confirm({
      title: deleteTitle(record.type),
      message,
      confirmLabel: common.delete,
    });
    if (isConfirmed) deleteService(record);
    return isConfirmed;
  };

  return (
    <EditorFrame
      title={t.maintenance}
      form={form}
      onSave={askAndSave}
      onDelete={step === 'due' ? remove : undefined}
      alerts
    >
      {record.isPlanned && step === 'due' ? (
        <TitleField {...form.field('type')} label={t.plannedType} />
      ) : (
        <AppText variant="subheading">{caption(record.type, vehicle.name)}</AppText>
      )}
      <Choices
        label={t.status}
        options={STEPS.map((value) => ({ value, label: t.steps[value] }))}
        value={step}
        onChange={(picked) => picked !== step && form.set({ ...NO_FIELDS, ...drafts[picked] })}
        testID="service-step"
      />
      <RowGroup>
        {step === 'log' && <DoneFields form={form} vehicle={vehicle} />}
        <DueFields form={form} vehicle={vehicle} isDueOnly={step === 'due'} />
      </RowGroup>
    </EditorFrame>
  );
}

export function ServiceEditor({ id, opensOnLog }: { id: string; opensOnLog: boolean }): ReactNode {
  const t = useTexts(vehicleMessages);
  const service = useOpened('service', () => {
    const { vehicles, maintenance } = useStore.getState();
    return comingServices(vehicles, maintenance).find(({ record }) => record.id === id);
  });
  return service ? (
    <ServiceForm service={service} opensOnLog={opensOnLog} />
  ) : (
    <MissingRecord title={t.maintenance} />
  );
}

// Adds or edits a maintenance record. With a `serviceId` in the route, it shows `ServiceEditor` instead.
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { ChoiceField } from '@/components/form/ChoiceField';
import { RecordEditor } from '@/components/form/RecordEditor';
import { RowGroup } from '@/components/form/RowGroup';
import { Sheet } from '@/components/form/Sheet';
import { TitleField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { Choices } from '@/components/ui/Chip';
import { EmptyState } from '@/components/ui/EmptyState';
import { glyphs } from '@/components/ui/glyphs';
import { clearingHiddenFaults, deleteMaintenance } from '@/data/modules/vehicle/actions';
import { vehicleMessages } from '@/data/modules/vehicle/messages';
import { vehicleEditor } from '@/data/modules/vehicle/plans';
import { nextDueProblems } from '@/data/modules/vehicle/readings';
import type { Maintenance } from '@/data/modules/vehicle/schema';
import { typeSuggestions } from '@/data/modules/vehicle/services';
import { useStore } from '@/data/storage/store';
import { caption } from '@/lib/i18n/messages';

import { DoneFields, DueFields } from './MaintenanceFields';
import { askAndSave } from './questions';
import { ServiceEditor } from './ServiceEditor';

const STATUSES = ['done', 'planned'] as const;

/**
 * Offers the types already in use, because a new record replaces a coming service only if their types match.
 */
function TypeSuggestions({ form }: { form: Form<Maintenance> }): ReactNode {
  const t = useTexts(vehicleMessages);
  const { vehicleId, type } = form.values;
  const maintenance = useStore((state) => state.maintenance);
  return (
    <Choices
      label={t.type}
      options={typeSuggestions(maintenance, vehicleId, t.commonTypes).map((name) => ({
        value: name,
        label: name,
      }))}
      value={type}
      onChange={form.field('type').onChange}
    />
  );
}

export function MaintenanceEditor(): ReactNode {
  const t = useTexts(vehicleMessages);
  const { today, currency } = useModuleContext();
  const { vehicleId, serviceId, step } = useLocalSearchParams<Record<string, string>>();
  const vehicles = useStore((state) => state.vehicles);
  const given = vehicles.find(({ id }) => id === vehicleId);
  const vehicle = given ?? vehicles[0];
  if (serviceId) return <ServiceEditor id={serviceId} opensOnLog={step === 'log'} />;
  if (!vehicle) {
    return (
      <Sheet title={t.maintenance}>
        <EmptyState icon={glyphs.vehicle} {...t.noVehicles} onAdd={() => router.replace(vehicleEditor())} />
      </Sheet>
    );
  }
  return (
    <RecordEditor
      collection="maintenance"
      title={t.maintenance}
      blank={{ vehicleId: vehicle.id, type: '', date: today, currency }}
      nameOf={({ type }) => type}
      check={nextDueProblems}
      onSave={askAndSave}
      onDelete={deleteMaintenance}
      alerts
    >
      {(form, isNew) => {
        const { isPlanned = false } = form.values;
        const chosen = vehicles.find(({ id }) => id === form.values.vehicleId) ?? vehicle;
        return (
          <>
            <TitleField {...form.field('type')} label={isPlanned ? t.plannedType : t.type} />
            {isNew && <TypeSuggestions form={form} />}
            <RowGroup>
              {isNew && !given && (
                <ChoiceField
                  {...form.field('vehicleId')}
                  icon={glyphs.vehicle}
                  label={t.vehicle}
                  options={vehicles.map(({ id, name, plate }) => ({
                    value: id,
                    label: caption(name, plate),
                  }))}
                />
              )}
              {isNew && (
                <ChoiceField
                  icon={glyphs.service}
                  label={t.status}
                  options={STATUSES.map((value) => ({ value, label: t.statuses[value] }))}
                  value={isPlanned ? 'planned' : 'done'}
                  onChange={(status) =>
                    form.set(
                      clearingHiddenFaults(form.values, { isPlanned: status === 'planned' || undefined }),
                    )
                  }
                  startsOpen
                  testID="field-status"
                />
              )}
              {!isPlanned && <DoneFields form={form} vehicle={chosen} />}
              <DueFields form={form} vehicle={chosen} isDueOnly={isPlanned} />
            </RowGroup>
          </>
        );
      }}
    </RecordEditor>
  );
}

// One vehicle: its coming services and its maintenance history.
import { router } from 'expo-router';
import Pencil from 'lucide-react-native/icons/pencil';
import type { ReactNode } from 'react';

import { tickOccurrence } from '@/components/agenda/tick';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { useRouteRecord } from '@/components/hooks/navigation';
import { Button } from '@/components/ui/Button';
import { section } from '@/components/ui/CardList';
import { CheckMark } from '@/components/ui/CheckMark';
import { glyphs } from '@/components/ui/glyphs';
import { useLayout } from '@/components/ui/layout';
import { ListScreen } from '@/components/ui/ListScreen';
import { Row } from '@/components/ui/Row';
import { currentPlan } from '@/data/agenda/actions';
import { occurrenceOn } from '@/data/agenda/occurrences';
import { intervalOf } from '@/data/modules/vehicle/intervals';
import { describeDue, describeInterval, vehicleMessages } from '@/data/modules/vehicle/messages';
import { maintenanceEditor, vehicleEditor } from '@/data/modules/vehicle/plans';
import type { Maintenance, Vehicle } from '@/data/modules/vehicle/schema';
import {
  comingServices,
  dueDayOf,
  formatKm,
  historyOf,
  isDue,
  type Service,
  soonestFirst,
} from '@/data/modules/vehicle/services';
import { useStore } from '@/data/storage/store';
import { formatRelativeDay } from '@/lib/dates/format';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { formatMoney } from '@/lib/money/format';

function ServiceRow({ service }: { service: Service }): ReactNode {
  const t = useTexts(vehicleMessages);
  const context = useModuleContext();
  const { record } = service;
  const { done } = useTexts(commonMessages);
  const due = isDue(service, context.today);
  const day = dueDayOf(service, context.today);
  const tick = (): void => {
    const plan = currentPlan(record.id);
    if (plan && day) tickOccurrence(occurrenceOn(plan, day));
  };
  const interval = describeInterval(intervalOf(record), context.locale.language);
  return (
    <Row
      icon={glyphs.service}
      title={record.type}
      caption={caption(
        due && t.due,
        describeDue(record, context) + (interval ? `, ${t.thenEvery(interval)}` : ''),
      )}
      captionTone={due ? 'olive' : undefined}
      trailing={
        day && (
          <CheckMark label={`${done}: ${record.type}`} checked={false} onPress={tick} testID="service-tick" />
        )
      }
      onPress={() => router.push(maintenanceEditor({ serviceId: record.id }))}
      testID="service-row"
    />
  );
}

function MaintenanceRow({ record }: { record: Maintenance }): ReactNode {
  const { today, locale, currency } = useModuleContext();
  const { id, type, date, odometerKm, costMinor } = record;
  return (
    <Row
      title={type}
      caption={caption(
        formatRelativeDay(date, today, locale),
        odometerKm !== undefined && formatKm(odometerKm, locale.language),
      )}
      value={costMinor ? formatMoney(costMinor, record.currency ?? currency, locale.language) : undefined}
      onPress={() => router.push(maintenanceEditor({ id }))}
      testID="maintenance-row"
    />
  );
}

function VehicleDetails({ vehicle }: { vehicle: Vehicle }): ReactNode {
  const layout = useLayout();
  const t = useTexts(vehicleMessages);
  const { today, locale } = useModuleContext();
  const { id, name, plate, odometerKm } = vehicle;
  const maintenance = useStore((state) => state.maintenance);
  const services = comingServices([vehicle], maintenance);
  const history = historyOf(maintenance, id);
  return (
    <ListScreen<Service | Maintenance>
      title={name}
      subtitle={caption(plate, formatKm(odometerKm, locale.language))}
      actions={
        <Button
          kind="link"
          icon={Pencil}
          label={t.editVehicle}
          onPress={() => router.push(vehicleEditor(id))}
          style={layout.shrink}
          testID="edit"
        />
      }
      onAdd={() => router.push(maintenanceEditor({ vehicleId: id }))}
      rows={[...section(t.upcoming, soonestFirst(services, today)), ...section(t.history, history)]}
      renderRow={(row) => ('record' in row ? <ServiceRow service={row} /> : <MaintenanceRow record={row} />)}
      empty={{ icon: glyphs.service, ...t.noRecords }}
    />
  );
}

export function VehicleScreen(): ReactNode {
  const vehicle = useRouteRecord('vehicles', '/vehicle');
  return vehicle && <VehicleDetails vehicle={vehicle} />;
}

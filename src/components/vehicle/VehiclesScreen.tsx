import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import { Row } from '@/components/ui/Row';
import { vehicleMessages } from '@/data/modules/vehicle/messages';
import { vehicleEditor, vehiclePage } from '@/data/modules/vehicle/plans';
import type { Vehicle } from '@/data/modules/vehicle/schema';
import { comingServices, formatKm, isDue } from '@/data/modules/vehicle/services';
import { useStore } from '@/data/storage/store';
import { caption } from '@/lib/i18n/messages';

function VehicleRow({ vehicle }: { vehicle: Vehicle }): ReactNode {
  const t = useTexts(vehicleMessages);
  const { today, locale } = useModuleContext();
  const { id, name, plate, odometerKm } = vehicle;
  const maintenance = useStore((state) => state.maintenance);
  const services = comingServices([vehicle], maintenance);
  const dueCount = services.filter((service) => isDue(service, today)).length;
  return (
    <Row
      icon={glyphs.vehicle}
      title={name}
      caption={caption(plate, formatKm(odometerKm, locale.language), dueCount > 0 && t.servicesDue(dueCount))}
      captionTone={dueCount > 0 ? 'olive' : undefined}
      onPress={() => router.push(vehiclePage(id))}
      testID="vehicle-row"
    />
  );
}

export function VehiclesScreen(): ReactNode {
  const t = useTexts(vehicleMessages);
  const vehicles = useStore((state) => state.vehicles);
  return (
    <ListScreen
      title={t.vehicle}
      onAdd={() => router.push(vehicleEditor())}
      rows={vehicles}
      renderRow={(vehicle: Vehicle) => <VehicleRow vehicle={vehicle} />}
      empty={{ icon: glyphs.vehicle, ...t.noVehicles }}
    />
  );
}

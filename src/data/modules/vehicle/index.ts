import {
  defineCollection,
  defineModule,
  perRecord,
  type RecordContext,
  type SearchEntry,
} from '@/data/module';
import { formatRelativeDay } from '@/lib/dates/format';
import { caption, type Localized } from '@/lib/i18n/messages';
import { formatMoney } from '@/lib/money/format';

import { describeDue } from './messages';
import { maintenanceEditor, servicePlans, serviceType, vehiclePage, withServiceRecord } from './plans';
import { type Maintenance, maintenanceSchema, type Vehicle, vehicleSchema } from './schema';
import { comingServices, isDue } from './services';

const servicesDue: Localized<(count: number) => string> = {
  en: (count) => (count === 1 ? 'service due' : 'services due'),
  tr: () => 'zamanı gelen bakım',
};

const vehicleEntry = ({ id, name, plate }: Vehicle): SearchEntry => ({
  id,
  glyph: 'vehicle',
  title: name,
  text: plate,
  href: vehiclePage(id),
});

const maintenanceEntry = (record: Maintenance, context: RecordContext, vehicleName?: string): SearchEntry => {
  const { id, type, date, costMinor, currency = context.currency, isPlanned } = record;
  const { locale } = context;
  return {
    id,
    glyph: 'service',
    title: type,
    text: caption(vehicleName, costMinor !== undefined && formatMoney(costMinor, currency, locale.language)),
    detail: (shown) =>
      isPlanned ? describeDue(record, shown) : formatRelativeDay(date, shown.today, locale),
    href: maintenanceEditor(isPlanned ? { serviceId: id } : { id }),
  };
};

export const vehicleModule = defineModule({
  name: 'vehicle',
  title: { en: 'Vehicle', tr: 'Araç' },
  glyph: 'vehicle',
  href: '/vehicle',
  collections: {
    vehicles: defineCollection({ label: { en: 'Vehicles', tr: 'Araçlar' }, schema: () => vehicleSchema }),
    maintenance: defineCollection({
      label: { en: 'Maintenance records', tr: 'Bakım kayıtları' },
      schema: () => maintenanceSchema,
      parent: { collection: 'vehicles', field: 'vehicleId' },
    }),
  },
  creatable: [
    { label: { en: 'Vehicle', tr: 'Araç' }, glyph: 'vehicle', href: '/vehicle/edit' },
    { label: serviceType.label, glyph: 'service', href: '/vehicle/maintenance-edit' },
  ],
  tile({ vehicles, maintenance }, { today, locale }) {
    const due = comingServices(vehicles, maintenance).filter((service) => isDue(service, today));
    return { figure: String(due.length), caption: servicesDue[locale.language](due.length) };
  },
  plans: servicePlans,
  onSettled: withServiceRecord,
  searchEntries({ vehicles, maintenance }) {
    const names = new Map(vehicles.map(({ id, name }) => [id, name]));
    const done = new Set(maintenance.map(({ follows }) => follows));
    const listed = maintenance.filter(({ id, isPlanned }) => !isPlanned || !done.has(id));
    return [
      perRecord(vehicles, vehicleEntry),
      perRecord(listed.reverse(), maintenanceEntry, { relatedOf: ({ vehicleId }) => names.get(vehicleId) }),
    ];
  },
});

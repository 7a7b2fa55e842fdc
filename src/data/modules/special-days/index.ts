import { defineCollection, defineModule, perRecord, type SearchEntry } from '@/data/module';
import { daysBetween, laterDay } from '@/lib/dates/days';
import { formatRelativeDay } from '@/lib/dates/format';
import { commonMessages } from '@/lib/i18n/common';

import { specialDaysMessages } from './messages';
import { type SpecialDay, specialDaySchema, type Trip, tripSchema } from './schema';
import {
  nextDateOf,
  planOfSpecialDay,
  specialDayEditor,
  specialDaysFrom,
  specialDayType,
} from './specialDays';
import { plansOfTrip, tripEditor, tripsAround, tripType } from './trips';

const specialDayEntry = (specialDay: SpecialDay): SearchEntry => ({
  id: specialDay.id,
  glyph: 'specialDay',
  title: specialDay.title,
  detail: ({ today, locale }) => formatRelativeDay(nextDateOf(specialDay, today), today, locale),
  href: specialDayEditor(specialDay.id),
});

const tripEntry = ({ id, destination, startDate, checklist }: Trip): SearchEntry => ({
  id,
  glyph: 'trip',
  title: destination,
  text: checklist.map(({ text }) => text).join(', '),
  detail: ({ today, locale }) => formatRelativeDay(startDate, today, locale),
  href: tripEditor(id),
});

export const specialDaysModule = defineModule({
  name: 'special-days',
  title: { en: 'Special Days & Travel', tr: 'Özel Günler ve Seyahat' },
  glyph: 'specialDay',
  href: '/special-days',
  collections: {
    specialDays: defineCollection({
      label: { en: 'Special days', tr: 'Özel günler' },
      schema: () => specialDaySchema,
    }),
    trips: defineCollection({ label: { en: 'Trips', tr: 'Seyahatler' }, schema: () => tripSchema }),
  },
  creatable: [
    { label: specialDayType.label, glyph: 'specialDay', href: '/special-days/edit' },
    { label: tripType.label, glyph: 'trip', href: '/special-days/trip-edit' },
  ],
  tile({ specialDays, trips }, { today, locale }) {
    const t = specialDaysMessages[locale.language];
    const [specialDay] = specialDaysFrom(specialDays, today);
    const [trip] = tripsAround(trips, today).upcoming;
    const [next] = [
      specialDay && nextDateOf(specialDay, today),
      trip && laterDay(trip.startDate, today),
    ].sort();
    if (!next) return { figure: '0', caption: t.nothingAhead };
    const days = daysBetween(today, next);
    return days === 0
      ? { figure: commonMessages[locale.language].today, caption: t.nextOne }
      : { figure: String(days), caption: t.daysToNext(days) };
  },
  plans: ({ specialDays, trips }) => [
    perRecord(specialDays, planOfSpecialDay),
    perRecord(trips, plansOfTrip),
  ],
  searchEntries: ({ specialDays, trips }) => [
    perRecord(specialDays, specialDayEntry),
    perRecord(trips, tripEntry),
  ],
});

import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { useModuleContext, useTexts, useToday } from '@/components/hooks/context';
import { useRouteTab } from '@/components/hooks/navigation';
import { section } from '@/components/ui/CardList';
import { Choices } from '@/components/ui/Chip';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import { Row } from '@/components/ui/Row';
import { specialDaysModule } from '@/data/modules/special-days';
import { specialDaysMessages } from '@/data/modules/special-days/messages';
import type { SpecialDay, Trip } from '@/data/modules/special-days/schema';
import { nextDateOf, specialDayEditor, specialDaysFrom } from '@/data/modules/special-days/specialDays';
import { tripEditor, tripsAround } from '@/data/modules/special-days/trips';
import { describeYears } from '@/data/modules/special-days/yearlyDate';
import { useStore } from '@/data/storage/store';
import { daysBetween } from '@/lib/dates/days';
import { formatRelativeDay } from '@/lib/dates/format';
import { caption } from '@/lib/i18n/messages';

const TABS = ['specialDays', 'trips'] as const;

function SpecialDayRow({ specialDay }: { specialDay: SpecialDay }): ReactNode {
  const t = useTexts(specialDaysMessages);
  const { today, locale } = useModuleContext();
  const next = nextDateOf(specialDay, today);
  const wait = daysBetween(today, next);
  return (
    <Row
      icon={glyphs.specialDay}
      title={specialDay.title}
      caption={caption(
        formatRelativeDay(next, today, locale),
        wait > 1 && t.inDays(wait),
        describeYears(specialDay, next, locale.language),
      )}
      captionTone={wait === 0 ? 'blue' : undefined}
      onPress={() => router.push(specialDayEditor(specialDay.id))}
      testID="special-day-row"
    />
  );
}

function TripRow({ trip: { id, destination, startDate, endDate, checklist } }: { trip: Trip }): ReactNode {
  const t = useTexts(specialDaysMessages);
  const { today, locale } = useModuleContext();
  const dates = [...new Set([startDate, endDate])].map((day) => formatRelativeDay(day, today, locale));
  const ticked = checklist.filter(({ done }) => done).length;
  return (
    <Row
      icon={glyphs.trip}
      title={destination}
      caption={caption(dates.join(' – '), checklist.length > 0 && t.ticked(ticked, checklist.length))}
      captionTone={startDate <= today && today <= endDate ? 'blue' : undefined}
      faded={endDate < today}
      onPress={() => router.push(tripEditor(id))}
      testID="trip-row"
    />
  );
}

export function SpecialDaysScreen(): ReactNode {
  const t = useTexts(specialDaysMessages);
  const title = useTexts(specialDaysModule.title);
  const today = useToday();
  const { tab, listedTab, setTab } = useRouteTab(TABS);
  const specialDays = useStore((state) => state.specialDays);
  const trips = useStore((state) => state.trips);
  const options = TABS.map((value) => ({ value, label: t[value] }));
  const tabs = <Choices label={title} options={options} value={tab} onChange={setTab} testID="show" />;
  const add = (): void => router.push(tab === 'specialDays' ? specialDayEditor() : tripEditor());

  if (listedTab === 'specialDays') {
    return (
      <ListScreen<SpecialDay>
        title={title}
        rows={section(t.upcoming, specialDaysFrom(specialDays, today))}
        renderRow={(specialDay) => <SpecialDayRow specialDay={specialDay} />}
        empty={{ icon: glyphs.specialDay, title: t.noSpecialDays, hint: t.noSpecialDaysHint }}
        onAdd={add}
        page={listedTab}
      >
        {tabs}
      </ListScreen>
    );
  }
  const { upcoming, past } = tripsAround(trips, today);
  return (
    <ListScreen<Trip>
      title={title}
      rows={section(t.upcoming, upcoming).concat(section(t.past, past))}
      renderRow={(trip) => <TripRow trip={trip} />}
      empty={{ icon: glyphs.trip, title: t.noTrips, hint: t.noTripsHint }}
      onAdd={add}
      page={listedTab}
    >
      {tabs}
    </ListScreen>
  );
}

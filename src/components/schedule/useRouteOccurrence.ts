import { useLocalSearchParams } from 'expo-router';

import { useToday } from '@/components/hooks/context';
import { useKeptState } from '@/components/lock/useKeptState';
import { currentPlan } from '@/data/agenda/actions';
import { occurrenceOn, openOn } from '@/data/agenda/occurrences';
import type { Occurrence } from '@/data/agenda/plan';
import { currentOccurrence } from '@/data/edits/draft';
import { isPlannedAt } from '@/lib/dates/wallClock';

/**
 * The occurrence that the route's `id` and `slot` name, as it was when the route opened. If the slot is
 * missing or no longer exists, it is the record's `currentOccurrence`.
 */
export function useRouteOccurrence(): Occurrence | undefined {
  const { id, slot = '' } = useLocalSearchParams<{ id?: string; slot?: string }>();
  const today = useToday();
  const [occurrence] = useKeptState('occurrence', (): Occurrence | undefined => {
    const plan = currentPlan(id);
    if (!plan?.type.collection) return undefined;
    const named = isPlannedAt(slot) ? occurrenceOn(plan, slot) : undefined;
    return named && (named.outcome || openOn(plan, slot)) ? named : currentOccurrence(plan, today);
  });
  return occurrence;
}

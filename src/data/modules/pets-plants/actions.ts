import { isOwed } from '@/data/agenda/missed';
import { addScheduled, commitSaved, revise } from '@/data/edits/actions';
import { changesOf, type Edit, type Scope } from '@/data/edits/draft';
import { newRecord } from '@/data/schedule/schedule';
import { useStore } from '@/data/storage/store';
import { earlierDay, laterDay } from '@/lib/dates/days';
import { localDay, plannedDay } from '@/lib/dates/wallClock';

import type { CareTaskDraft } from './schema';

export const addCareTask = (draft: CareTaskDraft, now: Date): void =>
  addScheduled('careTasks', newRecord(draft, localDay(now)), now);

/** An overdue task is one row for all its missed days, so giving it a new date clears all of them. */
export function editCareTask(edit: Edit, scope: Scope, now: Date): void {
  const { occurrence, after } = edit;
  const revision = revise(edit, scope, now);
  if (!revision) return;
  const today = localDay(now);
  if (changesOf(edit).date && !occurrence.outcome && occurrence.dueDay <= today && isOwed(occurrence)) {
    const cleared = earlierDay(today, plannedDay(after.startAt));
    revision.changeSchedule({ clearedBefore: laterDay(cleared, revision.schedule.clearedBefore ?? cleared) });
  }
  commitSaved(revision.toPatch(useStore.getState()), occurrence.plan.id, now);
}

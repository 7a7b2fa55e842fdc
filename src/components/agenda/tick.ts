// What a tap on an occurrence's check mark does, in any list.
import { router } from 'expo-router';

import { confirm } from '@/components/ui/dialogs';
import { completeOccurrence, reopenOccurrence } from '@/data/agenda/actions';
import { doseMeantBy, isFarAhead } from '@/data/agenda/doses';
import { agendaMessages } from '@/data/agenda/messages';
import type { AgendaItem } from '@/data/agenda/missed';
import { currentContext, currentTexts } from '@/data/services/context';
import { reportFailure } from '@/data/services/notices';
import { formatWhen } from '@/lib/dates/format';
import { localPlannedAt } from '@/lib/dates/wallClock';
import { confirmByTouch } from '@/lib/platform/feedback';

function complete(item: AgendaItem): void {
  completeOccurrence(item, new Date());
  confirmByTouch().catch(reportFailure);
}

async function takeEarly(dose: AgendaItem): Promise<void> {
  const t = currentTexts(agendaMessages);
  const { today, locale } = currentContext();
  const message = t.notDueUntil(dose.title, formatWhen(dose.dueDay, dose.time, today, locale));
  if (await confirm({ title: t.takeEarly, message, confirmLabel: t.takeNow, warns: false })) complete(dose);
}

async function reopenIfConfirmed(item: AgendaItem, message: string): Promise<void> {
  const t = currentTexts(agendaMessages);
  if (await confirm({ title: t.reopenTitle(item.title), message, confirmLabel: t.reopen }))
    reopenOccurrence(item);
}

/** Completes or reopens it. It asks first where a value is missing, a dose is far ahead, or an entry would be lost. */
export function tickOccurrence(item: AgendaItem): void {
  const { reopenWarning, tickEditor } = item.plan;
  if (item.outcome && reopenWarning) return void reopenIfConfirmed(item, reopenWarning).catch(reportFailure);
  if (item.outcome) return reopenOccurrence(item);
  if (tickEditor) return router.push(tickEditor(item.slot));
  if (!item.plan.type.isDose) return complete(item);
  const now = localPlannedAt(new Date());
  const dose = doseMeantBy(item, now);
  if (isFarAhead(dose, now)) takeEarly(dose).catch(reportFailure);
  else complete(dose);
}

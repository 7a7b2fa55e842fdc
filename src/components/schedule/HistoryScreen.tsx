// The past occurrences of one repeating record, each done, skipped or missed. Tapping one corrects it.
import { useLocalSearchParams } from 'expo-router';
import Check from 'lucide-react-native/icons/check';
import CircleDashed from 'lucide-react-native/icons/circle-dashed';
import History from 'lucide-react-native/icons/history';
import SkipForward from 'lucide-react-native/icons/skip-forward';
import { type ReactNode, useCallback } from 'react';

import { useModuleContext, usePlans, useTexts } from '@/components/hooks/context';
import { useSlicedWork } from '@/components/hooks/pacing';
import { CardList } from '@/components/ui/CardList';
import { ask } from '@/components/ui/dialogs';
import { EmptyState } from '@/components/ui/EmptyState';
import { Header } from '@/components/ui/Header';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { settleOccurrence } from '@/data/agenda/actions';
import { correctedOutcome, historyOf, STATUSES, statusOf } from '@/data/agenda/history';
import { agendaMessages } from '@/data/agenda/messages';
import { type Occurrence, occurrenceKey, type Plan } from '@/data/agenda/plan';
import { reportFailure } from '@/data/services/notices';
import type { Work } from '@/data/storage/slices';
import type { Day } from '@/lib/dates/days';
import { formatWhen } from '@/lib/dates/format';
import { caption } from '@/lib/i18n/messages';

import { scheduleMessages } from './messages';

const ICONS = { done: Check, skipped: SkipForward, missed: CircleDashed };

function HistoryRow({ occurrence }: { occurrence: Occurrence }): ReactNode {
  const words = useTexts(agendaMessages);
  const { today, locale } = useModuleContext();
  const { plan, title, detail } = occurrence;
  const status = statusOf(occurrence);
  const when = formatWhen(occurrence.dueDay, occurrence.time, today, locale);
  const { doneLabel, missedLabel } = plan.type;
  const labels = {
    done: doneLabel?.[locale.language] ?? words.done,
    skipped: words.skipped,
    missed: missedLabel?.[locale.language] ?? words.missed,
  };
  const correct = async (): Promise<void> => {
    const options = STATUSES.map((value) => ({
      value,
      label: labels[value],
      icon: ICONS[value],
      testID: `status-${value}`,
    }));
    const chosen = await ask({ title: when, options });
    if (chosen) settleOccurrence(occurrence, correctedOutcome(occurrence, chosen));
  };
  return (
    <Row
      icon={ICONS[status]}
      title={when}
      caption={caption(title !== plan.title && title, detail)}
      value={labels[status]}
      valueColor={status === 'done' ? 'blue' : 'textThird'}
      onPress={() => correct().catch(reportFailure)}
      testID="history-row"
    />
  );
}

function* historyOrNone(plan: Plan | undefined, today: Day): Work<Occurrence[]> {
  return plan ? yield* historyOf(plan, today) : [];
}

export function HistoryScreen(): ReactNode {
  const t = useTexts(scheduleMessages);
  const { today } = useModuleContext();
  const { id } = useLocalSearchParams<{ id?: string }>();
  const plan = usePlans().find((candidate) => candidate.id === id);
  const history = useSlicedWork(useCallback(() => historyOrNone(plan, today), [plan, today]));
  return (
    <Screen>
      <CardList
        rows={history ?? []}
        keyOf={occurrenceKey}
        renderRow={(occurrence) => <HistoryRow occurrence={occurrence} />}
        header={<Header title={t.history} subtitle={caption(plan?.title, t.historySubtitle)} />}
        empty={history && <EmptyState icon={History} title={t.historyEmpty} hint={t.historyHint} />}
      />
    </Screen>
  );
}

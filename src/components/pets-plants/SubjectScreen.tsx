// One pet's or plant's page, which lists its care tasks.
import { router } from 'expo-router';
import Pencil from 'lucide-react-native/icons/pencil';
import type { ReactNode } from 'react';

import { tickOccurrence } from '@/components/agenda/tick';
import { useModuleContext, useModulePlans, useTexts, useToday } from '@/components/hooks/context';
import { useRouteRecord } from '@/components/hooks/navigation';
import { MenuButton } from '@/components/schedule/MenuButton';
import { describePause } from '@/components/schedule/messages';
import { IconButton } from '@/components/ui/Button';
import { CheckMark } from '@/components/ui/CheckMark';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import { Row } from '@/components/ui/Row';
import { describeSchedule } from '@/data/agenda/describe';
import { petsPlantsModule } from '@/data/modules/pets-plants';
import { describeDue, type DueTask, dueTasksOf } from '@/data/modules/pets-plants/due';
import { petsPlantsMessages } from '@/data/modules/pets-plants/messages';
import type { CareSubject } from '@/data/modules/pets-plants/schema';
import { actionName, subjectEditor, taskEditor, tasksOf } from '@/data/modules/pets-plants/tasks';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';

function TaskRow({ due, kind }: { due: DueTask; kind: CareSubject['kind'] }): ReactNode {
  const context = useModuleContext();
  const { done } = useTexts(commonMessages);
  const { task, item, isOverdue } = due;
  const { id, action, schedule } = task;
  const title = actionName(action, kind, context.locale.language);
  const isDue = !item.outcome && item.dueDay <= context.today;
  return (
    <Row
      title={title}
      caption={caption(
        describeDue(due, context),
        describeSchedule(schedule, context),
        describePause(schedule, context),
      )}
      captionTone={isOverdue ? 'olive' : undefined}
      trailing={
        <>
          {isDue && (
            <CheckMark
              label={`${done}: ${title}`}
              checked={false}
              onPress={() => tickOccurrence(item)}
              testID="care-task-tick"
            />
          )}
          <MenuButton item={item} testID="care-task-more" />
        </>
      }
      onPress={() => router.push(taskEditor({ id, slot: item.slot }))}
      testID="care-task-row"
    />
  );
}

function TaskList({ subject }: { subject: CareSubject }): ReactNode {
  const t = useTexts(petsPlantsMessages);
  const { id, kind, name } = subject;
  return (
    <ListScreen
      title={name}
      subtitle={t.kinds[kind]}
      actions={
        <IconButton
          icon={Pencil}
          label={t.editSubject(name)}
          onPress={() => router.push(subjectEditor(id))}
          testID="edit"
        />
      }
      rows={useDueTasks(subject)}
      renderRow={(due) => <TaskRow due={due} kind={subject.kind} />}
      empty={{ icon: glyphs[kind], title: t.noTasks, hint: t.noTasksHint }}
      onAdd={() => router.push(taskEditor({ subjectId: id }))}
    />
  );
}

export function SubjectScreen(): ReactNode {
  const subject = useRouteRecord('careSubjects', petsPlantsModule.href);
  return subject && <TaskList subject={subject} />;
}

export function useDueTasks(subject: CareSubject): DueTask[] {
  const careTasks = useStore((state) => state.careTasks);
  const plans = useModulePlans(petsPlantsModule);
  const today = useToday();
  return dueTasksOf(tasksOf(careTasks, subject.id), plans, today);
}

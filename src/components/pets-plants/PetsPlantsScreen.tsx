import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import { Row } from '@/components/ui/Row';
import { petsPlantsModule } from '@/data/modules/pets-plants';
import { describeDue } from '@/data/modules/pets-plants/due';
import { petsPlantsMessages } from '@/data/modules/pets-plants/messages';
import type { CareSubject } from '@/data/modules/pets-plants/schema';
import { actionName, subjectEditor, subjectPage } from '@/data/modules/pets-plants/tasks';
import { useStore } from '@/data/storage/store';
import { caption } from '@/lib/i18n/messages';

import { useDueTasks } from './SubjectScreen';

function SubjectRow({ subject }: { subject: CareSubject }): ReactNode {
  const t = useTexts(petsPlantsMessages);
  const context = useModuleContext();
  const [next] = useDueTasks(subject);
  return (
    <Row
      icon={glyphs[subject.kind]}
      title={subject.name}
      caption={
        next
          ? caption(
              actionName(next.task.action, subject.kind, context.locale.language),
              describeDue(next, context),
            )
          : t.noTasks
      }
      captionTone={next?.isOverdue ? 'olive' : undefined}
      onPress={() => router.push(subjectPage(subject.id))}
      testID="subject-row"
    />
  );
}

export function PetsPlantsScreen(): ReactNode {
  const t = useTexts(petsPlantsMessages);
  return (
    <ListScreen
      title={useTexts(petsPlantsModule.title)}
      rows={useStore((state) => state.careSubjects)}
      renderRow={(subject) => <SubjectRow subject={subject} />}
      empty={{ icon: glyphs.pet, title: t.noSubjects, hint: t.noSubjectsHint }}
      onAdd={() => router.push(subjectEditor())}
    />
  );
}

import { router } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { FlatList } from 'react-native';

import { Sheet } from '@/components/form/Sheet';
import { useTexts } from '@/components/hooks/context';
import { Button } from '@/components/ui/Button';
import { glyphs } from '@/components/ui/glyphs';
import { useLayout } from '@/components/ui/layout';
import { Row } from '@/components/ui/Row';
import { petsPlantsMessages } from '@/data/modules/pets-plants/messages';
import { subjectEditor } from '@/data/modules/pets-plants/tasks';
import { useStore } from '@/data/storage/store';

const ROWS_ON_A_TABLET = 30;

/** Asks which pet or plant a new care task is for, when the task was started from Today. */
export function SubjectChooser(): ReactNode {
  const layout = useLayout();
  const t = useTexts(petsPlantsMessages);
  const subjects = useStore((state) => state.careSubjects);
  const footer = (
    <Button
      kind="secondary"
      icon={Plus}
      label={t.addSubject}
      onPress={() => router.replace(subjectEditor())}
    />
  );
  return (
    <Sheet title={subjects.length > 0 ? t.chooseSubject : t.noSubjects} footer={footer} isList>
      <FlatList
        data={subjects}
        renderItem={({ item: { id, kind, name } }) => (
          <Row
            icon={glyphs[kind]}
            title={name}
            onPress={() => router.setParams({ subjectId: id })}
            testID="subject-choice"
          />
        )}
        initialNumToRender={ROWS_ON_A_TABLET}
        windowSize={3}
        contentContainerStyle={[layout.column, layout.scrollEnds]}
      />
    </Sheet>
  );
}

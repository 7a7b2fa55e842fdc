import Archive from 'lucide-react-native/icons/archive';
import Pencil from 'lucide-react-native/icons/pencil';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { IconButton } from '@/components/ui/Button';
import { Chip, ChipLine } from '@/components/ui/Chip';
import { useLayout } from '@/components/ui/layout';
import type { Label } from '@/data/modules/notes/labels';
import type { Filter } from '@/data/modules/notes/list';
import { notesMessages } from '@/data/modules/notes/messages';

import { chooseLabels } from './commands';

interface Props {
  labels: readonly Label[];
  hasArchive: boolean;
  filter: Filter;
  onChange(filter: Filter): void;
}

/** One line of chips above the list: all notes, the archive, and each label. */
export function NoteFilters({ labels, hasArchive, filter, onChange }: Props): ReactNode {
  const layout = useLayout();
  const t = useTexts(notesMessages);
  if (labels.length === 0 && !hasArchive) return null;
  const choice = (own: Filter): { role: 'radio'; selected: boolean; onPress(): void } => ({
    role: 'radio',
    selected: own.label === filter.label && own.isArchive === filter.isArchive,
    onPress: () => onChange(own),
  });
  return (
    <View style={layout.row}>
      <ChipLine label={t.filter}>
        <Chip label={t.all} {...choice({})} testID="notes-all" />
        {hasArchive && (
          <Chip icon={Archive} label={t.archive} {...choice({ isArchive: true })} testID="notes-archive" />
        )}
        {labels.map(({ name }) => (
          <Chip key={name} label={name} {...choice({ label: name })} testID="notes-label" />
        ))}
      </ChipLine>
      {labels.length > 0 && (
        <IconButton
          icon={Pencil}
          label={t.editLabels}
          onPress={() => chooseLabels([])}
          edge
          testID="notes-edit-labels"
        />
      )}
    </View>
  );
}

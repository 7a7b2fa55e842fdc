// A reminder can be made from another record, such as a note. This finds that record, and links back to it.
import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { useDerived, useTexts } from '@/components/hooks/context';
import { Button } from '@/components/ui/Button';
import { glyphs } from '@/components/ui/glyphs';
import { moduleSearchEntries } from '@/data/derived';
import type { SearchEntry } from '@/data/module';
import type { ReminderDraft } from '@/data/modules/reminders/schema';
import { modules } from '@/data/registry';

import { reminderMessages } from './messages';

type Source = Pick<ReminderDraft, 'sourceModule' | 'sourceId'>;

/** The record that a reminder is about, while it exists. */
export function useSource({ sourceModule, sourceId }: Source): SearchEntry | undefined {
  const module = modules.find(({ name }) => name === sourceModule);
  return useDerived(
    (records, context) =>
      module && moduleSearchEntries(module, records, context).find(({ id }) => id === sourceId),
  );
}

export function SourceLink(source: Source): ReactNode {
  const t = useTexts(reminderMessages);
  const entry = useSource(source);
  if (!entry) return null;
  return (
    <Button
      kind="secondary"
      label={t.openSource(entry.title)}
      icon={glyphs[entry.glyph]}
      onPress={() => router.replace(entry.href)}
      testID="reminder-source"
    />
  );
}

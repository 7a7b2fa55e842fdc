import { describeSchedule } from '@/data/agenda/describe';
import {
  defineCollection,
  defineModule,
  perRecord,
  type RecordContext,
  type SearchEntry,
} from '@/data/module';
import { caption } from '@/lib/i18n/messages';

import { alarmType, planOfReminder, reminderEditor, reminderType } from './plans';
import { type Reminder, reminderListSchema, reminderSchema } from './schema';

const title = { en: 'Reminders and alarms', tr: 'Hatırlatıcılar ve alarmlar' };

const searchEntryOf = (reminder: Reminder, _: RecordContext, listName?: string): SearchEntry => ({
  id: reminder.id,
  glyph: reminder.kind,
  title: reminder.title,
  text: caption(reminder.note, ...(reminder.steps?.map(({ text }) => text) ?? [])) || undefined,
  tags: listName === undefined ? undefined : [listName],
  detail: (context) => describeSchedule(reminder.schedule, context),
  href: reminderEditor(reminder.id),
});

export const remindersModule = defineModule({
  name: 'reminders',
  title,
  glyph: 'reminder',
  href: '/reminders',
  collections: {
    reminders: defineCollection({ label: title, schema: () => reminderSchema }),
    reminderLists: defineCollection({
      label: { en: 'Reminder lists', tr: 'Hatırlatıcı listeleri' },
      schema: () => reminderListSchema,
    }),
  },
  creatable: [
    { label: reminderType.label, glyph: 'reminder', href: '/reminders/edit' },
    { label: alarmType.label, glyph: 'alarm', href: '/reminders/edit?kind=alarm' },
  ],
  plans: ({ reminders }) => [perRecord(reminders, planOfReminder)],
  hasTickableHits: true,
  // Newest first: of several reminders with one title, people usually look for the latest.
  searchEntries({ reminders, reminderLists }) {
    const listNames = new Map<string | undefined, string>(reminderLists.map(({ id, name }) => [id, name]));
    return [
      perRecord([...reminders].reverse(), searchEntryOf, {
        relatedOf: ({ listId }) => listNames.get(listId),
      }),
    ];
  },
});

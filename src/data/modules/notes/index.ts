import { defineCollection, defineModule } from '@/data/module';
import { localDay } from '@/lib/dates/wallClock';

import { isStillKept, noteEntries } from './list';
import { notesMessages } from './messages';
import { noteSchema, noteVersionSchema } from './schema';

const title = { en: 'Notes', tr: 'Notlar' };

export const notesModule = defineModule({
  name: 'notes',
  title,
  glyph: 'note',
  href: '/notes',
  collections: {
    notes: defineCollection({ label: title, schema: () => noteSchema }),
    noteVersions: defineCollection({
      label: { en: 'Earlier versions of notes', tr: 'Notların eski sürümleri' },
      schema: () => noteVersionSchema,
      parent: { collection: 'notes', field: 'noteId' },
      isDeferred: true,
    }),
  },
  creatable: [{ label: { en: 'Note', tr: 'Not' }, glyph: 'note', href: '/notes/note' }],
  tile({ notes }, { locale }) {
    const count = notes.filter((note) => !note.trashedAt).length;
    return { figure: String(count), caption: notesMessages[locale.language].tileCaption(count) };
  },
  searchEntries: ({ notes }) => noteEntries(notes),
  tidy({ notes, noteVersions }, now, linkedIds) {
    const today = localDay(now);
    const kept = notes.filter((note) => isStillKept(note, today, linkedIds));
    if (kept.length === notes.length) return {};
    const ids = new Set(kept.map(({ id }) => id));
    return { notes: kept, noteVersions: noteVersions.filter(({ noteId }) => ids.has(noteId)) };
  },
});

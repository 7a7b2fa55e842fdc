// Google Keep's Takeout: one JSON file for each note.
import { array, boolean, type InferType, number, object, string } from 'yup';

import { OPEN_MARKER, withTick } from '@/data/modules/notes/checklist';
import { isBlank } from '@/data/modules/notes/text';
import { memoLast } from '@/lib/memo';

import { fileNameOf, joinText, type NoteItem, type Reader } from '../reader';

const KEEP_FIELD = /"(isTrashed|isArchived|userEditedTimestampUsec)"\s*:/;

/** Built at first use, so that yup does not load for other files. */
const keepNoteSchema = memoLast(() =>
  object({
    title: string(),
    textContent: string(),
    listContent: array(object({ text: string(), isChecked: boolean() })),
    annotations: array(object({ url: string(), title: string() })),
    labels: array(object({ name: string().defined() })),
    attachments: array(),
    sharees: array(),
    color: string(),
    isPinned: boolean(),
    isArchived: boolean(),
    isTrashed: boolean(),
    userEditedTimestampUsec: number(),
    createdTimestampUsec: number(),
  }),
);

type KeepNote = InferType<ReturnType<typeof keepNoteSchema>>;

function bodyOf({ textContent, listContent = [], annotations = [] }: KeepNote): string {
  const checklist = listContent.map(
    ({ text = '', isChecked = false }) => withTick(OPEN_MARKER, isChecked) + text.replace(/\s*\n\s*/g, ' '),
  );
  const body = joinText('\n', [textContent, ...checklist]);
  const links = annotations
    .filter(({ url }) => url && !body.includes(url))
    .map(({ title, url }) => joinText(': ', [title, url]));
  return joinText('\n\n', [body, links.join('\n')]);
}

function toItem(note: KeepNote): NoteItem {
  // A time that Keep does not know is 0.
  const microseconds = note.userEditedTimestampUsec || note.createdTimestampUsec;
  const item: NoteItem = {
    type: 'note',
    title: note.title ?? '',
    body: bodyOf(note),
    updatedAt: microseconds ? (new Date(microseconds / 1000).toJSON() ?? undefined) : undefined,
    labels: note.labels?.map(({ name }) => name),
    pinned: note.isPinned,
    archived: note.isArchived,
    trashed: note.isTrashed,
    remarks: [],
  };
  if (note.attachments?.length) item.remarks.push('attachments');
  if (note.sharees?.length) item.remarks.push('guests');
  if (note.color && note.color !== 'DEFAULT') item.remarks.push('colour');
  return item;
}

export const keepReader: Reader = {
  recognizes: (head) => /^\s*\{/.test(head) && KEEP_FIELD.test(head),
  *read({ path, text }) {
    const subject = fileNameOf(path);
    try {
      // A field that is null counts as absent.
      const fields: unknown = JSON.parse(text, (_, value) => value ?? undefined);
      const item = toItem(keepNoteSchema().validateSync(fields));
      // A drawing with no words leaves nothing to import.
      if (isBlank(item)) return { items: [], remarks: item.remarks.map((kind) => ({ kind, subject })) };
      return { items: [item], remarks: [] };
    } catch {
      return { items: [], remarks: [{ kind: 'unreadable', subject }] };
    }
  },
};

// The list of notes, with its search, its filters, and choosing several notes at once.

import { router } from 'expo-router';
import Archive from 'lucide-react-native/icons/archive';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Lock from 'lucide-react-native/icons/lock';
import LockOpen from 'lucide-react-native/icons/lock-open';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import Tag from 'lucide-react-native/icons/tag';
import Trash2 from 'lucide-react-native/icons/trash-2';
import { type ReactNode, startTransition, useDeferredValue, useMemo, useState } from 'react';

import { useTexts, useToday } from '@/components/hooks/context';
import { useKeptState, useKeptText } from '@/components/lock/useKeptState';
import { keyedByPosition, useRecordsWhileFocused, useSearchWords } from '@/components/search/results';
import { NothingFound, SearchField } from '@/components/search/SearchField';
import { IconButton } from '@/components/ui/Button';
import { CardList, section } from '@/components/ui/CardList';
import { EmptyState } from '@/components/ui/EmptyState';
import { Header } from '@/components/ui/Header';
import { Screen } from '@/components/ui/Screen';
import {
  SelectableRow,
  type Selection,
  SelectionBar,
  selectionMessages,
  useSelection,
} from '@/components/ui/selection';
import { setArchived, trashNotes } from '@/data/modules/notes/actions';
import { type Label, labelsOf } from '@/data/modules/notes/labels';
import {
  type Filter,
  findNotes,
  indexNotes,
  noteHref,
  notesByAge,
  untrashedNotes,
} from '@/data/modules/notes/list';
import { notesMessages } from '@/data/modules/notes/messages';
import type { Note } from '@/data/modules/notes/schema';
import { beginNote } from '@/data/modules/notes/writing';
import { closePrivateNotes } from '@/data/services/lock/actions';
import { commonMessages } from '@/lib/i18n/common';

import { checkOwner, chooseLabels } from './commands';
import { NoteFilters } from './NoteFilters';
import { listedTitle, NoteRow } from './NoteRow';
import { useShowsPrivate } from './PrivateGate';

const FIRST_ROWS = 9;
const NO_FILTER: Filter = {};

function SelectionActions({ selection, notes }: { selection: Selection; notes: readonly Note[] }): ReactNode {
  const t = useTexts(notesMessages);
  const common = useTexts(commonMessages);
  const ids = new Set(selection.ids);
  const chosen = notes.filter(({ id }) => ids.has(id));
  const areArchived = chosen.length > 0 && chosen.every((note) => note.archived);
  return (
    <SelectionBar
      selection={selection}
      actions={[
        { label: t.labels, icon: Tag, run: () => chooseLabels(chosen), testID: 'selection-labels' },
        {
          label: areArchived ? t.unarchive : t.moveToArchive,
          icon: areArchived ? ArchiveRestore : Archive,
          run: () => setArchived(chosen, !areArchived),
          testID: 'selection-archive',
        },
        {
          label: common.delete,
          icon: Trash2,
          warns: true,
          run: () => trashNotes(chosen),
          testID: 'selection-delete',
        },
      ]}
    />
  );
}

interface Props {
  /** Last edited first. */
  untrashed: readonly Note[];
  labels: readonly Label[];
}

function NoteList({ untrashed, labels }: Props): ReactNode {
  const t = useTexts(notesMessages);
  const { select } = useTexts(selectionMessages);
  const today = useToday();
  const showsPrivate = useShowsPrivate();
  const [query, setQuery] = useKeptText('query');
  const [wasFocused, setWasFocused] = useState(false);
  const isSearching = wasFocused || query !== '';
  const words = useSearchWords(
    useDeferredValue(query),
    isSearching ? () => indexNotes(untrashed, showsPrivate) : undefined,
  );

  const hasArchive = untrashed.some((note) => note.archived);
  const [chosenFilter, setFilter] = useKeptState('filter', NO_FILTER);
  // A label can be deleted, and the archive emptied, while it is the filter.
  const filterStillExists = chosenFilter.isArchive
    ? hasArchive
    : labels.some(({ name }) => name === chosenFilter.label);
  const filter = filterStillExists ? chosenFilter : NO_FILTER;

  // The React Compiler does not memoise this, and each key in the search field would list every note again.
  const { listed, ids, rows } = useMemo(() => {
    const found = words.length > 0 ? findNotes(untrashed, words, filter, showsPrivate) : undefined;
    const groups = found ? [] : notesByAge(untrashed, today, filter);
    const notes = found ?? groups.flatMap(([, group]) => group);
    return {
      listed: notes,
      ids: notes.map(({ id }) => id),
      rows: found
        ? section(t.found(found.length), keyedByPosition('found', found), { key: 'found' })
        : groups.flatMap(([name, group]) =>
            section(
              t.groups[name],
              group.map((note) => ({ key: note.id, hit: note })),
              { tone: name === 'pinned' ? 'blue' : undefined },
            ),
          ),
    };
  }, [untrashed, words, filter, showsPrivate, today, t]);
  const selection = useSelection(ids);
  const startSelecting = (id?: string): void => startTransition(() => selection.start(id));

  const addNote = (): void => {
    // A new note is not archived, so the archive would not list it on the way back.
    if (filter.isArchive) setFilter(NO_FILTER);
    router.push(filter.label ? noteHref(beginNote(filter.label)) : '/notes/note');
  };
  const actions = (
    <>
      {untrashed.some((note) => note.private) && (
        <IconButton
          icon={showsPrivate ? LockOpen : Lock}
          label={showsPrivate ? t.closePrivate : t.showPrivate}
          tone={showsPrivate ? 'blue' : undefined}
          onPress={showsPrivate ? closePrivateNotes : checkOwner}
          testID="notes-private"
        />
      )}
      {listed.length > 0 && (
        <IconButton
          icon={CircleCheck}
          label={select}
          onPress={() => startSelecting()}
          testID="notes-select"
        />
      )}
      <IconButton
        icon={Trash2}
        label={t.trash}
        onPress={() => router.push('/notes/trash')}
        testID="notes-trash"
      />
    </>
  );
  const header = (
    <>
      <Header
        title={t.title}
        subtitle={untrashed.length > 0 ? t.count(listed.length) : undefined}
        onAdd={addNote}
        actions={actions}
      />
      {(untrashed.length > 0 || query !== '') && (
        <SearchField
          label={t.search}
          value={query}
          onChangeText={setQuery}
          onFocus={() => setWasFocused(true)}
          testID="notes-search"
        />
      )}
      <NoteFilters labels={labels} hasArchive={hasArchive} filter={filter} onChange={setFilter} />
    </>
  );
  const renderRow = ({ hit: note }: { key: string; hit: Note }): ReactNode => {
    const isClosed = note.private === true && !showsPrivate;
    return (
      <SelectableRow selection={selection} id={note.id} label={listedTitle(note, isClosed, t)} flush>
        <NoteRow note={note} words={words} isClosed={isClosed} onSelect={startSelecting} />
      </SelectableRow>
    );
  };
  const emptyTitle = hasArchive ? t.allArchived : t.emptyTitle;

  return (
    <Screen footer={selection.isActive && <SelectionActions selection={selection} notes={listed} />}>
      <CardList
        flush
        firstRows={FIRST_ROWS}
        page={filter.isArchive ? 'archive' : `label:${filter.label ?? ''}`}
        rows={rows}
        keyOf={({ key }) => key}
        renderRow={renderRow}
        header={header}
        empty={
          words.length > 0 ? (
            <NothingFound />
          ) : (
            <EmptyState icon={NotebookPen} title={emptyTitle} hint={t.emptyHint} onAdd={addNote} />
          )
        }
      />
    </Screen>
  );
}

/** Sorts the notes here, so that typing in the search field or selecting does not sort them again. */
export function NotesScreen(): ReactNode {
  const records = useRecordsWhileFocused();
  const notes = useDeferredValue(records.notes);
  return <NoteList untrashed={untrashedNotes(notes)} labels={labelsOf(notes)} />;
}

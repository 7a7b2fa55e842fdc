// An open note. One with formatting or a search's match opens for reading, and any other for writing.

import { type ReactNode, useDeferredValue, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useOpenedHit } from '@/components/search/openedHit';
import { Slab } from '@/components/ui/Card';
import { Toolbar } from '@/components/ui/Header';
import { useLayout } from '@/components/ui/layout';
import { Screen } from '@/components/ui/Screen';
import { partsOf } from '@/data/modules/notes/parts';
import { hasFormatting, type Line, linesOf, matchesIn } from '@/data/modules/notes/reading';
import type { Note } from '@/data/modules/notes/schema';
import { withPlainLineEnds } from '@/data/modules/notes/text';
import type { NoteDraft } from '@/data/modules/notes/writing';
import { wordsNotInTitle } from '@/data/search/find';
import { useStore } from '@/data/storage/store';
import type { Words } from '@/lib/text/match';
import { space } from '@/theme/tokens';

import type { PagePosition } from './LongPage';
import { NoteActions } from './NoteActions';
import { NoteStatus, ReadingBar, WritingBar } from './NoteFooter';
import { NoteHeader } from './NoteHeader';
import { ReadingPage } from './ReadingPage';
import { type CaretRequest, useBodyEditor } from './useBodyEditor';
import { WritingPage } from './WritingPage';

/** The state of the reading view: the search words to mark, the places where they are, and the one in view. */
interface Reading {
  words: Words;
  matches: readonly PagePosition[];
  target?: PagePosition;
}

function positionAt(lines: readonly Line[], offset: number): PagePosition {
  const row = Math.max(
    0,
    lines.findLastIndex(({ start }) => start <= offset),
  );
  const { start = 0, text = '' } = lines[row] ?? {};
  return { row, fraction: Math.min(1, Math.max(0, offset - start) / (text.length || 1)) };
}

/**
 * The reading view in which a note opens, or undefined if it opens for writing. `offset` is above 0 when a
 * continuation of a long note was tapped, and says where that continuation begins in the whole text.
 */
function readingOnArrival({ title, body }: NoteDraft, offset: number, words: Words): Reading | undefined {
  if (words.length === 0 && offset === 0) return hasFormatting(body) ? { words, matches: [] } : undefined;
  const lines = linesOf(body);
  const matches = matchesIn(lines, wordsNotInTitle(title, words));
  const from = positionAt(lines, offset);
  const target = matches.find(({ row }) => row >= from.row) ?? matches[0] ?? (offset > 0 ? from : undefined);
  return target || hasFormatting(body) ? { words, matches, target } : undefined;
}

interface Props {
  id: string;
  /** The record that was tapped. It differs from `id` when that was a continuation of a long note. */
  partId: string;
  note?: Note;
  draft: NoteDraft;
}

export function NoteEditor({ id, partId, note, draft }: Props): ReactNode {
  const layout = useLayout();
  const notes = useStore((state) => state.notes);
  const parts = note ? partsOf(notes, note) : [];
  const openedHit = useOpenedHit();
  const [isNew] = useState(!note);
  // A stored note's page is drawn after the first frame, so that the tap answers sooner. A new note's page is
  // drawn at once, because a browser opens the keyboard only while it handles a tap.
  const isReady = useDeferredValue(true, isNew);
  const [view, setView] = useState<Reading | CaretRequest | undefined>(() => {
    const before = parts.slice(
      0,
      Math.max(
        0,
        parts.findIndex((part) => part.id === partId),
      ),
    );
    const offset = withPlainLineEnds(before.map((part) => part.body).join('')).length;
    return readingOnArrival(draft, offset, openedHit?.id === partId ? openedHit.words : []);
  });
  const [editor, active] = useBodyEditor(id, setView);
  const [reading, request] = view && 'words' in view ? [view, undefined] : [undefined, view];

  const read = (): void => {
    const caret = editor.lastCaret();
    editor.rememberFocus(undefined);
    setView({ words: [], matches: [], target: caret ? positionAt(linesOf(draft.body), caret) : undefined });
  };
  const steps = { editor, canUndo: draft.steps.back.length > 0, canRedo: draft.steps.forward.length > 0 };
  const bar = reading ? (
    <ReadingBar
      {...steps}
      match={Math.max(
        0,
        reading.matches.findIndex((match) => match === reading.target),
      )}
      matches={reading.matches.length}
      onMatch={(match) => setView({ ...reading, target: reading.matches[match] })}
    />
  ) : (
    <WritingBar {...steps} onRead={read} />
  );
  const header = <NoteHeader id={id} editor={editor} title={draft.title} note={note} />;
  const page = reading ? (
    <ReadingPage
      editor={editor}
      lines={linesOf(draft.body)}
      words={reading.words}
      target={reading.target}
      header={header}
    />
  ) : (
    <WritingPage
      editor={editor}
      body={draft.body}
      header={header}
      active={active}
      request={request}
      autoFocus={isNew}
    />
  );

  return (
    <Screen footer={bar} testID="note-editor">
      <View style={[layout.column, styles.page]}>
        <Toolbar
          actions={<NoteActions id={id} isStored={note !== undefined} isPinned={note?.pinned === true} />}
        />
        <Slab style={layout.fill}>{isReady && page}</Slab>
        <NoteStatus body={draft.body} updatedAt={note?.updatedAt} continuations={parts.length - 1} />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({ page: { flex: 1, gap: space.xs, paddingTop: space.sm } });

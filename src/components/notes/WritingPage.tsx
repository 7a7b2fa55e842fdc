// A note as inputs: one for each checklist item, and one for each run of plain lines.

import { type ReactNode, useLayoutEffect, useRef } from 'react';
import { Pressable, StyleSheet } from 'react-native';

import { blocksOf } from '@/data/modules/notes/checklist';
import { locate } from '@/data/modules/notes/edits';
import { useIsKeyboardOpen } from '@/lib/platform/keyboard';
import { size, typography } from '@/theme/tokens';

import { BlockInput } from './BlockInput';
import { LongPage, type PageHandle } from './LongPage';
import type { BodyEditor, CaretRequest } from './useBodyEditor';

const LETTER_WIDTH = typography.input.fontSize / 2;
/** The width of a note's text on a typical phone, for estimating the height of rows that are not drawn. */
const USUAL_WIDTH = 300;

/** No platform tells how text will wrap, or where the caret is drawn, so both are estimated. */
const linesIn = (text: string, width: number): number =>
  text.split('\n').reduce((sum, line) => sum + Math.floor((line.length * LETTER_WIDTH) / width) + 1, 0);

export const estimatedHeight = (text: string): number =>
  linesIn(text, USUAL_WIDTH) * typography.input.lineHeight;

/** Tapping it puts the caret at the end of the note. */
export function SpaceBelowText({ editor }: { editor: BodyEditor }): ReactNode {
  return (
    <Pressable
      aria-hidden
      accessible={false}
      tabIndex={-1}
      onPress={() => editor.moveToEnd()}
      style={styles.rest}
    />
  );
}

function revealCaret(editor: BodyEditor, page: PageHandle | null): void {
  const caret = editor.caret();
  if (!caret) return;
  const { input, before, after } = caret;
  page?.reveal(input, (width) => linesIn(before, width) / (linesIn(before + after, width) || 1));
}

interface Props {
  editor: BodyEditor;
  body: string;
  header: ReactNode;
  /** The block that has the focus. */
  active?: number;
  request?: CaretRequest;
  autoFocus: boolean;
}

export function WritingPage({ editor, body, header, active, request, autoFocus }: Props): ReactNode {
  const page = useRef<PageHandle>(null);
  const hasKeyboard = useIsKeyboardOpen();
  const blocks = blocksOf(body);
  const isPlain = blocks.length === 1 && !blocks[0]?.marker;

  useLayoutEffect(() => request && editor.place(request), [editor, request]);

  return (
    <LongPage
      ref={page}
      count={blocks.length}
      estimateHeight={(row) =>
        estimatedHeight(blocks[row]?.text ?? '') + size.target - typography.input.lineHeight
      }
      alwaysDrawnRows={[active, request && locate(blocks, request.caret).index]}
      fills={isPlain}
      header={header}
      footer={!isPlain && <SpaceBelowText editor={editor} />}
      // On a phone, the scroll view keeps the caret above the keyboard. A browser's window only shrinks, so
      // there the page has to scroll to the caret.
      onResize={() => !isPlain && !hasKeyboard && revealCaret(editor, page.current)}
      renderRow={(row) => (
        <BlockInput
          editor={editor}
          index={row}
          marker={blocks[row]?.marker ?? ''}
          text={blocks[row]?.text ?? ''}
          fillsPage={isPlain}
          autoFocus={autoFocus && isPlain}
        />
      )}
    />
  );
}

const styles = StyleSheet.create({ rest: { flexGrow: 1, minHeight: size.target } });

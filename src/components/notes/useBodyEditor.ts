// A note is edited in several inputs, one for each block (see `Block`). This makes them behave as one text: it
// tracks the caret, moves it between inputs, and turns each input's change into an edit of the whole body.
import { useState } from 'react';
import { Platform, type TextInput, type TextInputKeyPressEvent } from 'react-native';

import { type Block, blocksOf } from '@/data/modules/notes/checklist';
import { eraseBefore, locate, toggleTick, typeInto } from '@/data/modules/notes/edits';
import { type Edit, type LineStyle, toggleBold, toggleLineStyle } from '@/data/modules/notes/lineStyles';
import { currentDraft, undoOrRedo, writeNote } from '@/data/modules/notes/writing';
import { placeCaret, takeLinesAtOnce } from '@/lib/platform/caret';
import { differenceOf } from '@/lib/text/changes';

interface Range {
  start: number;
  end: number;
}

/**
 * Where in the body to put the caret. It is an object, so that asking for the same place twice renders twice.
 */
export interface CaretRequest {
  caret: number;
}

/** Only a browser reports the modifier keys. */
type Key = TextInputKeyPressEvent['nativeEvent'] &
  Partial<Record<'ctrlKey' | 'metaKey' | 'shiftKey' | 'altKey', boolean>>;

/** Android keyboards may report a Backspace after it has already deleted a letter. */
const LATE_BACKSPACE_MS = Platform.OS === 'android' ? 50 : 0;

/**
 * Its methods read the text from the draft store and not from props, because keys can arrive faster than React
 * renders.
 */
export class BodyEditor {
  private readonly inputs = new Map<number, TextInput>();
  private readonly selections = new Map<number, Range>();
  /** The block that had the focus last. */
  private active?: number;
  private changedAt = 0;

  constructor(
    private readonly id: string,
    /** Places the caret once the blocks have been drawn anew. */
    private readonly requestCaret: (request: CaretRequest) => void,
    private readonly showActive: (index: number | undefined) => void,
  ) {}

  /** Returns the function that detaches the input again. */
  attach(index: number, input: TextInput): () => void {
    this.inputs.set(index, input);
    const stop = takeLinesAtOnce(input, (text) => this.insertLines(index, text));
    return () => {
      stop();
      if (this.inputs.get(index) === input) this.inputs.delete(index);
    };
  }

  rememberFocus(index: number | undefined): void {
    this.active = index;
    this.showActive(index);
  }

  rememberSelection(index: number, selection: Range): void {
    this.selections.set(index, selection);
  }

  /** The focused input, and its text before and after the caret. */
  caret(): { input: TextInput; before: string; after: string } | undefined {
    const input = this.inputs.get(this.active ?? -1);
    const block = this.blockAt(this.active ?? -1);
    if (!input?.isFocused() || !block) return undefined;
    const { text, selection } = block;
    return { input, before: text.slice(0, selection.end), after: text.slice(selection.end) };
  }

  /** Where in the body the caret was last. */
  lastCaret(): number | undefined {
    const block = this.blockAt(this.active ?? -1);
    return block && block.start + block.selection.end;
  }

  moveTo(caret: number): void {
    this.requestCaret({ caret });
  }

  moveToEnd(): void {
    this.moveTo(this.body().length);
  }

  /** Focuses the input that holds the requested position. Call it once that input is drawn. */
  place({ caret }: CaretRequest): void {
    const { index, offset } = locate(blocksOf(this.body()), caret);
    const input = this.inputs.get(index);
    if (!input) return;
    placeCaret(input, offset);
    this.active = index;
    this.rememberSelection(index, { start: offset, end: offset });
  }

  type(index: number, text: string): void {
    this.changedAt = Date.now();
    this.edit(index, (body, block) => typeInto(body, block, text, block.selection.start));
  }

  breakLine(index: number): void {
    this.edit(index, (body, block) => {
      const { text, selection } = block;
      return typeInto(body, block, `${text.slice(0, selection.start)}\n${text.slice(selection.end)}`);
    });
  }

  /** Ticks the item whose text begins at `start`. */
  tickAt(start: number): void {
    this.tick(locate(blocksOf(this.body()), start).index);
  }

  tick(index: number): void {
    this.edit(index, toggleTick);
  }

  /** Formats the selection. With no caret in the body yet, it begins a line at the end. */
  format(style: LineStyle | 'bold'): void {
    const block = this.blockAt(this.active ?? -1);
    const text = this.body();
    const body = block || text === '' || text.endsWith('\n') ? text : `${text}\n`;
    const from = block ? block.start + block.selection.start : body.length;
    const to = block ? block.start + block.selection.end : body.length;
    this.apply(style === 'bold' ? toggleBold(body, from, to) : toggleLineStyle(body, from, to, style));
  }

  undoOrRedo(direction: 'back' | 'forward'): void {
    const caret = undoOrRedo(this.id, direction);
    if (caret !== undefined && this.active !== undefined) this.moveTo(caret);
  }

  /** Handles a keyboard's Undo and Redo, and says whether this was one. */
  pressShortcut({ key, ctrlKey, metaKey, shiftKey, altKey }: Key): boolean {
    const letter = (ctrlKey || metaKey) && !altKey ? key.toLowerCase() : undefined;
    if (letter !== 'z' && letter !== 'y') return false;
    this.undoOrRedo(letter === 'z' && !shiftKey ? 'back' : 'forward');
    return true;
  }

  /**
   * Handles shortcuts, and the keys that cross from one block to another. Returns whether it handled the key.
   */
  pressKey(index: number, event: Key): boolean {
    const { key } = event;
    const block = key.length > 1 ? this.blockAt(index) : undefined;
    if (!block) return this.pressShortcut(event);
    const { start, marker, text, selection } = block;
    const isAtStart = selection.end === 0;
    const isAtEnd = selection.start === text.length && start + text.length < this.body().length;

    if (key === 'Backspace' && isAtStart && start > 0 && Date.now() - this.changedAt >= LATE_BACKSPACE_MS) {
      this.edit(index, eraseBefore);
    } else if ((key === 'ArrowUp' || key === 'ArrowLeft') && isAtStart && index > 0) {
      this.moveTo(start - marker.length - 1);
    } else if ((key === 'ArrowDown' || key === 'ArrowRight') && isAtEnd) {
      this.moveTo(start + text.length + 1);
    } else return false;
    return true;
  }

  /**
   * For several lines that were intercepted before the input got them. Its caret has not moved, so this moves
   * it.
   */
  private insertLines(index: number, text: string): void {
    this.edit(index, (body, block) => {
      const edit = typeInto(body, block, text);
      return { ...edit, caret: edit.caret ?? edit.body.length - differenceOf(body, edit.body).end };
    });
  }

  private body(): string {
    return currentDraft(this.id).body;
  }

  private blockAt(index: number): (Block & { selection: Range }) | undefined {
    const block = blocksOf(this.body())[index];
    if (!block) return undefined;
    const { length } = block.text;
    const { start = length, end = length } = this.selections.get(index) ?? {};
    return {
      ...block,
      selection: { start: Math.min(start, end, length), end: Math.min(Math.max(start, end), length) },
    };
  }

  private edit(index: number, change: (body: string, block: Block & { selection: Range }) => Edit): void {
    const block = this.blockAt(index);
    if (block) this.apply(change(this.body(), block));
  }

  private apply({ body, caret }: Edit): void {
    writeNote(this.id, { body });
    if (caret !== undefined) this.moveTo(Math.min(caret, this.body().length));
  }
}

/** `onCaret` is called whenever the editor wants the caret somewhere, and must stay the same function. */
export function useBodyEditor(
  id: string,
  onCaret: (request: CaretRequest) => void,
): [BodyEditor, number | undefined] {
  const [active, setActive] = useState<number>();
  const [editor] = useState(() => new BodyEditor(id, onCaret, setActive));
  return [editor, active];
}

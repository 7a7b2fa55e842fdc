// Undo and Redo while writing. A run of typing, or of erasing, is one step.

import type { Difference } from '@/lib/text/changes';

import type { NoteText } from './text';

const MAX_STEPS = 100;
/** Keys further apart than this are separate steps. */
const RUN_GAP_MS = 1500;

export interface UndoStack {
  /** The texts to go back to, the latest last. */
  back: readonly NoteText[];
  forward: readonly NoteText[];
  /** The last keystroke. The next one joins its step if it comes soon and at the same place. */
  run?: { at: number; isErasing: boolean; caret: number };
}

export const EMPTY_UNDO_STACK: UndoStack = { back: [], forward: [] };

/** The steps after an edit of the text `before`. */
export function withEdit(steps: UndoStack, before: NoteText, edit: Difference, now: number): UndoStack {
  const { start, removed, added } = edit;
  // One keystroke changes at most two UTF-16 units, which an emoji takes.
  const isKey = removed.length + added.length <= 2 && (removed === '' || added === '') && added !== '\n';
  const isErasing = added === '';
  const { run } = steps;
  const continuesRun =
    isKey &&
    run?.isErasing === isErasing &&
    Math.abs(now - run.at) < RUN_GAP_MS &&
    Math.abs(start - run.caret) <= 2;
  return {
    back: continuesRun ? steps.back : [...steps.back.slice(1 - MAX_STEPS), before],
    forward: [],
    run: isKey ? { at: now, isErasing, caret: start + added.length } : undefined,
  };
}

/** The text one step back or forward from `current`, and the steps from there. */
export function afterStep(
  steps: UndoStack,
  current: NoteText,
  direction: 'back' | 'forward',
): { text: NoteText; steps: UndoStack } | undefined {
  const text = steps[direction].at(-1);
  const [rest, opposite] = [steps[direction].slice(0, -1), direction === 'back' ? steps.forward : steps.back];
  const [back, forward] =
    direction === 'back' ? [rest, [...opposite, current]] : [[...opposite, current], rest];
  return text && { text, steps: { back, forward } };
}

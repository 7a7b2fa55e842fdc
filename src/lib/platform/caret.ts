// The note editor's text input operations that differ between phones and browsers.

import type { TextInput } from 'react-native';

export function placeCaret(input: TextInput, offset: number): void {
  input.focus();
  input.setSelection(offset, offset);
}

/** Makes a browser insert a long text in one step, as a phone does anyway. Returns the stop function. */
export const takeLinesAtOnce: (input: TextInput, onText: (text: string) => void) => () => void = () => () =>
  undefined;

// Questions to the user, as promises. `DialogHost` draws them inside the app, so that the lock covers them.
import { Keyboard } from 'react-native';
import { create } from 'zustand';

import type { LucideIcon } from './Icon';

export interface DialogOption<Value> {
  value: Value;
  label: string;
  icon?: LucideIcon;
  /** It deletes or discards something. */
  warns?: boolean;
  /** A heading, shared by neighbouring options that have the same one. */
  group?: string;
  /** A common choice. These options share the first row, each with its icon above its label. */
  leads?: boolean;
  testID?: string;
}

interface Question<Value> {
  title: string;
  message?: string;
  options: readonly DialogOption<Value>[];
  cancelLabel?: string;
  /** Many short options fit in two columns. */
  inColumns?: boolean;
}

interface OpenDialog extends Question<unknown> {
  answer(value: unknown): void;
}

export const useDialog = create<{ dialog?: OpenDialog }>(() => ({}));

export function closeDialog(value?: unknown): void {
  const { dialog } = useDialog.getState();
  useDialog.setState({ dialog: undefined });
  dialog?.answer(value);
}

/** Resolves with the chosen value, or with nothing when the dialog is cancelled. */
export function ask<Value>(question: Question<Value>): Promise<Value | undefined> {
  closeDialog();
  Keyboard.dismiss();
  return new Promise((resolve) => {
    useDialog.setState({ dialog: { ...question, answer: (value) => resolve(value as Value | undefined) } });
  });
}

interface Confirmation extends Omit<Question<boolean>, 'options'> {
  confirmLabel: string;
  warns?: boolean;
}

export async function confirm({ confirmLabel, warns = true, ...question }: Confirmation): Promise<boolean> {
  const options = [{ value: true, label: confirmLabel, warns, testID: 'dialog-confirm' }];
  return (await ask({ ...question, options })) ?? false;
}

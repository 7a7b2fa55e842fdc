// The short message at the bottom of the screen, with its optional Undo. One shows at a time.
import { create } from 'zustand';

import { describeError } from '@/lib/errors';
import { commonMessages } from '@/lib/i18n/common';

import { currentContext } from './context';

export const NOTICE_MS = 5000;

interface Notice {
  message: string;
  undo?: () => void;
}

/** The one line that the undo bar shows. Open editors watch `undoCount`, to read their record again. */
export const useNotice = create<{ notice?: Notice; undoCount: number }>(() => ({ undoCount: 0 }));

let timer: ReturnType<typeof setTimeout> | undefined;

export function dismissNotice(): void {
  clearTimeout(timer);
  useNotice.setState({ notice: undefined });
}

export function showNotice(message: string, undo?: () => void): void {
  clearTimeout(timer);
  timer = setTimeout(dismissNotice, NOTICE_MS);
  useNotice.setState({ notice: { message, undo } });
}

export function undoLast(): void {
  const { notice } = useNotice.getState();
  dismissNotice();
  notice?.undo?.();
  useNotice.setState(({ undoCount }) => ({ undoCount: undoCount + 1 }));
}

/** For failures that have no place of their own on screen. */
export function reportFailure(error: unknown): void {
  const { language } = currentContext().locale;
  showNotice(commonMessages[language].failed(describeError(error, language)));
}

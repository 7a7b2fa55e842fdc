// The quick add field's text, and the reminders that it becomes.
import { commitSaved } from '@/data/edits/actions';
import { STEP_LIMIT, WARNING_LIMIT } from '@/data/agenda/plan';
import { askForAlertPermission } from '@/data/services/alerts/permission';
import { currentContext } from '@/data/services/context';
import { dropDraft, inlineKey, keepDraft, useDrafts } from '@/data/services/drafts';
import { reportFailure } from '@/data/services/notices';
import { commitWithUndo } from '@/data/storage/actions';
import { commit, useStore } from '@/data/storage/store';
import { NO_DATE } from '@/lib/dates/days';
import { DAY_MINUTES, localPlannedAt, plannedDay, plannedTime } from '@/lib/dates/wallClock';
import { defineMessages, type Language } from '@/lib/i18n/messages';
import { hasLineBreak, readEntry } from '@/lib/listEntry';
import { partition } from '@/lib/lists';
import { newId } from '@/lib/platform/ids';
import { listKey } from '@/lib/quickAdd/marks';
import { interpretLine, type QuickAdd, type QuickAddChip } from '@/lib/quickAdd/parse';
import { TIMES_A_DAY_LIMIT } from '@/lib/recurrence/rule';
import { problemsOf } from '@/lib/validation/check';
import { describeProblem } from '@/lib/validation/problems';

import { NEW_REMINDER_DRAFT, newReminder } from './create';
import { alarmType } from './plans';
import { draftSchema, type ReminderDraft, type ReminderList, reminderListSchema } from './schema';

/** More lines than this are an import, and reading them at each keystroke would stall the field. */
export const PASTE_LIMIT = 100;

const messages = defineMessages({
  en: {
    noTitle: 'Add what to be reminded of.',
    longTitle: (advice: string) => `The title is too long. ${advice}`,
    longList: (advice: string) => `The list’s name is too long. ${advice}`,
    longStep: (advice: string) => `A step is too long. ${advice}`,
    alarmNeedsTime: 'An alarm needs a time, such as 7:30.',
    alarmPassed: 'That time has passed, so the alarm would not ring.',
    warningNeedsDate: 'A warning needs a day or a time to count back from.',
    warningRange: 'A warning can come from a minute to a year before.',
    manyWarnings: `A reminder can have at most ${WARNING_LIMIT} warnings.`,
    manySteps: `A reminder can have at most ${STEP_LIMIT} steps.`,
    longGap: 'For a gap of more than 72 hours, write it in days.',
    manyLines: `At most ${PASTE_LIMIT} lines can be added at once.`,
    manyTimes: `A reminder can come at most ${TIMES_A_DAY_LIMIT} times a day.`,
    firstLine: (reason: string) => `These lines were not added. The first: ${reason}`,
    added: (count: number) => `${count} reminders added`,
  },
  tr: {
    noTitle: 'Neyin hatırlatılacağını da yazın.',
    longTitle: (advice) => `Başlık çok uzun. ${advice}`,
    longList: (advice) => `Listenin adı çok uzun. ${advice}`,
    longStep: (advice) => `Adımlardan biri çok uzun. ${advice}`,
    alarmNeedsTime: 'Alarm için bir saat yazın, örneğin 7.30.',
    alarmPassed: 'Bu saat geçtiği için alarm çalmaz.',
    warningNeedsDate: 'Önceden uyarı için bir gün ya da saat de yazın.',
    warningRange: 'Uyarı en az bir dakika, en çok bir yıl önce olabilir.',
    manyWarnings: `Bir hatırlatıcıda en fazla ${WARNING_LIMIT} uyarı olabilir.`,
    manySteps: `Bir hatırlatıcıda en fazla ${STEP_LIMIT} adım olabilir.`,
    longGap: '72 saatten uzun aralıkları gün olarak yazın.',
    manyLines: `Bir seferde en fazla ${PASTE_LIMIT} satır eklenebilir.`,
    manyTimes: `Bir hatırlatıcı günde en fazla ${TIMES_A_DAY_LIMIT} kez gelebilir.`,
    firstLine: (reason) => `Bu satırlar eklenmedi. İlki: ${reason}`,
    added: (count) => `${count} hatırlatıcı eklendi`,
  },
});

const DRAFT = inlineKey('quickAdd');

/** The text being typed, and the phrases whose chips were removed. A paste can give it several lines. */
interface QuickAddEntry {
  text: string;
  dismissed: readonly string[];
  /** Why it was not saved. Any change clears it. */
  refusal?: string;
}

const EMPTY_ENTRY: QuickAddEntry = { text: '', dismissed: [] };

const entryIn = (drafts: Record<string, object | undefined>): QuickAddEntry =>
  (drafts[DRAFT] as QuickAddEntry | undefined) ?? EMPTY_ENTRY;

const currentEntry = (): QuickAddEntry => entryIn(useDrafts.getState());

export const useQuickAddEntry = (): QuickAddEntry => useDrafts(entryIn);

export function typeEntry(text: string): void {
  if (text === '') dropDraft(DRAFT);
  else keepDraft(DRAFT, { text, dismissed: currentEntry().dismissed });
}

export function dismissChip({ phrases }: QuickAddChip): void {
  const { text, dismissed } = currentEntry();
  keepDraft(DRAFT, { text, dismissed: [...dismissed, ...phrases] });
}

/** The lines that hold something. Those of a paste lose their bullets. */
export function linesOf(text: string): string[] {
  if (!hasLineBreak(text)) return text.trim() === '' ? [] : [text];
  const { items, rest } = readEntry(text);
  return rest === '' ? items : [...items, ...rest.split('\n')];
}

export interface Reading {
  now: Date;
  language: Language;
  lists: readonly ReminderList[];
  dismissed: readonly string[];
}

let regionPutsMonthFirst: boolean | undefined;

export function readLine(line: string, { now, language, lists, dismissed }: Reading): QuickAdd {
  regionPutsMonthFirst ??= /12\D+31/.test(new Date(2000, 11, 31, 12).toLocaleDateString());
  const monthFirst = language === 'en' && regionPutsMonthFirst;
  const read = interpretLine(line, { now, dismissed, monthFirst, lists: lists.map(({ name }) => name) });
  return read.kind === 'alarm' ? { ...read, title: read.title || alarmType.label[language] } : read;
}

const currentReading = (now: Date): Reading => ({
  now,
  language: currentContext().locale.language,
  lists: useStore.getState().reminderLists,
  dismissed: currentEntry().dismissed,
});

interface Drafted {
  draft: ReminderDraft;
  /** With the list that the line names, if that is new. */
  lists: readonly ReminderList[];
}

function draftOf(read: QuickAdd, lists: readonly ReminderList[]): Drafted {
  const { chips, list: name, steps, ...fields } = read;
  const draft = { ...fields, ...(steps && { steps: steps.map((text) => ({ id: newId(), text })) }) };
  if (name === undefined) return { draft, lists };
  const known = lists.find((list) => listKey(list.name) === listKey(name));
  const list = known ?? { id: newId(), name };
  return { draft: { ...draft, listId: list.id }, lists: known ? lists : [...lists, list] };
}

function whyNoList(name: string | undefined, language: Language): string | undefined {
  const found = name && problemsOf(reminderListSchema.pick(['name']), { name }).name;
  return found ? messages[language].longList(describeProblem(found, language)) : undefined;
}

/** Checks the line by the editor's rules, and says which part of it breaks one. */
function whyInvalid(read: QuickAdd, language: Language): string | undefined {
  const t = messages[language];
  const { repeat, warnings = [], steps = [] } = read;
  const problems = problemsOf(draftSchema, draftOf(read, []).draft);
  if (problems.title) return t.longTitle(describeProblem(problems.title, language));
  if (problems.warnings) return warnings.length > WARNING_LIMIT ? t.manyWarnings : t.warningRange;
  if (problems.steps) {
    return steps.length > STEP_LIMIT ? t.manySteps : t.longStep(describeProblem(problems.steps, language));
  }
  if (problems.repeat && repeat?.times) return t.manyTimes;
  if (problems.repeat && (repeat?.everyMinutes ?? 0) > DAY_MINUTES) return t.longGap;
  const [other] = Object.values(problems);
  return other ? describeProblem(other, language) : whyNoList(read.list, language);
}

function whyNotSaved(read: QuickAdd, { now, language }: Reading): string | undefined {
  const t = messages[language];
  const { kind, startAt, repeat, endDate, warnings, chips } = read;
  if (kind === 'alarm') {
    if (!plannedTime(startAt)) return t.alarmNeedsTime;
    const isOneDay = !repeat || endDate === plannedDay(startAt);
    if (isOneDay && startAt <= localPlannedAt(now)) return t.alarmPassed;
  }
  if (read.title === '') return t.noTitle;
  const isDated = startAt !== NO_DATE && chips.some((chip) => ['date', 'time', 'repeat'].includes(chip.kind));
  return warnings && !isDated ? t.warningNeedsDate : whyInvalid(read, language);
}

function addAll(reads: readonly QuickAdd[], { now, language, lists: known }: Reading): void {
  let lists = known;
  const added = reads.map((read) => {
    const made = draftOf(read, lists);
    lists = made.lists;
    return newReminder(made.draft, now);
  });
  const patch = {
    reminders: [...useStore.getState().reminders, ...added],
    ...(lists !== known && { reminderLists: lists }),
  };
  const [only] = added;
  if (only && added.length === 1) commitSaved(patch, only.id, now);
  else commitWithUndo(messages[language].added(added.length), patch);
  askForAlertPermission().catch(reportFailure);
}

/** Saves every line that can be saved, under one Undo. The others stay in the field, with the first one's reason. */
export function saveEntry(now: Date): void {
  const entry = currentEntry();
  const reading = currentReading(now);
  const t = messages[reading.language];
  const lines = linesOf(entry.text);
  if (lines.length > PASTE_LIMIT) return keepDraft(DRAFT, { ...entry, refusal: t.manyLines });

  const judged = lines.map((line) => {
    const read = readLine(line, reading);
    return { line, read, reason: whyNotSaved(read, reading) };
  });
  const [refused, accepted] = partition(judged, ({ reason }) => reason !== undefined);
  if (accepted.length > 0)
    addAll(
      accepted.map(({ read }) => read),
      reading,
    );
  const [first] = refused;
  if (!first) return dropDraft(DRAFT);
  const refusal = refused.length > 1 ? t.firstLine(first.reason ?? '') : first.reason;
  keepDraft(DRAFT, { ...entry, text: refused.map(({ line }) => line).join('\n'), refusal });
}

/** Moves the line into the full editor's draft, and says whether it did. A new list is made now, for the editor to show. */
export function handLineToEditor(now: Date): boolean {
  const entry = currentEntry();
  const reading = currentReading(now);
  const read = readLine(linesOf(entry.text)[0] ?? '', reading);
  const refusal = whyNoList(read.list, reading.language);
  if (refusal) {
    keepDraft(DRAFT, { ...entry, refusal });
    return false;
  }
  const { draft, lists } = draftOf(read, reading.lists);
  if (lists !== reading.lists) commit({ reminderLists: lists });
  keepDraft(NEW_REMINDER_DRAFT, draft);
  dropDraft(DRAFT);
  return true;
}

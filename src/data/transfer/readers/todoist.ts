// Todoist's CSV: one file for each project, with a row for each task, section and comment.
import Papa from 'papaparse';

import type { Work } from '@/data/storage/slices';
import { addDays, addMonths, dateOf, type Day, daysBetween, firstDayOf, LAST_DAY } from '@/lib/dates/days';
import { localDay, plannedDay } from '@/lib/dates/wallClock';
import { readSchedule } from '@/lib/quickAdd/parse';
import { slotsOf, type Timing } from '@/lib/recurrence/timing';
import { formatLine } from '@/lib/text/markdown';

import { checkLimit } from '../limits';
import { noteWords } from '../messages';
import {
  fileNameOf,
  joinText,
  type ReadContext,
  type Reader,
  type Reading,
  type ReminderItem,
  type SourceFile,
  withoutExtension,
} from '../reader';
import { nestSubtasks } from '../subtasks';

/** The row of column names. A spreadsheet may have changed its separator, or put rows above it. */
const HEADER =
  /^(?=(?:.*[,;\t|])?[ "]*TYPE[ "]*(?:[,;\t|]|$))(?=(?:.*[,;\t|])?[ "]*CONTENT[ "]*(?:[,;\t|]|$)).*?([,;\t|])/im;
const ATTACHMENT = /\[\[file (\{.*?\})\]\]/g;
/** A backup names each file "Project [id].csv". */
const PROJECT_ID = /\s*\[\w+\]$/;
/** Priority 1 is the most urgent, and this one means none. */
const NO_PRIORITY = 4;
/** 03/05/2027, which Todoist reads by a setting that the file does not hold. */
const DAY_OR_MONTH_FIRST = /(^|\s)0?(1[0-2]|[1-9])[/-](?!0?\2\b)0?(1[0-2]|[1-9])\b/;
const MONTH_NAME =
  /\b(jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec|oca|nis|haz|tem|eyl|eki|kas|ara)|şub|ağu/i;
const ROWS_AT_A_TIME = 200;

type Row = Record<string, string | undefined>;

function* parseRows(text: string): Work<{ rows: Row[]; isBroken: boolean }> {
  const header = HEADER.exec(text);
  const delimiter = header?.[1];
  const table = text.slice(header?.index).replace(/\r\n?/g, '\n');
  const cells: string[][] = [];
  let isBroken = false;
  for (let at = 0; at < table.length; yield) {
    const options = { delimiter, newline: '\n', preview: ROWS_AT_A_TIME, fastMode: false } as const;
    const { data, errors, meta } = Papa.parse<string[]>(table.slice(at), options);
    cells.push(...data);
    isBroken ||= errors.length > 0;
    at += meta.cursor;
  }
  const names = (cells.shift() ?? []).map((name) => name.trim().toUpperCase().replace(/^DUE_/, ''));
  const rows: Row[] = [];
  for (const row of cells) {
    rows.push(Object.fromEntries(names.map((name, column) => [name, row[column]?.trim()])));
    yield;
  }
  return { rows, isBroken };
}

/**
 * Todoist leaves the year out of a date in the year of the export. Quick add takes the next such date,
 * which would put a task that is a week late almost a year ahead. The nearer year is the likelier.
 */
function inNearerYear(timing: Timing, today: Day): Timing {
  const day = plannedDay(timing.startAt);
  const yearBefore = addDays(firstDayOf(addMonths(day, -12)), dateOf(day) - 1);
  const isNearer = daysBetween(yearBefore, today) < daysBetween(today, day);
  return isNearer ? { startAt: yearBefore + timing.startAt.slice(day.length) } : timing;
}

function setDate(task: ReminderItem, text: string, { now, locale }: ReadContext): void {
  let timing = DAY_OR_MONTH_FIRST.test(text) ? undefined : readSchedule(text, { now });
  if (!timing) {
    task.note = joinText('\n', [task.note, noteWords[locale.language].date(text)]);
    task.remarks.push('unreadDate');
    return;
  }
  if (!timing.repeat && MONTH_NAME.test(text) && !/\d{4}/.test(text)) {
    timing = inNearerYear(timing, localDay(now));
    task.remarks.push('guessedYear');
  }
  const { startAt, repeat, count, endDate } = timing;
  task.timings = [{ startAt, repeat }];
  task.end = count ? slotsOf(timing, plannedDay(startAt), LAST_DAY).at(-1) : endDate;
}

/** A priority or an indent, however a spreadsheet wrote it. One that is neither is named in the preview. */
function levelIn(cell: string | undefined, task: ReminderItem): number | undefined {
  const level = Number(cell?.normalize('NFKC').replace(/^p/i, '').replace(',', '.'));
  if (Number.isInteger(level) && level >= 1) return level;
  if (cell) task.remarks.push('unreadLine');
  return undefined;
}

/** Todoist shows a task's name as Markdown. A title here is plain, so the addresses behind its words go in the note. */
function readName(content: string): { title: string; links: string[] } {
  // A star marks a task that has no check box.
  const name = content.replace(/^\* /, '');
  const { level, spans } = formatLine(name);
  if (level !== undefined) return { title: name, links: [] };
  const title = spans.map(({ text }) => text).join('');
  const links = spans.flatMap(({ href }) => (href && name.includes(`](${href}`) ? href : []));
  return { title, links: [...new Set(links)] };
}

function toTask(row: Row, listName: string, context: ReadContext): ReminderItem {
  const t = noteWords[context.locale.language];
  const { CONTENT = '', DATE, DEADLINE, DURATION, RESPONSIBLE, REMINDER_OFFSET, REMINDER_DATE } = row;
  const { title, links } = readName(CONTENT);
  const task: ReminderItem = {
    type: 'task',
    key: `todoist\n${listName}\n${DATE ?? ''}`,
    keyHoldsDate: true,
    title,
    note: joinText('\n', [
      row.DESCRIPTION,
      ...links,
      DATE && DEADLINE && t.deadline(DEADLINE),
      DURATION && (row.DURATION_UNIT === 'day' ? t.lastsDays : t.lastsMinutes)(DURATION),
      RESPONSIBLE && t.assignee(RESPONSIBLE.replace(/ \(\d+\)$/, '')),
    ]),
    timings: [],
    listName,
    remarks: REMINDER_OFFSET || REMINDER_DATE ? ['alerts'] : [],
  };
  task.flagged = (levelIn(row.PRIORITY, task) ?? NO_PRIORITY) < NO_PRIORITY;
  const date = DATE || DEADLINE;
  if (date) setDate(task, date, context);
  return task;
}

function addComment(task: ReminderItem, comment: string): void {
  const withLinks = comment.replace(ATTACHMENT, (_, details: string) => {
    task.remarks.push('attachments');
    return /"file_url":\s*"([^"]*)"/.exec(details)?.[1]?.replaceAll('\\/', '/') ?? '';
  });
  task.note = joinText('\n\n', [task.note, withLinks.trim()]);
}

function addReminderRow(task: ReminderItem, { REMINDER_OFFSET = '' }: Row): void {
  if (!/^\d+$/.test(REMINDER_OFFSET)) task.remarks.push('alerts');
  else if (Number(REMINDER_OFFSET) > 0) task.warnings = [...(task.warnings ?? []), Number(REMINDER_OFFSET)];
}

function* readProject({ path, text }: SourceFile, context: ReadContext): Work<Reading> {
  const listName = withoutExtension(fileNameOf(path)).replace(PROJECT_ID, '').normalize();
  const { rows, isBroken } = yield* parseRows(text);
  const remarks: Reading['remarks'] = isBroken ? [{ kind: 'unreadLine', subject: fileNameOf(path) }] : [];
  const tasks: ReminderItem[] = [];
  const parents = new Map<ReminderItem, ReminderItem>();
  /** What is said of the project itself, above its first task. */
  const about: string[] = [];
  let section = '';
  let topTask: ReminderItem | undefined;
  /** The task that a comment belongs to. */
  let last: ReminderItem | undefined;

  for (const [index, row] of rows.entries()) {
    const { TYPE = '', CONTENT = '', DESCRIPTION = '' } = row;
    const type = TYPE.toLowerCase();
    if (type === 'task') {
      const task = toTask(row, listName, context);
      if ((levelIn(row.INDENT, task) ?? 1) > 1 && topTask) parents.set(task, topTask);
      else {
        topTask = task;
        if (section)
          task.note = joinText('\n', [task.note, noteWords[context.locale.language].section(section)]);
      }
      last = task;
      checkLimit('items', tasks.push(task));
    } else if (type === 'section') {
      [section, topTask, last] = [CONTENT, undefined, undefined];
      if (DESCRIPTION) about.push(`${CONTENT}: ${DESCRIPTION}`);
    } else if (type === 'note' && last) addComment(last, CONTENT);
    else if (type === 'reminder' && last) addReminderRow(last, row);
    else if (type === 'note' || type === 'project_note') about.push(CONTENT);
    else if (type === 'meta') about.push(DESCRIPTION);
    else if (TYPE || CONTENT) {
      remarks.push({ kind: 'unreadable', subject: CONTENT || TYPE });
      last = undefined;
    }
    yield index / rows.length;
  }

  const items: Reading['items'] = nestSubtasks(tasks, parents, context.locale.language);
  const body = joinText('\n\n', about);
  if (body) items.push({ type: 'note', title: listName, body, remarks: [] });
  return { items, remarks };
}

export const todoistReader: Reader = {
  recognizes: (head, path) => !path.endsWith('.md') && HEADER.test(head),
  read: readProject,
};

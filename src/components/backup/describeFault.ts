// Puts into words what is wrong with a backup file, and what a restore would leave out of it.
import type { Fault, LeftOut, Section } from '@/data/storage/backup/format';
import { sections } from '@/data/storage/format1/sections';
import type { Language } from '@/lib/i18n/messages';
import { shorten } from '@/lib/text/cut';
import { describeProblem } from '@/lib/validation/problems';

import { faultMessages } from './messages';

const LONGEST_QUOTE = 40;

function withValue(field: string, value: unknown): string {
  const isPlain = value !== undefined && typeof value !== 'object';
  return isPlain && String(value).length <= LONGEST_QUOTE ? `${field} = ${JSON.stringify(value)}` : field;
}

function sectionLabel(section: Section, language: Language): string {
  return section === 'settings' || section === 'snoozes'
    ? faultMessages[language][section]
    : sections[section].label[language];
}

export function describeLeftOut({ name, section }: LeftOut, language: Language): string {
  const quoted = shorten(name, LONGEST_QUOTE);
  return section ? `${quoted} (${sectionLabel(section, language)})` : quoted;
}

/** The line under "Not a valid backup". */
export function describeFault(fault: Fault, language: Language): string {
  const t = faultMessages[language];
  if (!('section' in fault)) return t.file[fault.kind];
  const section = sectionLabel(fault.section, language);
  if (fault.kind === 'notAList') return `${section}: ${t.notAList}`;
  const item = t.item(section, fault.position);
  if (fault.kind !== 'value') return `${item}: ${t[fault.kind]}`;
  const { field, value, problem } = fault;
  const isDate = typeof problem !== 'string' && problem.code === 'day';
  const where = field ? `${item}, ${withValue(field, value)}` : item;
  return `${where}: ${isDate ? t.notADate : describeProblem(problem, language)}`;
}

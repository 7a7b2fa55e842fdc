// The backup file's constants, the result of reading one, and the ways in which one can be invalid.
import type { Snooze } from '@/data/device/records';
import type { Records } from '@/data/registry';
import type { Settings } from '@/data/settings/schema';
import type { Instant } from '@/lib/dates/wallClock';
import type { Problem } from '@/lib/validation/problems';

import type { SectionName } from '../format1/sections';

export const BACKUP_FORMAT = 'daily-organizer-backup';
export const BACKUP_VERSION = 1;
export const SIZE_LIMIT_MB = 100;
export const SIZE_LIMIT = SIZE_LIMIT_MB * 2 ** 20;

/** What a restore takes from a file. */
export interface Backup {
  createdAt: Instant;
  records: Records;
  /** A file without settings leaves the present ones. */
  settings?: Settings;
  snoozes: readonly Snooze[];
  /** The app lock was on where the file was made. A restore offers it, and never turns it on. */
  hadLock: boolean;
  leftOut: readonly LeftOut[];
  /** For a file whose settings name no default currency: those of its records, the most used first. */
  likelyCurrencies: readonly string[];
}

/** Something in the file that this release does not know: a field of a section's records, or else a whole list. */
export interface LeftOut {
  name: string;
  section?: Section;
}

export type Section = SectionName | 'settings' | 'snoozes';

export type FileFault =
  | 'tooLarge'
  | 'empty'
  | 'encoding'
  | 'cutOff'
  | 'tooDeep'
  | 'recordTooLarge'
  | 'otherFormat'
  | 'newer'
  | 'header'
  | 'noData'
  | 'notABackup'
  | 'changed'
  | 'workFactor'
  | 'noPassword';

/** A `position` counts from 1. */
export type Fault =
  | { kind: FileFault }
  | { kind: 'notAList'; section: Section }
  | { kind: 'duplicate' | 'notARecord'; section: Section; position: number }
  | {
      kind: 'value';
      section: Section;
      position: number;
      field: string;
      value: unknown;
      problem: Problem | string;
    };

export class InvalidBackup extends Error {
  constructor(
    readonly fault: Fault,
    options?: ErrorOptions,
  ) {
    super(`Not a valid backup: ${fault.kind}`, options);
  }
}

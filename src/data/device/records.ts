// What the app stores about this device, as opposed to the user's records. A restore never replaces it.
import type { Slot } from '@/data/schedule/schedule';
import type { Instant, PlannedAt } from '@/lib/dates/wallClock';
import type { Grant } from '@/lib/platform/chosenFolder/chosenFolder';
import type { Subject } from '@/lib/platform/notifier/systemAlarms';

export interface LockPreferences {
  enabled: boolean;
  /** Lets notifications name records although the lock is on. */
  showsDetails: boolean;
}

export const initialLock: LockPreferences = { enabled: false, showsDetails: false };

export interface PremiumRecord {
  isPremium: boolean;
  /** When the app store last answered. */
  checkedAt?: Instant;
  /** When the app store was last asked. */
  askedAt?: Instant;
  /** The last check failed because the phone had no network. */
  wasOffline?: boolean;
  /** What the clock showed when the app last ran. */
  seenAt?: Instant;
}

export const initialPremium: PremiumRecord = { isPremium: false };

export type FolderFailure = 'withdrawn' | 'noPassword' | 'full' | 'tooLarge' | 'failed';

/** The folder that automatic backups go to. */
export interface BackupFolder extends Grant {
  /** The files that this installation wrote there, oldest first. No other file is ever deleted. */
  files: readonly string[];
  savedAt?: Instant;
  /** The stored data's revision when the newest file was written. */
  savedRevision?: number;
  /** Why the latest try did not succeed. */
  failure?: FolderFailure;
}

/** The password itself is in the keychain, never here. */
export interface BackupRecord {
  /** When a copy last left the app, by hand or to the folder. */
  lastBackupAt?: Instant;
  /** When this device first held a record. */
  recordsSince?: Instant;
  /** Absent until the user has been asked. */
  protection?: 'password' | 'none';
  folder?: BackupFolder;
  /** The name of the copy that undoes the latest restore. */
  undoCopy?: string;
}

export const initialBackups: BackupRecord = {};

/** Refers to one occurrence, for as long as that is not moved. */
export interface OccurrenceRef {
  planId: string;
  slot: Slot;
  /** When the occurrence was due. If that has changed, the reference no longer applies. */
  dueAt: PlannedAt;
}

export interface Snooze extends OccurrenceRef {
  until: Instant;
}

/** A catch-up alert, for an occurrence that was saved after all its regular alerts had passed. */
export interface LateAlert extends OccurrenceRef {
  at: PlannedAt;
}

/** An alarm that the app itself, not the system, is to ring at `at`, or has rung with no answer. */
export interface OwnRing extends Subject {
  at: number;
}

export interface TestAlert {
  kind: 'reminder' | 'alarm';
  dueAt: PlannedAt;
  at: number;
}

export interface AlertRecord {
  snoozes: readonly Snooze[];
  lateAlerts: readonly LateAlert[];
  /** Stored, so that a restart does not end an alarm. */
  rings: readonly OwnRing[];
  tests: readonly TestAlert[];
  /**
   * The firing time of each scheduled or recent alert, by its key. It stops a repeat after travelling west.
   */
  handedOver: Readonly<Record<string, number>>;
  /** The latest answers that were applied. A phone can report one twice. */
  answered: readonly string[];
  hasAskedPermission: boolean;
}

export const initialAlerts: AlertRecord = {
  snoozes: [],
  lateAlerts: [],
  rings: [],
  tests: [],
  handedOver: {},
  answered: [],
  hasAskedPermission: false,
};

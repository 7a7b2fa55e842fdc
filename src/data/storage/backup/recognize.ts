// Tells from a file's first and last bytes whether it is meant as a backup, before any of it is parsed.
import type { Bytes } from '@/lib/platform/fileTypes';

import { BACKUP_FORMAT, type FileFault } from './format';

const SAMPLE_BYTES = 1024;

const asAscii = (bytes: Bytes): string => String.fromCharCode(...bytes);

const startOf = (bytes: Bytes): string => asAscii(bytes.subarray(0, SAMPLE_BYTES));

/** The first and last lines of an age file's text form, which `age --armor` writes. */
export const ARMOR = { begin: '-----BEGIN AGE ENCRYPTED FILE-----', end: '-----END AGE ENCRYPTED FILE-----' };

export const isArmored = (bytes: Bytes): boolean => startOf(bytes).trimStart().startsWith(ARMOR.begin);

export const isProtected = (bytes: Bytes): boolean =>
  startOf(bytes).startsWith('age-encryption.org/') || isArmored(bytes);

/** What rules a file out as a plain backup from its start alone. A backup opens a JSON object. */
export function faultOfStart(bytes: Bytes): FileFault | undefined {
  const start = startOf(bytes).replace(/^(\xEF\xBB\xBF)?\s*/, '');
  if (start === '') return bytes.length <= SAMPLE_BYTES ? 'empty' : undefined;
  // UTF-16's byte-order marks. Windows PowerShell writes such files.
  if (/^(\xFF\xFE|\xFE\xFF\0)\{/.test(start)) return 'encoding';
  return start.startsWith('{') ? undefined : 'notABackup';
}

/** A tool that sorts keys moves the format's name to the end of the file. */
export const isBackupFile = (bytes: Bytes): boolean =>
  isProtected(bytes) ||
  (startOf(bytes) + asAscii(bytes.subarray(-SAMPLE_BYTES))).includes(`"${BACKUP_FORMAT}"`);

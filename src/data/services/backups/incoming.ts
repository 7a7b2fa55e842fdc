// Takes a file as far as the restore preview, by way of its password if it has one.
import { type Backup, InvalidBackup, SIZE_LIMIT } from '@/data/storage/backup/format';
import type { Unlock } from '@/data/storage/backup/protection';
import { readBackup } from '@/data/storage/backup/read';
import { faultOfStart, isProtected } from '@/data/storage/backup/recognize';
import { type Bytes, HEAD_BYTES, type IncomingFile } from '@/lib/platform/fileTypes';
import { pause } from '@/lib/platform/pause';

import { loadProtection } from './adapters';
import type { Copy } from './copies';
import { countsOf } from './rules';
import type { Step } from './steps';

type OnProgress = (fraction: number) => void;

/** Encryption adds 16 bytes to every 64 KB, and its text form a third on top. */
const PROTECTED_SIZE_LIMIT = SIZE_LIMIT * 1.4;

export const withCurrency = (backup: Backup, currency: string): Backup => ({
  ...backup,
  settings: backup.settings && { ...backup.settings, currency },
});

export async function previewPlain(bytes: Bytes, onProgress: OnProgress, copy?: Copy): Promise<Step> {
  const backup = await readBackup(bytes, onProgress);
  await pause();
  const counts = countsOf(backup.records);
  // Where all of an older file's amounts agree, that was most likely its default. The preview shows the choice.
  const [currency, another] = backup.likelyCurrencies;
  return {
    name: 'preview',
    backup: currency && !another ? withCurrency(backup, currency) : backup,
    counts,
    copy,
  };
}

export async function checkFile(file: IncomingFile, onProgress: OnProgress): Promise<Step> {
  try {
    const head = await file.bytes(0, HEAD_BYTES);
    const needsPassword = isProtected(head);
    const kind = needsPassword ? undefined : faultOfStart(head);
    if (kind) throw new InvalidBackup({ kind });
    if (file.size > (needsPassword ? PROTECTED_SIZE_LIMIT : SIZE_LIMIT))
      throw new InvalidBackup({ kind: 'tooLarge' });
    const bytes = await file.bytes();
    if (!needsPassword) return await previewPlain(bytes, onProgress);
    return {
      name: 'enterPassword',
      unlock: await (await loadProtection()).openProtected(bytes),
      wasWrong: false,
    };
  } finally {
    file.release();
  }
}

export async function tryPassword(unlock: Unlock, password: string, onProgress: OnProgress): Promise<Step> {
  const plain = await unlock(password);
  return plain ? previewPlain(plain, onProgress) : { name: 'enterPassword', unlock, wasWrong: true };
}

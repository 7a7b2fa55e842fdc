// What the backup screen shows: the progress, question or result of what the user last asked for.
import { type Backup, type Fault, InvalidBackup } from '@/data/storage/backup/format';
import type { Unlock } from '@/data/storage/backup/protection';

import type { Copy } from './copies';
import type { RecordCounts } from './rules';

export type Task = 'create' | 'check' | 'restore' | 'erase' | 'password' | 'folder';

export type Step =
  | { name: 'idle' | 'erased' | 'ownerUnconfirmed' | 'passwordSet' | 'passwordRemoved' }
  | { name: 'working'; task: Task; fraction?: number }
  | { name: 'failed'; task: Task; error: unknown }
  | { name: 'refused'; fault: Fault }
  /** `proceed` goes on with the chosen password or, where `offersPlain`, with none. */
  | { name: 'choosePassword'; task: Task; offersPlain: boolean; proceed(password?: string): Promise<Step> }
  | { name: 'created'; isProtected: boolean }
  | { name: 'enterPassword'; unlock: Unlock; wasWrong: boolean }
  | { name: 'preview'; backup: Backup; counts: RecordCounts; copy?: Copy }
  | { name: 'restored'; count: number; hadLock: boolean };

export const IDLE: Step = { name: 'idle' };
export const OWNER_UNCONFIRMED: Step = { name: 'ownerUnconfirmed' };

export const failedStep = (task: Task, error: unknown): Step =>
  error instanceof InvalidBackup ? { name: 'refused', fault: error.fault } : { name: 'failed', task, error };

/** Whether the step takes up the whole backup screen. */
export const fillsScreen = ({ name }: Step): boolean =>
  ['working', 'preview', 'choosePassword', 'enterPassword'].includes(name);

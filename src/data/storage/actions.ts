// The store changes that every module's screens share: save a record, delete one, and commit with an Undo.
import type { CollectionName, RecordOf } from '@/data/registry';
import { currentTexts } from '@/data/services/context';
import { showNotice } from '@/data/services/notices';
import { commonMessages } from '@/lib/i18n/common';

import { type EntityName, type Patch, reverted, withoutRecords, withRecord } from './records';
import { commit, useStore } from './store';

/** Commits the change, and offers to take it back. A message that is a function is worded after the commit. */
export function commitWithUndo(message: string | (() => string), patch: Patch): void {
  const before = useStore.getState();
  commit(patch);
  const after = { ...before, ...patch };
  const undo = (): void => commit(reverted(before, after, useStore.getState()));
  showNotice(typeof message === 'string' ? message : message(), undo);
}

export function saveRecord<Name extends CollectionName>(name: Name, record: RecordOf<Name>): void {
  commit(withRecord(useStore.getState(), name, record));
}

export function deleteRecord(name: EntityName, id: string, title: string): void {
  commitWithUndo(
    currentTexts(commonMessages).deleted(title),
    withoutRecords(useStore.getState(), name, [id]),
  );
}

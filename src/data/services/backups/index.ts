// The app's backups, wired to the device.
import { askForAlertPermission } from '@/data/services/alerts/permission';
import { currentPlans } from '@/data/services/context';
import { confirmOwner, mayHandleNotes } from '@/data/services/lock/actions';
import { reportFailure } from '@/data/services/notices';
import { persistence } from '@/data/storage/persistence';
import { offerToImport } from '@/data/transfer/service';
import { chosenFolder } from '@/lib/platform/chosenFolder';
import { files } from '@/lib/platform/files';
import { passwordStore } from '@/lib/platform/passwordStore';

import { createBackups } from './createBackups';

/**
 * Asks for notification permission after a restore. On a new phone, the reminders would otherwise stay
 * silent.
 */
function askToAlert(): void {
  if (currentPlans().some((plan) => plan.alerts.length > 0)) askForAlertPermission().catch(reportFailure);
}

export const backups = createBackups({
  files,
  chosenFolder,
  passwordStore,
  persistence,
  confirmOwner,
  mayHandleNotes,
  // The import service imports this file too, so its function is looked up only when it is called.
  offerToImport: (file) => offerToImport(file),
  onRestored: askToAlert,
});

export const { useBackups } = backups;

/** Takes a file that was opened into the app to its preview, and lets other links through. */
export function redirectOpenedFile({ path, initial }: { path: string; initial: boolean }): string | null {
  if (!/^(content|file):\/\//i.test(path)) return path;
  void backups.previewOpened(path);
  return initial ? '/' : null;
}

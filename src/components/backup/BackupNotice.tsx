// What Today says about backups: that the folder gets none, or quietly that none has been made for a month.
// In a browser it also offers a newer release.
import Archive from 'lucide-react-native/icons/archive';
import CircleArrowUp from 'lucide-react-native/icons/circle-arrow-up';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useTexts, useToday } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Icon } from '@/components/ui/Icon';
import { Touchable } from '@/components/ui/Touchable';
import { backups } from '@/data/services/backups';
import { hasRecords, isBackupSuggested } from '@/data/services/backups/rules';
import { openWhenReady } from '@/data/services/destination';
import { showNotice } from '@/data/services/notices';
import { applyUpdate, useOffline } from '@/data/services/offline';
import { useStore } from '@/data/storage/store';
import { size, space } from '@/theme/tokens';

import { FolderFailureBanner } from './FolderCard';
import { backupMessages } from './messages';
import { storageMessages } from './storageMessages';

function backUp(): void {
  void backups.createBackup();
  openWhenReady('/backup');
}

function Suggestion(): ReactNode {
  const t = useTexts(backupMessages);
  return (
    <Touchable feedback="dim" onPress={backUp} style={styles.line} testID="backup-reminder">
      <Icon icon={Archive} tone="textSecond" size={size.smallIcon} />
      <AppText variant="caption" tone="textSecond" style={styles.text}>
        {t.quietLine}{' '}
        <AppText variant="label" tone="blue">
          {t.quietAction}
        </AppText>
      </AppText>
    </Touchable>
  );
}

export function BackupNotice(): ReactNode {
  const today = useToday();
  const failure = useStore((state) => state.backups.folder?.failure);
  const isSuggested = useStore((state) => isBackupSuggested(state.backups, today) && hasRecords(state));
  return (
    <>
      {failure ? (
        <FolderFailureBanner failure={failure} testID="backup-folder-failed" />
      ) : (
        isSuggested && <Suggestion />
      )}
      <UpdateNotice />
    </>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  text: { flex: 1 },
});

// Offers the browser build's newer release. If it is left alone, the next launch takes it.
function UpdateNotice(): ReactNode {
  const t = useTexts(storageMessages);
  const hasUpdate = useOffline((status) => status.hasUpdate);
  const action = { label: t.update, onPress: () => applyUpdate() || showNotice(t.finishTyping) };
  return (
    hasUpdate && <Banner message={t.updateReady} icon={CircleArrowUp} action={action} testID="app-update" />
  );
}

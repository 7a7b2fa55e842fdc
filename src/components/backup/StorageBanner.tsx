// The warning that every screen shows while the latest changes could not be stored.
import { type ReactNode, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { Banner } from '@/components/ui/Banner';
import { reportFailure } from '@/data/services/notices';
import { flushStore, useStorageStatus } from '@/data/storage/persistence';
import { commonMessages } from '@/lib/i18n/common';
import { warnBeforeUnload } from '@/lib/platform/leaving';
import { space } from '@/theme/tokens';

import { storageMessages } from './storageMessages';

function UnsavedBanner(): ReactNode {
  const t = useTexts(storageMessages);
  const common = useTexts(commonMessages);
  useEffect(() => warnBeforeUnload(), []);
  const action = { label: common.tryAgain, onPress: () => flushStore().catch(reportFailure) };
  return (
    <View style={styles.margin}>
      <Banner isError message={t.unsaved} action={action} testID="storage-banner" />
    </View>
  );
}

export function StorageBanner(): ReactNode {
  return useStorageStatus((status) => status.failure !== undefined) && <UnsavedBanner />;
}

const styles = StyleSheet.create({ margin: { marginTop: space.sm } });

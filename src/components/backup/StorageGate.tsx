// Stands in for the app while its data cannot be opened, and offers the ways out.
import AppWindow from 'lucide-react-native/icons/app-window';
import CircleArrowUp from 'lucide-react-native/icons/circle-arrow-up';
import LifeBuoy from 'lucide-react-native/icons/life-buoy';
import { type ReactNode, useEffect } from 'react';

import { useLocale, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { Curtain } from '@/components/ui/Curtain';
import { SettingsCard } from '@/components/ui/SettingsCard';
import { collections } from '@/data/registry';
import { backups, useBackups } from '@/data/services/backups';
import { fillsScreen } from '@/data/services/backups/steps';
import { guardRecovery, openRecovery, retryLoading, useRecovery } from '@/data/services/backups/recovery';
import { countRecords } from '@/data/services/backups/rules';
import { useStorageStatus } from '@/data/storage/persistence';
import type { Salvage } from '@/data/storage/salvage';
import { describeError } from '@/lib/errors';
import { commonMessages } from '@/lib/i18n/common';

import { storageMessages } from './storageMessages';
import { RestoreSources } from './RestoreSources';
import { StepCard } from './StepCard';

function Salvaged({ state: salvaged, damaged, lost }: Salvage): ReactNode {
  const t = useTexts(storageMessages);
  const { language } = useLocale();
  const count = countRecords(salvaged);
  const names = damaged.map((name) => collections[name].label[language]);
  return (
    <SettingsCard title={t.readable} caption={t.readableCount(count)}>
      {names.length > 0 && (
        <AppText tone="clay" testID="recovery-damaged">
          {t.damaged(names.join(', '))}
        </AppText>
      )}
      {lost && (
        <AppText tone="textSecond" testID="recovery-resets">
          {t.resets[lost]}
        </AppText>
      )}
      {count > 0 && (
        <Button
          kind="secondary"
          label={t.exportReadable}
          onPress={() => backups.createBackup(salvaged)}
          testID="recovery-export"
        />
      )}
      <Button
        kind="warning"
        label={count > 0 ? t.keepReadable : t.startEmpty}
        onPress={() => backups.previewSalvaged(salvaged)}
        testID="recovery-continue"
      />
    </SettingsCard>
  );
}

function Unreadable({ error }: { error: unknown }): ReactNode {
  const t = useTexts(storageMessages);
  const common = useTexts(commonMessages);
  const { language } = useLocale();
  const { salvage, isOwnerUnconfirmed, failure } = useRecovery();
  const step = useBackups((state) => state.step);
  const isBusy = salvage !== undefined && fillsScreen(step);
  useEffect(() => guardRecovery(), []);
  return (
    <Curtain
      key={step.name}
      icon={LifeBuoy}
      title={t.unreadable}
      message={isBusy ? undefined : t.unreadableHint}
      testID="storage-recovery"
    >
      {salvage && <StepCard step={step} salvaged={salvage.state} />}
      {!isBusy && (
        <>
          <AppText variant="caption" tone="textSecond" centered selectable>
            {describeError(error, language)}
          </AppText>
          <Button label={common.tryAgain} onPress={retryLoading} testID="recovery-retry" />
          {salvage ? (
            <>
              <Salvaged {...salvage} />
              <RestoreSources />
            </>
          ) : (
            <Button kind="secondary" label={t.otherWays} onPress={openRecovery} testID="recovery-open" />
          )}
          {isOwnerUnconfirmed && <Banner message={t.notConfirmed} />}
          {failure !== undefined && (
            <Banner isError message={common.failed(describeError(failure, language))} />
          )}
        </>
      )}
    </Curtain>
  );
}

function RecoveryScreen(): ReactNode {
  const t = useTexts(storageMessages);
  const { phase, failure } = useStorageStatus();
  if (phase === 'otherTab') {
    return (
      <Curtain icon={AppWindow} title={t.otherTab} message={t.otherTabHint} testID="storage-other-tab" />
    );
  }
  if (phase === 'newer') {
    return <Curtain icon={CircleArrowUp} title={t.newer} message={t.newerHint} testID="storage-newer" />;
  }
  return <Unreadable error={failure} />;
}

/** Shows the app once the store holds the saved state. */
export function StorageGate({ children }: { children: ReactNode }): ReactNode {
  const phase = useStorageStatus((status) => status.phase);
  if (phase === 'loading') return null;
  return phase === 'ready' ? children : <RecoveryScreen />;
}

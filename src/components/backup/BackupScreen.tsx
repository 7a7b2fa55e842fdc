// Backup, restore and erase. While work runs or a question is open, that is all the screen shows.
import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';

import { useTexts } from '@/components/hooks/context';
import { Button } from '@/components/ui/Button';
import { confirm } from '@/components/ui/dialogs';
import { Header } from '@/components/ui/Header';
import { ScrollScreen } from '@/components/ui/Screen';
import { backups, useBackups } from '@/data/services/backups';
import { fillsScreen } from '@/data/services/backups/steps';

import { BackupCard } from './BackupCard';
import { FolderCard } from './FolderCard';
import { backupMessages } from './messages';
import { RestoreSources } from './RestoreSources';
import { StepCard } from './StepCard';
import { useShownStep } from './useShownStep';

export function BackupScreen(): ReactNode {
  const t = useTexts(backupMessages);
  const latest = useBackups((state) => state.step);
  const step = useShownStep(latest, backups.dismiss);

  const erase = async (): Promise<void> => {
    if (await confirm({ title: t.eraseQuestion, message: t.eraseHint, confirmLabel: t.erase })) {
      await backups.eraseAll();
    }
  };

  return (
    <ScrollScreen testID="backup-screen">
      <Header title={t.title} subtitle={t.subtitle} />
      <StepCard step={step} />
      {!fillsScreen(step) && (
        <>
          <BackupCard />
          <FolderCard />
          <RestoreSources offersUndo={step.name !== 'restored'} />
          <Button kind="warning" label={t.erase} icon={Trash} onPress={erase} testID="erase-all" />
        </>
      )}
    </ScrollScreen>
  );
}

// The card in Settings that leads to import and export.
import { router } from 'expo-router';
import ArrowDownUp from 'lucide-react-native/icons/arrow-down-up';
import type { ReactNode } from 'react';

import { useTexts } from '@/components/hooks/context';
import { Button } from '@/components/ui/Button';
import { SettingsCard } from '@/components/ui/SettingsCard';

import { transferMessages } from './messages';

export function TransferSettings(): ReactNode {
  const t = useTexts(transferMessages);
  return (
    <SettingsCard title={t.settingsTitle} caption={t.settingsHint}>
      <Button
        kind="secondary"
        label={t.title}
        icon={ArrowDownUp}
        onPress={() => router.push('/import')}
        testID="open-import"
      />
    </SettingsCard>
  );
}

import type { ReactNode } from 'react';

import { AlertSettings } from '@/components/alerts/AlertSettings';
import { BackupSettings } from '@/components/backup/BackupCard';
import { useTexts } from '@/components/hooks/context';
import { useIsFirstDraw } from '@/components/hooks/pacing';
import { LockSettings } from '@/components/lock/LockSettings';
import { CurrencySettings } from '@/components/money/CurrencyPicker';
import { PremiumSettings } from '@/components/premium/PremiumSettings';
import { TransferSettings } from '@/components/transfer/TransferSettings';
import { Choices } from '@/components/ui/Chip';
import { Title } from '@/components/ui/Header';
import { ScrollScreen } from '@/components/ui/Screen';
import { SettingsCard } from '@/components/ui/SettingsCard';
import { THEMES } from '@/data/settings/defaults';
import { changeSettings, useStore } from '@/data/storage/store';
import { defineMessages } from '@/lib/i18n/messages';

const settingsMessages = defineMessages({
  en: {
    title: 'Settings',
    subtitle: 'No account, no server. Your records stay on this device.',
    language: 'Language',
    theme: 'Theme',
    themes: { system: 'System', light: 'Light', dark: 'Dark' },
  },
  tr: {
    title: 'Ayarlar',
    subtitle: 'Hesap yok, sunucu yok. Kayıtlarınız bu cihazda kalır.',
    language: 'Dil',
    theme: 'Tema',
    themes: { system: 'Sistem', light: 'Açık', dark: 'Koyu' },
  },
});

export function SettingsScreen(): ReactNode {
  const t = useTexts(settingsMessages);
  const settings = useStore((state) => state.settings);
  const isFirstDraw = useIsFirstDraw();
  return (
    <ScrollScreen inTabs>
      <Title title={t.title} subtitle={t.subtitle} />
      <SettingsCard title={t.language}>
        <Choices
          label={t.language}
          options={[
            { value: 'system', label: t.themes.system },
            { value: 'tr', label: 'Türkçe' },
            { value: 'en', label: 'English' },
          ]}
          value={settings.language}
          onChange={(language) => changeSettings({ language })}
          testID="language"
        />
      </SettingsCard>
      <SettingsCard title={t.theme}>
        <Choices
          label={t.theme}
          options={THEMES.map((value) => ({ value, label: t.themes[value] }))}
          value={settings.theme}
          onChange={(theme) => changeSettings({ theme })}
          testID="theme"
        />
      </SettingsCard>
      {!isFirstDraw && (
        <>
          <AlertSettings />
          <LockSettings />
          <BackupSettings />
          <TransferSettings />
          <CurrencySettings />
          <PremiumSettings />
        </>
      )}
    </ScrollScreen>
  );
}

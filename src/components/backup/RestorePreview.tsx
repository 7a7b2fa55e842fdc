// Lays a backup's counts beside the present ones, and asks before anything is replaced.
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Field } from '@/components/form/Field';
import { useLocale, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { Hairline } from '@/components/ui/Card';
import { Choices } from '@/components/ui/Chip';
import { confirm } from '@/components/ui/dialogs';
import { SettingsCard } from '@/components/ui/SettingsCard';
import { collections } from '@/data/registry';
import { backups } from '@/data/services/backups';
import type { Copy } from '@/data/services/backups/copies';
import { isUntouched } from '@/data/services/backups/replace';
import { countsOf, type RecordCounts, totalOf } from '@/data/services/backups/rules';
import { useClock } from '@/data/services/clock';
import type { Backup } from '@/data/storage/backup/format';
import { type State, useStore } from '@/data/storage/store';
import { formatDay, formatTime } from '@/lib/dates/format';
import { localDay, localTime } from '@/lib/dates/wallClock';
import { commonMessages } from '@/lib/i18n/common';
import { themedStyles } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { describeLeftOut } from './describeFault';
import { backupMessages } from './messages';

interface CountsProps {
  label: string;
  inBackup: number;
  present: number;
  variant?: 'body' | 'strong';
  testID: string;
}

function Counts({ label, inBackup, present, variant, testID }: CountsProps): ReactNode {
  const styles = useStyles();
  const t = useTexts(backupMessages);
  const { language } = useLocale();
  return (
    <View
      accessible
      role="group"
      aria-label={t.counts(label, inBackup, present)}
      style={styles.row}
      testID={testID}
    >
      <AppText variant={variant} style={styles.label}>
        {label}
      </AppText>
      <AppText variant="strong" tone={inBackup < present ? 'olive' : 'text'} style={styles.count}>
        {inBackup.toLocaleString(language)}
      </AppText>
      <AppText tone="textSecond" style={styles.count}>
        {present.toLocaleString(language)}
      </AppText>
    </View>
  );
}

const CURRENCIES_OFFERED = 3;

/** Asks for the default currency of a file that names none. Release 1.1.0 left it out unless the user had set it. */
function CurrencyChoice({ likelyCurrencies, settings }: Backup): ReactNode {
  const t = useTexts(backupMessages);
  const ofDevice = useClock((clock) => clock.currency);
  const codes = [...new Set([...likelyCurrencies.slice(0, CURRENCIES_OFFERED), ofDevice])];
  if (codes.length < 2) return null;
  return (
    <Field label={t.currency}>
      <Choices
        label={t.currency}
        options={codes.map((code) => ({ value: code, label: code }))}
        value={settings?.currency ?? ofDevice}
        onChange={backups.chooseCurrency}
        testID="restore-currency"
      />
      <AppText variant="caption" tone="textSecond">
        {t.currencyHint}
      </AppText>
    </Field>
  );
}

interface Props {
  backup: Backup;
  counts: RecordCounts;
  /** Set when the backup is one of the app's own copies. */
  copy?: Copy;
  salvaged?: State;
}

export function RestorePreview({ backup, counts, copy, salvaged }: Props): ReactNode {
  const styles = useStyles();
  const t = useTexts(backupMessages);
  const common = useTexts(commonMessages);
  const locale = useLocale();
  const present = useStore((state) => salvaged ?? state);
  const presentCounts = countsOf(present);
  const rows = [...counts]
    .map(([name, inBackup]) => ({
      name,
      label: name === 'trash' ? t.trash : collections[name].label[locale.language],
      inBackup,
      present: presentCounts.get(name) ?? 0,
    }))
    .filter((row) => row.inBackup + row.present > 0);
  const leftOut = backup.leftOut.map((part) => describeLeftOut(part, locale.language));
  const madeAt = new Date(backup.createdAt);
  const when = `${formatDay(localDay(madeAt), 'date', locale)}, ${formatTime(localTime(madeAt), locale)}`;
  const remove = async (chosen: Copy): Promise<void> => {
    if (
      await confirm({ title: t.deleteCopyQuestion, message: t.deleteCopyHint, confirmLabel: common.delete })
    )
      await backups.deleteCopy(chosen);
  };
  return (
    <SettingsCard title={t.previewTitle} caption={t.madeAt(when)}>
      <View style={styles.table} testID="restore-preview">
        <View aria-hidden style={styles.row}>
          {[t.inBackup, t.present].map((heading) => (
            <AppText key={heading} variant="caption" tone="textSecond" style={styles.count}>
              {heading}
            </AppText>
          ))}
        </View>
        {rows.map(({ name, ...row }) => (
          <Counts key={name} {...row} testID={`restore-count-${name}`} />
        ))}
        <Hairline />
        <Counts
          label={t.total}
          inBackup={totalOf(counts)}
          present={totalOf(presentCounts)}
          variant="strong"
          testID="restore-total"
        />
      </View>
      {leftOut.length > 0 && <Banner message={t.leftOut(leftOut.join(', '))} testID="restore-left-out" />}
      <CurrencyChoice {...backup} />
      {(salvaged || !isUntouched(present)) && (
        <AppText tone="textSecond">{salvaged ? t.recoveryHint : t.previewHint}</AppText>
      )}
      <Button label={t.confirm} onPress={() => backups.confirmRestore(salvaged)} testID="restore-confirm" />
      <Button kind="link" label={common.cancel} onPress={backups.dismiss} testID="restore-cancel" />
      {copy && !salvaged && (
        <Button kind="warning" label={t.deleteCopy} onPress={() => remove(copy)} testID="copy-delete" />
      )}
    </SettingsCard>
  );
}

const useStyles = themedStyles(({ isCramped }) => ({
  table: { gap: space.xs },
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: space.sm,
  },
  label: { flexGrow: 1, flexBasis: isCramped ? '100%' : 0, minWidth: 0 },
  count: { minWidth: isCramped ? '45%' : '20%', textAlign: 'right', fontVariant: ['tabular-nums'] },
}));

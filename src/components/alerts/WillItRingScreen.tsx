// Shows what this device needs in order to alert, what stands in the way, and what is scheduled.

import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import Bell from 'lucide-react-native/icons/bell';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import { type ReactNode, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { Header } from '@/components/ui/Header';
import { Icon } from '@/components/ui/Icon';
import { useLayout } from '@/components/ui/layout';
import { ScrollScreen } from '@/components/ui/Screen';
import { SettingsCard } from '@/components/ui/SettingsCard';
import { TEST_SECONDS } from '@/data/alerts/builtInItems';
import type { TestAlert } from '@/data/device/records';
import { scheduler } from '@/data/services/alerts/appScheduler';
import {
  type AlertPermission,
  fixHindrance,
  fixPermission,
  sendTest,
} from '@/data/services/alerts/permission';
import { useAlertStatus } from '@/data/services/alerts/state';
import { reportFailure, showNotice } from '@/data/services/notices';
import { useStore } from '@/data/storage/store';
import { formatInstant } from '@/lib/dates/format';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { notifier } from '@/lib/platform/notifier';
import type { PermissionState } from '@/lib/platform/notifier/notifier';
import { space } from '@/theme/tokens';

import { MasterSwitch } from './MasterSwitch';
import { alertScreenMessages } from './messages';

const ORDER: readonly AlertPermission[] = [
  'notifications',
  'alarmKit',
  'exactAlarms',
  'fullScreen',
  'battery',
];

interface CheckProps {
  name: string;
  /** Its state in a word or two, such as "Allowed". */
  state?: string;
  why: string;
  isFine?: boolean;
  fix?: { label: string; run(): Promise<void>; testID: string };
  testID: string;
}

function Check({ name, state, why, isFine, fix, testID }: CheckProps): ReactNode {
  const layout = useLayout();
  const tone = isFine ? 'blue' : 'olive';
  return (
    <View style={styles.check} testID={testID}>
      <Icon icon={isFine ? CircleCheck : CircleAlert} tone={tone} />
      <View style={layout.fill}>
        <AppText>{name}</AppText>
        {state ? (
          <AppText variant="label" tone={tone}>
            {state}
          </AppText>
        ) : null}
        <AppText variant="caption" tone="textSecond">
          {why}
        </AppText>
        {fix && (
          <Button
            kind="link"
            label={fix.label}
            aria-label={caption(fix.label, name)}
            onPress={() => fix.run().catch(reportFailure)}
            style={styles.fix}
            testID={fix.testID}
          />
        )}
      </View>
    </View>
  );
}

function PermissionRow({ name, state }: { name: AlertPermission; state: PermissionState }): ReactNode {
  const t = useTexts(alertScreenMessages);
  const isUpToBrowser = state === 'denied' && !notifier.openSettings;
  const label = state === 'denied' ? t.openSettings : t.allow;
  const canFix = state !== 'granted' && !isUpToBrowser;
  return (
    <Check
      name={t.needs[name].name}
      state={t.states[state]}
      why={isUpToBrowser ? t.allowInBrowser : t.needs[name].why}
      isFine={state === 'granted'}
      fix={canFix ? { label, run: () => fixPermission(name), testID: `fix-${name}` } : undefined}
      testID={`permission-${name}`}
    />
  );
}

function PhoneSettings(): ReactNode {
  const t = useTexts(alertScreenMessages);
  const hindrances = useAlertStatus((status) => status.hindrances);
  return (
    <SettingsCard title={t.phoneSettings}>
      {hindrances.map((hindrance) => (
        <Check
          key={hindrance}
          {...t.hindrances[hindrance]}
          fix={{ label: t.openSettings, run: () => fixHindrance(hindrance), testID: `fix-${hindrance}` }}
          testID={`hindrance-${hindrance}`}
        />
      ))}
      {hindrances.length === 0 && <Check {...t.noHindrance} isFine testID="no-hindrance" />}
    </SettingsCard>
  );
}

function Permissions(): ReactNode {
  const t = useTexts(alertScreenMessages);
  const { permission, alarmPermissions } = useAlertStatus((status) => status);
  const states = { notifications: permission, ...alarmPermissions };
  return (
    <SettingsCard title={t.permissions} caption={notifier.ringsInPage ? t.inBrowser : undefined}>
      {ORDER.map((name) => states[name] && <PermissionRow key={name} name={name} state={states[name]} />)}
    </SettingsCard>
  );
}

function Schedule(): ReactNode {
  const t = useTexts(alertScreenMessages);
  const { tryAgain } = useTexts(commonMessages);
  const { today, locale } = useModuleContext();
  const status = useAlertStatus((latest) => latest);
  const { permission, notificationCount, systemAlarmCount, systemReminderCount, scheduledUntil, failure } =
    status;
  // Without permission, a page holds only the alarms that it rings itself.
  const countOf = permission === 'granted' ? t.notificationCount : t.ringCount;
  const counts = caption(
    notificationCount > 0 && countOf(notificationCount),
    systemReminderCount > 0 && t.reminderCount(systemReminderCount),
    systemAlarmCount > 0 && t.alarmCount(systemAlarmCount),
  );
  return (
    <SettingsCard title={t.schedule}>
      <MasterSwitch />
      <View testID="alerts-scheduled">
        <AppText variant="strong">{counts || t.nothingScheduled}</AppText>
        {permission === 'granted' && counts !== '' && failure === undefined && (
          <AppText tone="textSecond">
            {scheduledUntil ? t.scheduledUntil(formatInstant(scheduledUntil, today, locale)) : t.allScheduled}
          </AppText>
        )}
      </View>
      {failure !== undefined && (
        <Banner
          isError
          message={`${t.failed}: ${failure}`}
          action={{ label: tryAgain, onPress: () => scheduler.refill().catch(reportFailure) }}
        />
      )}
    </SettingsCard>
  );
}

function Tests(): ReactNode {
  const t = useTexts(alertScreenMessages);
  const isOn = useStore(({ settings }) => settings.notificationsEnabled);
  const test = (kind: TestAlert['kind']): void => {
    sendTest(kind)
      .then((isSet) => showNotice(isSet ? t.testIsSet[kind] : t.testCannotCome))
      .catch(reportFailure);
  };
  return (
    <SettingsCard title={t.tryIt} caption={t.testHint(TEST_SECONDS)}>
      <Button
        icon={AlarmClock}
        label={t.ringTest}
        onPress={() => test('alarm')}
        disabled={!isOn}
        testID="test-alarm"
      />
      <Button
        kind="secondary"
        icon={Bell}
        label={t.sendTest}
        onPress={() => test('reminder')}
        disabled={!isOn}
        testID="test-reminder"
      />
    </SettingsCard>
  );
}

export function WillItRingScreen(): ReactNode {
  const t = useTexts(alertScreenMessages);
  // A launch delays its first pass, but this screen must show the present state.
  useEffect(() => void scheduler.refill().catch(reportFailure), []);
  return (
    <ScrollScreen>
      <Header title={t.willItRing} subtitle={t.willItRingHint} />
      <Permissions />
      {!notifier.ringsInPage && <PhoneSettings />}
      <Schedule />
      <Tests />
    </ScrollScreen>
  );
}

const styles = StyleSheet.create({
  check: { flexDirection: 'row', gap: space.md },
  fix: { alignSelf: 'flex-start', justifyContent: 'flex-start' },
});

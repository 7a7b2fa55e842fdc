// The warning that alerts cannot come, with the button that fixes the cause.
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import type { ReactNode } from 'react';

import { useTexts } from '@/components/hooks/context';
import { Banner } from '@/components/ui/Banner';
import { scheduler } from '@/data/services/alerts/appScheduler';
import { fixPermission, switchAlerts } from '@/data/services/alerts/permission';
import { type AlertHindrance, useAlertStatus } from '@/data/services/alerts/state';
import { reportFailure } from '@/data/services/notices';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';
import { notifier } from '@/lib/platform/notifier';

import { alertScreenMessages } from './messages';

type Problem = 'switchedOff' | 'denied' | 'blocked' | 'failed' | 'mayBeLate';

/** These stop alerts altogether. The others, such as Do Not Disturb, may be just what the user wants. */
const BLOCKING: readonly AlertHindrance[] = ['reminderChannel', 'alarmChannel'];

/** The most serious reason why an alert might not come. A missing permission counts once it was asked for. */
function useProblem(): Problem | undefined {
  const isOn = useStore(({ settings }) => settings.notificationsEnabled);
  const hasAsked = useStore(({ alerts }) => alerts.hasAskedPermission);
  return useAlertStatus(({ permission, alarmPermissions, hindrances, failure }) => {
    if (!isOn) return 'switchedOff';
    if (hasAsked && permission && permission !== 'granted') return 'denied';
    if (hindrances.some((hindrance) => BLOCKING.includes(hindrance))) return 'blocked';
    if (failure !== undefined) return 'failed';
    return hasAsked && alarmPermissions.exactAlarms === 'denied' ? 'mayBeLate' : undefined;
  });
}

function ProblemBanner({ problem }: { problem: Problem }): ReactNode {
  const t = useTexts(alertScreenMessages);
  const common = useTexts(commonMessages);
  const actions = {
    switchedOff: { label: t.turnOn, onPress: () => switchAlerts(true).catch(reportFailure) },
    denied: notifier.openSettings
      ? { label: t.openSettings, onPress: () => fixPermission('notifications').catch(reportFailure) }
      : { label: t.howToFix, onPress: () => router.push('/will-it-ring') },
    blocked: { label: t.howToFix, onPress: () => router.push('/will-it-ring') },
    failed: { label: common.tryAgain, onPress: () => scheduler.refill().catch(reportFailure) },
    mayBeLate: { label: t.openSettings, onPress: () => fixPermission('exactAlarms').catch(reportFailure) },
  };
  return <Banner icon={BellOff} message={t[problem]} action={actions[problem]} testID="alerts-banner" />;
}

export function AlertsBanner(): ReactNode {
  const problem = useProblem();
  return problem && <ProblemBanner problem={problem} />;
}

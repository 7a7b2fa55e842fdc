// The controls that turn the app lock on and off.
import Lock from 'lucide-react-native/icons/lock';
import { type ReactNode, useEffect, useState } from 'react';

import { useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { SettingsCard } from '@/components/ui/SettingsCard';
import { Toggle } from '@/components/ui/Toggle';
import { lockNow, showDetailsInNotifications, switchLock } from '@/data/services/lock/actions';
import { isPrompting } from '@/data/services/lock/machine';
import { useLockSession } from '@/data/services/lock/session';
import { reportFailure } from '@/data/services/notices';
import { useStore } from '@/data/storage/store';
import { biometrics } from '@/lib/platform/biometrics';
import type { BiometricSupport, CheckFailure } from '@/lib/platform/ownerCheck';

import { failureMessages, lockMessages } from './messages';

/** Read again on each return, since the user may have been to the system's settings. */
function useBiometricSupport(): BiometricSupport | undefined {
  const [support, setSupport] = useState<BiometricSupport>();
  const isActive = useLockSession((session) => session.presence === 'active');
  useEffect(() => {
    if (isActive) biometrics.support().then(setSupport, reportFailure);
  }, [isActive]);
  return support;
}

export function LockSettings(): ReactNode {
  const t = useTexts(lockMessages).settings;
  const failures = useTexts(failureMessages);
  const { enabled, showsDetails } = useStore((state) => state.lock);
  const isChecking = useLockSession(isPrompting);
  const support = useBiometricSupport();
  const [failure, setFailure] = useState<CheckFailure>();

  const lack = support === 'enrolled' ? undefined : support;
  return (
    <SettingsCard title={t.title} caption={t.caption}>
      <Toggle
        label={t.toggle}
        caption={lack && (enabled ? t.withoutBiometrics : t[lack])}
        value={enabled}
        // A lock that is on can always be switched off, with the passcode if need be.
        disabled={isChecking || (!enabled && support !== 'enrolled')}
        onChange={(value) => switchLock(value).then(setFailure, reportFailure)}
        testID="lock-toggle"
      />
      {failure && <Banner isError message={`${failures[failure]} ${t.unchanged}`} testID="lock-failure" />}
      {enabled && (
        <>
          <Toggle
            label={t.details}
            caption={t.detailsHint}
            value={showsDetails}
            onChange={showDetailsInNotifications}
            testID="lock-details"
          />
          <Button kind="secondary" label={t.lockNow} icon={Lock} onPress={lockNow} testID="lock-now" />
        </>
      )}
    </SettingsCard>
  );
}

/** Shown after restoring a backup that was made with the lock on. A file never turns the lock on by itself. */
export function LockOffer(): ReactNode {
  const { offer, settings } = useTexts(lockMessages);
  const failures = useTexts(failureMessages);
  const isEnabled = useStore((state) => state.lock.enabled);
  const [wasEnabled] = useState(isEnabled);
  const support = useBiometricSupport();
  const [failure, setFailure] = useState<CheckFailure>();
  if (isEnabled) return !wasEnabled && <AppText role="status">{offer.done}</AppText>;
  return (
    <>
      <AppText testID="restore-lock-offer">{offer.reason}</AppText>
      {support && support !== 'enrolled' && <AppText tone="textSecond">{settings[support]}</AppText>}
      {failure && <Banner isError message={failures[failure]} testID="lock-failure" />}
      <Button
        label={offer.turnOn}
        icon={Lock}
        disabled={support !== 'enrolled'}
        onPress={() => switchLock(true).then(setFailure, reportFailure)}
        testID="restore-lock"
      />
    </>
  );
}

import Lock from 'lucide-react-native/icons/lock';
import { type ReactNode, useEffect } from 'react';

import { useTexts } from '@/components/hooks/context';
import { Button } from '@/components/ui/Button';
import { Curtain } from '@/components/ui/Curtain';
import { requestUnlock } from '@/data/services/lock/actions';
import { admits } from '@/data/services/lock/machine';
import { useLockSession } from '@/data/services/lock/session';
import { commonMessages } from '@/lib/i18n/common';
import { announce } from '@/lib/platform/feedback';

import { failureMessages, lockMessages } from './messages';

export function LockScreen(): ReactNode {
  const t = useTexts(lockMessages);
  const common = useTexts(commonMessages);
  const failures = useTexts(failureMessages);
  const result = useLockSession((session) => session.lastResult);
  const failure = result && !admits(result) ? failures[result] : undefined;
  const message = failure ?? t.locked;
  useEffect(() => announce(message), [message]);
  return (
    <Curtain icon={Lock} title={common.appName} message={message} testID="lock-screen">
      <Button label={failure ? common.tryAgain : t.unlock} onPress={requestUnlock} testID="lock-unlock" />
    </Curtain>
  );
}

/** What the app switcher shows, and what a returning user sees until the lock has decided. */
export function SwitcherCover(): ReactNode {
  return <Curtain icon={Lock} title={useTexts(commonMessages).appName} testID="lock-cover" />;
}

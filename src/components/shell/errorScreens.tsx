// The screens shown when a render throws, and when a link leads nowhere.
import type { ErrorBoundaryProps } from 'expo-router';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import Compass from 'lucide-react-native/icons/compass';
import { type ReactNode, useEffect } from 'react';

import { Providers, useTexts } from '@/components/hooks/context';
import { goBack } from '@/components/hooks/navigation';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Curtain } from '@/components/ui/Curtain';
import { commonMessages } from '@/lib/i18n/common';
import { hideSplash } from '@/lib/platform/appearance';

import { shellMessages } from './messages';

function Explanation({ error, retry }: ErrorBoundaryProps): ReactNode {
  const t = useTexts(shellMessages);
  const common = useTexts(commonMessages);
  useEffect(() => hideSplash(), []);
  return (
    <Curtain icon={CloudOff} title={t.crashed} message={t.crashedHint}>
      <AppText variant="caption" tone="textSecond" centered selectable>
        {error.message}
      </AppText>
      <Button label={common.tryAgain} onPress={retry} />
    </Curtain>
  );
}

export function CrashScreen(props: ErrorBoundaryProps): ReactNode {
  return (
    <Providers>
      <Explanation {...props} />
    </Providers>
  );
}

export function NotFoundScreen(): ReactNode {
  const t = useTexts(shellMessages);
  const common = useTexts(commonMessages);
  return (
    <Curtain icon={Compass} title={t.notFound} message={t.notFoundHint}>
      <Button label={common.back} onPress={goBack} />
    </Curtain>
  );
}

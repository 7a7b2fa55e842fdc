import { type ReactNode, useEffect } from 'react';

import { RingingGate } from '@/components/alerts/RingingScreen';
import { StorageGate } from '@/components/backup/StorageGate';
import { Providers } from '@/components/hooks/context';
import { LockGate } from '@/components/lock/LockGate';
import { AppStack } from '@/components/shell/AppStack';
import { Window } from '@/components/shell/Window';
import { TapShield } from '@/components/ui/taps';
import { startServices } from '@/data/services/start';

export { CrashScreen as ErrorBoundary } from '@/components/shell/errorScreens';

export default function RootLayout(): ReactNode {
  useEffect(() => startServices(), []);
  return (
    <Providers>
      <Window>
        <StorageGate>
          <RingingGate>
            <LockGate>
              <AppStack />
            </LockGate>
          </RingingGate>
        </StorageGate>
        <TapShield />
      </Window>
    </Providers>
  );
}

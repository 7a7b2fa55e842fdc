import serif from '@expo-google-fonts/cormorant-garamond/700Bold/CormorantGaramond_700Bold.ttf';
import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useEffect } from 'react';
import { View } from 'react-native';

import { reportFailure } from '@/data/services/notices';
import { useStorageStatus } from '@/data/storage/persistence';
import { hideSplash, holdSplash } from '@/lib/platform/appearance';
import { AboveKeyboard } from '@/lib/platform/keyboard';
import { useTheme } from '@/theme/theme';
import { SERIF } from '@/theme/tokens';

holdSplash().catch(reportFailure);

/** The app's outermost view. It shrinks for the keyboard, so no screen has to avoid it. */
export function Window({ children }: { children: ReactNode }): ReactNode {
  const { scheme, colors } = useTheme();
  const [hasFonts, fontError] = useFonts({ [SERIF]: serif });
  const hasLoaded = useStorageStatus((status) => status.phase !== 'loading');
  const isReady = hasLoaded && (hasFonts || fontError !== null);

  useEffect(() => {
    if (fontError) reportFailure(fontError);
    if (isReady) hideSplash();
  }, [isReady, fontError]);

  return (
    <View style={{ flex: 1, backgroundColor: colors.background }}>
      <StatusBar style={scheme === 'dark' ? 'light' : 'dark'} />
      <AboveKeyboard>{isReady && <View style={{ flex: 1 }}>{children}</View>}</AboveKeyboard>
    </View>
  );
}

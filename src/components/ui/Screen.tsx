// The frame of a screen: the backdrop, the safe areas, the notice bar and an optional footer.
import { useIsFocused } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { StorageBanner } from '@/components/backup/StorageBanner';
import { InputScrollView } from '@/lib/platform/keyboard';
import { space } from '@/theme/tokens';

import { Sunlight } from './Sunlight';
import { useBottomMargin, useLayout } from './layout';
import { NoticeBar } from './NoticeBar';

interface ScreenProps {
  /** Set on a tab's screen, where the tabs' own frame draws the backdrop and avoids the home bar. */
  inTabs?: boolean;
  /** Pinned under the content and the undo bar, so that none of them overlap. */
  footer?: ReactNode;
  children: ReactNode;
  testID?: string;
}

export function Screen({ inTabs, footer, children, testID }: ScreenProps): ReactNode {
  const layout = useLayout();
  const { top } = useSafeAreaInsets();
  const bottom = useBottomMargin();
  const isFocused = useIsFocused();
  return (
    <View
      style={[layout.fill, { paddingTop: top, paddingBottom: inTabs ? space.sm : bottom }]}
      testID={testID}
    >
      {!inTabs && <Sunlight />}
      <View style={layout.fill}>{children}</View>
      <View style={layout.column}>
        {isFocused && <StorageBanner />}
        {isFocused && <NoticeBar />}
        {footer}
      </View>
    </View>
  );
}

/** A screen of a few cards. For rows that can grow in number, use `CardList`. */
export function ScrollScreen({
  children,
  page,
  ...rest
}: ScreenProps & { /** When this changes, the screen scrolls back to the top. */ page?: string }): ReactNode {
  const layout = useLayout();
  return (
    <Screen {...rest}>
      <InputScrollView
        key={page}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[layout.column, layout.stack, layout.scrollEnds]}
      >
        {children}
      </InputScrollView>
    </Screen>
  );
}

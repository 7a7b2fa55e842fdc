// Scrolls a sheet's fields, and brings into view a row that has opened or a field that Save refused.
import { createContext, type ReactNode, use, useEffect, useRef, useState } from 'react';
import { type ScrollView, View } from 'react-native';

import { SCROLL_WITH_INPUTS, useLayout } from '@/components/ui/layout';
import { InputScrollView } from '@/lib/platform/keyboard';
import { useTheme } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { FaultsContext } from './Field';

/** The function that scrolls just enough to show a view. */
export const RevealContext = createContext<((view: View | null) => void) | undefined>(undefined);

export function FieldScroller({ children }: { children: ReactNode }): ReactNode {
  const layout = useLayout();
  const { reducesMotion } = useTheme();
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const shown = useRef({ top: 0, height: 0 });
  const [wanted, setWanted] = useState<View | null>(null);

  const { first, refusals } = use(FaultsContext);
  const shownRefusals = useRef(0);

  useEffect(() => {
    const isNewRefusal = first !== undefined && refusals !== shownRefusals.current;
    if (isNewRefusal) shownRefusals.current = refusals;
    const view = isNewRefusal ? first.view.current : wanted;
    if (!view || !content.current) return;
    view.measureLayout(content.current, (_x, y, _width, height) => {
      const { top, height: room } = shown.current;
      const showingEnd = Math.max(top, y + height + space.md - room);
      scroller.current?.scrollTo({ y: Math.min(showingEnd, y - space.md), animated: !reducesMotion });
      setWanted(null);
    });
  }, [first, refusals, wanted, reducesMotion]);

  return (
    <InputScrollView
      ref={scroller}
      {...SCROLL_WITH_INPUTS}
      onLayout={({ nativeEvent }) => (shown.current.height = nativeEvent.layout.height)}
      onScroll={({ nativeEvent }) => (shown.current.top = nativeEvent.contentOffset.y)}
      scrollEventThrottle={100}
    >
      <View ref={content} collapsable={false} style={[layout.column, layout.stack, layout.scrollEnds]}>
        <RevealContext value={setWanted}>{children}</RevealContext>
      </View>
    </InputScrollView>
  );
}

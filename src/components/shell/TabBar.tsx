// The floating bar with the four tabs.
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import Settings from 'lucide-react-native/icons/settings';
import Sun from 'lucide-react-native/icons/sun';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Slab } from '@/components/ui/Card';
import { Icon } from '@/components/ui/Icon';
import { useBottomMargin, useLayout } from '@/components/ui/layout';
import { Touchable } from '@/components/ui/Touchable';
import { useIsKeyboardOpen } from '@/lib/platform/keyboard';
import { radius, size, space } from '@/theme/tokens';

import { shellMessages } from './messages';

export const TABS = [
  { route: 'index', name: 'dashboard', icon: Sun },
  { route: 'calendar', name: 'calendar', icon: CalendarDays },
  { route: 'modules', name: 'modules', icon: LayoutGrid },
  { route: 'settings', name: 'settings', icon: Settings },
] as const;

interface Props {
  /** The name of a tab's route. */
  selected: string | undefined;
  onSelect(route: string): void;
}

interface ButtonProps extends Pick<Props, 'onSelect'> {
  tab: (typeof TABS)[number];
  isSelected: boolean;
}

function TabButton({ tab: { route, name, icon }, isSelected, onSelect }: ButtonProps): ReactNode {
  const t = useTexts(shellMessages);
  const tone = isSelected ? 'blue' : 'textThird';
  return (
    <Touchable
      role="tab"
      aria-selected={isSelected}
      onPress={() => onSelect(route)}
      style={styles.tab}
      testID={`tab-${name}`}
    >
      <Icon icon={icon} tone={tone} size={space.lg} />
      <AppText
        variant="caption"
        tone={tone}
        maxFontSizeMultiplier={1.3}
        style={isSelected && styles.selected}
      >
        {t.tabs[name]}
      </AppText>
    </Touchable>
  );
}

export function TabBar({ selected, onSelect }: Props): ReactNode {
  const layout = useLayout();
  const paddingBottom = useBottomMargin();
  if (useIsKeyboardOpen()) return null;
  return (
    <View style={[layout.column, { paddingBottom }]}>
      <Slab role="tablist" style={styles.bar}>
        {TABS.map((tab) => (
          <TabButton key={tab.name} tab={tab} isSelected={selected === tab.route} onSelect={onSelect} />
        ))}
      </Slab>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    minHeight: size.tabBar,
    borderTopLeftRadius: radius.bar,
    borderTopRightRadius: radius.bar,
    borderBottomLeftRadius: radius.bar,
    borderBottomRightRadius: radius.bar,
  },
  tab: { flex: 1, alignItems: 'center' },
  selected: { fontWeight: '600' },
});

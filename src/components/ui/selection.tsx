// Choosing several rows of a list, to act on them at once: the state, the rows and the bar of actions.
import { useIsFocused } from 'expo-router';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import { View } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { reportFailure } from '@/data/services/notices';
import { commonMessages } from '@/lib/i18n/common';
import { defineMessages } from '@/lib/i18n/messages';
import { interceptBackKey } from '@/lib/platform/leaving';
import { themedStyles } from '@/theme/theme';
import { size, space } from '@/theme/tokens';

import { AppText } from './AppText';
import { Button, IconButton } from './Button';
import { CheckRing } from './CheckMark';
import { Icon, type LucideIcon } from './Icon';
import { Layer } from './Layer';
import { useLayout } from './layout';
import { Touchable } from './Touchable';

export const selectionMessages = defineMessages({
  en: {
    select: 'Select',
    all: 'Select all',
    none: 'Select none',
    count: (count: number) => `${count} selected`,
  },
  tr: { select: 'Seç', all: 'Tümünü seç', none: 'Seçimi kaldır', count: (count) => `${count} seçildi` },
});

export interface Selection {
  isActive: boolean;
  /** In the list's order. A row that has left the list is no longer chosen. */
  ids: readonly string[];
  isAll: boolean;
  has(id: string): boolean;
  /** Begins selecting, with that row chosen if one is given. */
  start(id?: string): void;
  toggle(id: string): void;
  toggleAll(): void;
  stop(): void;
}

/** `listed` holds the ids of the rows that can be chosen now. */
export function useSelection(listed: readonly string[]): Selection {
  const [chosen, setChosen] = useState<ReadonlySet<string>>();
  const ids = chosen ? listed.filter((id) => chosen.has(id)) : [];
  const isAll = ids.length > 0 && ids.length === listed.length;
  return {
    isActive: chosen !== undefined,
    ids,
    isAll,
    has: (id) => chosen?.has(id) ?? false,
    start: (id) => setChosen(new Set(id === undefined ? [] : [id])),
    toggle: (id) =>
      setChosen((before) => {
        const after = new Set(before);
        if (!after.delete(id)) after.add(id);
        return after;
      }),
    toggleAll: () => setChosen(new Set(isAll ? [] : listed)),
    stop: () => setChosen(undefined),
  };
}

interface SelectableRowProps {
  selection: Selection;
  id: string;
  /** Read aloud: the row's title. */
  label: string;
  /** The list leaves the side padding to its rows. */
  flush?: boolean;
  children: ReactNode;
}

/**
 * While selecting, makes the whole row one check box and disables its own controls. Otherwise it only renders
 * its children.
 */
export function SelectableRow({ selection, id, label, flush, children }: SelectableRowProps): ReactNode {
  const styles = useStyles();
  if (!selection.isActive) return children;
  const isChosen = selection.has(id);
  return (
    <View style={styles.row}>
      <View style={flush ? styles.flushRing : styles.ring}>
        <CheckRing checked={isChosen} />
      </View>
      <Layer covered>{children}</Layer>
      <Touchable
        role="checkbox"
        aria-checked={isChosen}
        aria-label={label}
        feedback="none"
        onPress={() => selection.toggle(id)}
        style={styles.cover}
        testID="select-row"
      />
    </View>
  );
}

export interface SelectionAction {
  label: string;
  icon: LucideIcon;
  /** It deletes something. */
  warns?: boolean;
  /** Selecting ends afterwards, unless this gives `false`, as when a question was cancelled. */
  run(ids: readonly string[]): Promise<boolean | void> | boolean | void;
  testID?: string;
}

interface SelectionBarProps {
  selection: Selection;
  actions: readonly SelectionAction[];
}

/** A screen's footer while selecting. Back ends the selection. */
export function SelectionBar({ selection, actions }: SelectionBarProps): ReactNode {
  const styles = useStyles();
  const layout = useLayout();
  const t = useTexts(selectionMessages);
  const common = useTexts(commonMessages);
  const { isActive, ids, stop } = selection;
  const onBack = useEffectEvent(stop);
  const takesBack = useIsFocused() && isActive;
  useEffect(() => (takesBack ? interceptBackKey(() => onBack()) : undefined), [takesBack]);
  if (!isActive) return null;

  const run = async (action: SelectionAction): Promise<void> => {
    if ((await action.run(ids)) !== false) stop();
  };
  return (
    <View style={layout.bar} testID="selection-bar">
      <View style={styles.heading}>
        <AppText variant="strong" aria-live="polite" style={styles.count} testID="selection-count">
          {t.count(ids.length)}
        </AppText>
        <Button
          kind="link"
          label={selection.isAll ? t.none : t.all}
          onPress={selection.toggleAll}
          testID="select-all"
        />
        <IconButton icon={X} label={common.cancel} onPress={stop} edge testID="selection-close" />
      </View>
      <View style={styles.actions}>
        {actions.map((action) => (
          <Touchable
            key={action.label}
            disabled={ids.length === 0}
            onPress={() => run(action).catch(reportFailure)}
            style={styles.action}
            testID={action.testID}
          >
            <Icon icon={action.icon} tone={action.warns ? 'clay' : 'blue'} />
            <AppText variant="label" tone={action.warns ? 'clay' : 'blue'} centered>
              {action.label}
            </AppText>
          </Touchable>
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles(({ gutter }) => ({
  row: { flexDirection: 'row', alignItems: 'center' },
  ring: { marginRight: space.md },
  flushRing: { marginLeft: gutter, marginRight: space.md - gutter },
  cover: { position: 'absolute', inset: 0 },
  heading: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  count: { flexGrow: 1 },
  actions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  action: { flexGrow: 1, alignItems: 'center', minHeight: size.button, marginBottom: space.xs },
}));

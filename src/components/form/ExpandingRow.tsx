// An editor's row that shows its value, and opens in place to change it. Opening one closes the other.
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { createContext, type ReactNode, use, useEffect, useId, useRef, useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/AppText';
import { Icon, type LucideIcon } from '@/components/ui/Icon';
import { Touchable } from '@/components/ui/Touchable';
import { size, space } from '@/theme/tokens';

import { RevealContext } from './FieldScroller';
import { GroupRow, PlacementContext, RowLabel, useRowStyles } from './RowGroup';

/** The open row's id, or null for none. Until a row is tapped it is undefined, and `startsOpen` decides. */
type OpenRow = string | null | undefined;

const OpenRowContext = createContext<[OpenRow, (id: OpenRow) => void] | undefined>(undefined);

/** Of the rows inside it, one is open at a time. */
export function OneOpenRow({ children }: { children: ReactNode }): ReactNode {
  return <OpenRowContext value={useState<OpenRow>()}>{children}</OpenRowContext>;
}

interface Props {
  icon: LucideIcon;
  label: string;
  /** The present value, in words. */
  summary?: string;
  /** Nothing is set, so the summary is drawn in grey. */
  isEmpty?: boolean;
  startsOpen?: boolean;
  /** Also give the error of a field inside, which cannot show it while the row is closed. */
  error?: string;
  children: ReactNode;
  testID?: string;
}

export function ExpandingRow(props: Props): ReactNode {
  const { icon, label, summary, isEmpty, startsOpen = false, error, children, testID } = props;
  const rowStyles = useRowStyles();
  const id = useId();
  const alone = useState<OpenRow>();
  const [openRow, setOpenRow] = use(OpenRowContext) ?? alone;
  const isOpen = openRow === undefined ? startsOpen : openRow === id;
  const reveal = use(RevealContext);
  const view = useRef<View>(null);

  useEffect(() => {
    if (openRow === id) reveal?.(view.current);
  }, [openRow, id, reveal]);

  const toggle = (): void => {
    Keyboard.dismiss();
    setOpenRow(isOpen ? null : id);
  };
  return (
    <GroupRow name={label} error={error}>
      <View ref={view} collapsable={false}>
        <Touchable
          feedback="dim"
          aria-expanded={isOpen}
          onPress={toggle}
          style={rowStyles.line}
          testID={testID}
        >
          <View style={styles.texts}>
            <RowLabel icon={icon} label={label} />
            <AppText variant="label" tone={isEmpty ? 'textSecond' : 'blue'} style={styles.summary}>
              {summary}
            </AppText>
          </View>
          <Icon icon={isOpen ? ChevronDown : ChevronRight} tone="textSecond" size={size.smallIcon} />
        </Touchable>
        {isOpen && (
          <View style={styles.content}>
            <PlacementContext value="openRow">
              <OneOpenRow>{children}</OneOpenRow>
            </PlacementContext>
          </View>
        )}
      </View>
    </GroupRow>
  );
}

const styles = StyleSheet.create({
  // A long value drops beneath the label.
  texts: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  summary: { flexGrow: 1, maxWidth: '100%', textAlign: 'right' },
  content: { gap: space.sm, paddingBottom: space.md },
});

// The sheet in which editors open, with its title, scrolling body and pinned footer.
import { useIsFocused } from 'expo-router';
import FileX from 'lucide-react-native/icons/file-x';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { goBack } from '@/components/hooks/navigation';
import { AppText } from '@/components/ui/AppText';
import { IconButton } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { useLayout } from '@/components/ui/layout';
import { NoticeBar } from '@/components/ui/NoticeBar';
import { Overlay } from '@/components/ui/Overlay';
import { commonMessages } from '@/lib/i18n/common';
import { interceptBackKey } from '@/lib/platform/leaving';
import { space } from '@/theme/tokens';

import { OneOpenRow } from './ExpandingRow';
import { FieldScroller } from './FieldScroller';
import { formMessages } from './messages';

interface Props {
  title: string;
  /** Pinned at the bottom, above the keyboard. */
  footer?: ReactNode;
  /** The children are a virtualised list, which scrolls by itself. */
  isList?: boolean;
  children: ReactNode;
}

/** The frame of a route that lies over the screen before it. List such a route in `shell/sheets.ts`. */
export function Sheet({ title, footer, isList, children }: Props): ReactNode {
  const layout = useLayout();
  const t = useTexts(commonMessages);
  const isFocused = useIsFocused();
  useEffect(() => (isFocused ? interceptBackKey(goBack) : undefined), [isFocused]);
  return (
    <Overlay label={title} onDismiss={goBack} testID="editor">
      <View style={[layout.column, layout.row]}>
        <AppText variant="heading" role="heading" aria-level={1} style={layout.fill}>
          {title}
        </AppText>
        <IconButton icon={X} label={t.close} onPress={goBack} edge testID="editor-close" />
      </View>
      {isList ? (
        children
      ) : (
        <FieldScroller>
          <OneOpenRow>{children}</OneOpenRow>
        </FieldScroller>
      )}
      <View style={[layout.column, styles.footer]}>
        {isFocused && <NoticeBar />}
        {footer}
      </View>
    </Overlay>
  );
}

/** Shown in place of an editor when its link points to a record that was deleted. */
export function MissingRecord({ title }: { title: string }): ReactNode {
  const t = useTexts(formMessages);
  return (
    <Sheet title={title}>
      <EmptyState icon={FileX} title={t.gone} hint={t.goneHint} />
    </Sheet>
  );
}

const styles = StyleSheet.create({ footer: { gap: space.sm } });

// The bar at the bottom of a screen that shows the latest notice and its Undo button.
import Undo2 from 'lucide-react-native/icons/undo-2';
import { type ReactNode, useEffect } from 'react';
import { View } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { undoLast, useNotice } from '@/data/services/notices';
import { commonMessages } from '@/lib/i18n/common';
import { announce } from '@/lib/platform/feedback';
import { themedStyles } from '@/theme/theme';
import { size, space } from '@/theme/tokens';

import { AppText } from './AppText';
import { Button } from './Button';
import { useLayout } from './layout';

export function NoticeBar(): ReactNode {
  const styles = useStyles();
  const layout = useLayout();
  const t = useTexts(commonMessages);
  const notice = useNotice((state) => state.notice);
  useEffect(() => notice && announce(notice.message), [notice]);
  // The live region is always mounted: screen readers skip one that appears together with its text.
  return (
    <View role="status" aria-live="polite">
      {notice && (
        <View style={[layout.bar, styles.bar]} testID="undo-bar">
          <AppText
            variant="label"
            tone="textSecond"
            numberOfLines={notice.undo ? 3 : undefined}
            style={styles.message}
          >
            {notice.message}
          </AppText>
          {notice.undo && (
            <Button
              kind="link"
              label={t.undo}
              icon={Undo2}
              onPress={undoLast}
              style={styles.undo}
              testID="undo"
            />
          )}
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ isCramped }) => ({
  bar: {
    ...(!isCramped && { flexDirection: 'row', alignItems: 'center', gap: space.md }),
    minHeight: size.target,
  },
  undo: isCramped ? { alignSelf: 'flex-end', marginTop: -space.sm } : { maxWidth: '50%' },
  message: { ...(!isCramped && { flex: 1, minWidth: 0 }), marginVertical: space.sm },
}));

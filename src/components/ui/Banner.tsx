import Info from 'lucide-react-native/icons/info';
import { type ReactNode, useEffect } from 'react';
import { View } from 'react-native';

import { announce } from '@/lib/platform/feedback';
import { themedStyles } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { AppText } from './AppText';
import { Button } from './Button';
import { Icon, type LucideIcon } from './Icon';

interface Props {
  message: string;
  icon?: LucideIcon;
  /** Marks a failure. Without it, the banner is only a warning. */
  isError?: boolean;
  action?: { label: string; onPress(): void };
  testID?: string;
}

/** A warning above a screen's content, with an optional button that fixes the problem. */
export function Banner({ message, icon = Info, isError, action, testID }: Props): ReactNode {
  const styles = useStyles();
  useEffect(() => announce(message), [message]);
  return (
    <View role="alert" aria-live="polite" style={[styles.banner, isError && styles.error]} testID={testID}>
      <View style={styles.warning}>
        <Icon icon={icon} tone={isError ? 'clay' : 'olive'} />
        <AppText variant="label" style={styles.message}>
          {message}
        </AppText>
      </View>
      {action && <Button kind="link" {...action} style={styles.action} />}
    </View>
  );
}

const useStyles = themedStyles(({ colors, isCramped }) => ({
  banner: {
    ...(!isCramped && { flexDirection: 'row', alignItems: 'center', gap: space.sm }),
    paddingHorizontal: space.md,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: colors.olive,
    backgroundColor: colors.card,
  },
  error: { borderColor: colors.clay },
  warning: { flexGrow: 1, flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: space.sm },
  message: { flex: 1, paddingVertical: isCramped ? space.sm : space.md },
  action: isCramped ? { alignSelf: 'flex-end' } : { maxWidth: '35%' },
}));

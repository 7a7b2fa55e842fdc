import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import BouncyCheckbox from 'react-native-bouncy-checkbox';

import { MarkedText } from '@/components/search/MarkedText';
import { AppText } from '@/components/ui/AppText';
import { Icon } from '@/components/ui/Icon';
import { Touchable, type TouchableProps } from '@/components/ui/Touchable';
import type { Words } from '@/lib/text/match';
import { themedStyles, useTheme } from '@/theme/theme';
import { size, space } from '@/theme/tokens';

const NO_BOUNCE = { bounceEffectIn: 1, bounceEffectOut: 1, bounceVelocityIn: 0, bounceVelocityOut: 0 };

const Target = (props: TouchableProps): ReactNode => <Touchable {...props} role="checkbox" feedback="dim" />;

interface Props {
  text: string;
  /** Such as a quantity. */
  detail?: string;
  /** A search's words, to mark. */
  words?: Words;
  checked: boolean;
  onToggle(): void;
  /** A button of its own, after the text. */
  trailing: ReactNode;
  /** Does not strike out ticked text. For lists in which a tick selects a row. */
  keepsText?: boolean;
  testID?: string;
}

/** A line that is ticked by a tap anywhere on it. */
export function ChecklistRow({
  text,
  detail,
  words = [],
  checked,
  onToggle,
  trailing,
  keepsText,
  testID,
}: Props): ReactNode {
  const styles = useStyles();
  const { colors } = useTheme();
  const isStruck = checked && !keepsText;
  return (
    <View style={styles.row} testID={testID}>
      <BouncyCheckbox
        {...NO_BOUNCE}
        TouchableComponent={Target}
        useBuiltInState={false}
        isChecked={checked}
        aria-checked={checked}
        onPress={onToggle}
        size={size.check}
        fillColor={colors.blue}
        innerIconStyle={!checked && styles.ring}
        iconComponent={checked ? <Icon icon={Check} tone="onAccent" size={size.smallIcon + 2} /> : <View />}
        textComponent={
          <View style={styles.texts}>
            <AppText tone={isStruck ? 'textThird' : 'text'} struck={isStruck} style={styles.text}>
              <MarkedText text={text} words={words} emphasis="marker" />
            </AppText>
            {detail ? (
              <AppText variant="label" tone="textSecond" style={styles.detail}>
                {detail}
              </AppText>
            ) : null}
          </View>
        }
        style={styles.target}
      />
      {trailing}
    </View>
  );
}

const useStyles = themedStyles(({ colors, isCramped }) => ({
  row: { flexDirection: 'row', alignItems: 'center' },
  target: { flex: 1, gap: isCramped ? space.sm : space.md, paddingVertical: space.sm },
  ring: { borderWidth: 1.5, borderColor: colors.textThird },
  texts: { flex: 1, ...(!isCramped && { flexDirection: 'row', alignItems: 'center', gap: space.md }) },
  text: isCramped ? {} : { flex: 1, minWidth: 0 },
  detail: isCramped ? {} : { maxWidth: '35%', textAlign: 'right' },
}));

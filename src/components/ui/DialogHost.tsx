// Draws the open dialog. Screens open one through `dialogs.ts`.
import { Fragment, type ReactNode, useEffect } from 'react';
import { ScrollView, View } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { commonMessages } from '@/lib/i18n/common';
import { announce } from '@/lib/platform/feedback';
import { interceptBackKey } from '@/lib/platform/leaving';
import { themedStyles } from '@/theme/theme';
import { radius, size, space } from '@/theme/tokens';

import { AppText, SectionLabel } from './AppText';
import { Button } from './Button';
import { closeDialog, type DialogOption, useDialog } from './dialogs';
import { Icon } from './Icon';
import { useLayout } from './layout';
import { Overlay } from './Overlay';
import { Touchable } from './Touchable';

/** A longer question gets a smaller style, or it would push its answers off the screen. */
const HEADING_LENGTH = 60;

const cancel = (): void => closeDialog();

function Option({
  value,
  label,
  icon,
  warns,
  group,
  leads,
  testID,
  isHalf,
}: DialogOption<unknown> & { isHalf?: boolean }): ReactNode {
  const styles = useStyles();
  const tone = warns ? 'clay' : 'blue';
  return (
    <Touchable
      feedback="dim"
      onPress={() => closeDialog(value)}
      style={[
        styles.option,
        isHalf && styles.half,
        group !== undefined && styles.grouped,
        leads && styles.lead,
      ]}
      testID={testID}
    >
      {icon && <Icon icon={icon} tone={leads ? 'onAccent' : tone} />}
      <AppText
        variant={group ? 'body' : 'strong'}
        tone={leads ? 'onAccent' : icon && !warns ? 'text' : tone}
        centered={!icon}
        style={leads ? undefined : [styles.label, group !== undefined && styles.groupedLabel]}
      >
        {label}
      </AppText>
    </Touchable>
  );
}

/** Shows what `ask` and `confirm` ask. */
export function DialogHost(): ReactNode {
  const styles = useStyles();
  const layout = useLayout();
  const t = useTexts(commonMessages);
  const dialog = useDialog((state) => state.dialog);

  useEffect(() => {
    if (!dialog) return undefined;
    announce(dialog.title);
    return interceptBackKey(cancel);
  }, [dialog]);

  if (!dialog) return null;
  return (
    <Overlay label={dialog.title} onDismiss={cancel} testID="dialog">
      <ScrollView contentContainerStyle={[layout.column, styles.content]}>
        <View style={styles.question}>
          <AppText
            variant={dialog.title.length > HEADING_LENGTH ? 'strong' : 'heading'}
            role="heading"
            aria-level={2}
          >
            {dialog.title}
          </AppText>
          {dialog.message ? <AppText tone="textSecond">{dialog.message}</AppText> : null}
        </View>
        <View style={styles.options}>
          {dialog.options.map((option, index) => (
            <Fragment key={`${index} ${option.label}`}>
              {option.group && option.group !== dialog.options[index - 1]?.group ? (
                <View style={styles.group}>
                  <SectionLabel text={option.group} />
                </View>
              ) : null}
              <Option {...option} isHalf={dialog.inColumns} />
            </Fragment>
          ))}
        </View>
      </ScrollView>
      <Button
        kind="link"
        label={dialog.cancelLabel ?? t.cancel}
        onPress={cancel}
        style={layout.column}
        testID="dialog-cancel"
      />
    </Overlay>
  );
}

const useStyles = themedStyles(({ colors, isCramped }) => ({
  content: { gap: space.sm, paddingVertical: space.sm },
  question: { gap: space.xs, marginBottom: space.sm },
  options: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  half: { flexGrow: 1, flexBasis: isCramped ? '100%' : '45%', gap: space.sm, paddingHorizontal: space.sm },
  option: {
    flexBasis: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: size.button,
    paddingHorizontal: space.md,
    borderRadius: radius.field,
    backgroundColor: colors.chip,
  },
  lead: {
    flexBasis: isCramped ? '100%' : '28%',
    flexDirection: 'column',
    gap: space.xs,
    paddingVertical: space.sm + space.xs,
    backgroundColor: colors.blue,
  },
  group: { flexBasis: '100%', marginTop: space.xs },
  grouped: { minHeight: size.target },
  groupedLabel: { paddingVertical: 0 },
  label: { flex: 1, minWidth: 0, paddingVertical: space.sm },
}));

// One input of a note that is being written: a checklist item, or a run of plain lines.
import { type ComponentProps, memo, type ReactNode } from 'react';
import { type TextStyle, View } from 'react-native';

import { Input } from '@/components/form/TextField';
import { useTexts } from '@/components/hooks/context';
import { CheckMark } from '@/components/ui/CheckMark';
import { isTicked } from '@/data/modules/notes/checklist';
import { notesMessages } from '@/data/modules/notes/messages';
import { themedStyles } from '@/theme/theme';
import { size, typography } from '@/theme/tokens';

import type { BodyEditor } from './useBodyEditor';

// react-native-web gives inputs `dir="auto"`, with which Chromium takes twenty times as long to lay out many
// lines. `unicode-bidi: plaintext` also gives each line its own direction, without that cost.
const BROWSER_DIRECTION = { dir: 'ltr' };
const LINES_FIND_DIRECTION = { unicodeBidi: 'plaintext' } as TextStyle;

/** An input without a border, which grows to the height of its text. */
export function PageInput({ style, ...rest }: ComponentProps<typeof Input>): ReactNode {
  return (
    <Input
      multiline
      scrollEnabled={false}
      style={[useStyles().page, LINES_FIND_DIRECTION, style]}
      {...BROWSER_DIRECTION}
      {...rest}
    />
  );
}

interface Props {
  editor: BodyEditor;
  index: number;
  marker: string;
  text: string;
  /** Set when the note has no checklist. This input then fills the card and scrolls by itself. */
  fillsPage: boolean;
  autoFocus: boolean;
}

/** Plain text and items share one input, so the keyboard stays up when one turns into the other. */
export const BlockInput = memo(function BlockInput(props: Props): ReactNode {
  const { editor, index, marker, text, fillsPage, autoFocus } = props;
  const styles = useStyles();
  const t = useTexts(notesMessages);
  const isItem = marker !== '';
  const ticked = isTicked(marker);
  return (
    <View style={[styles.block, fillsPage && styles.wholePage]}>
      {isItem && (
        <View style={styles.tick}>
          <CheckMark
            label={text.trim() || t.item}
            checked={ticked}
            onPress={() => editor.tick(index)}
            testID="note-tick"
          />
        </View>
      )}
      <PageInput
        ref={(input) => (input ? editor.attach(index, input) : undefined)}
        aria-label={isItem ? t.item : t.bodyField}
        placeholder={fillsPage ? t.bodyHint : undefined}
        value={text}
        autoFocus={autoFocus}
        scrollEnabled={fillsPage}
        submitBehavior={isItem ? 'submit' : 'newline'}
        onChangeText={(typed) => editor.type(index, typed)}
        onSubmitEditing={isItem ? () => editor.breakLine(index) : undefined}
        onKeyPress={(event) => editor.pressKey(index, event.nativeEvent) && event.preventDefault()}
        onSelectionChange={(event) => editor.rememberSelection(index, event.nativeEvent.selection)}
        onFocus={() => editor.rememberFocus(index)}
        style={[styles.text, fillsPage && styles.fill, ticked && styles.ticked]}
        testID={isItem ? 'note-item' : 'note-body'}
      />
    </View>
  );
});

const TICK_MARGIN = (size.target - size.check) / 2;

const useStyles = themedStyles(({ colors }) => ({
  page: { verticalAlign: 'top', outlineWidth: 0, outlineStyle: 'solid' },
  block: { flexDirection: 'row' },
  wholePage: { flexGrow: 1, minHeight: 2 * size.target },
  fill: { position: 'absolute', width: '100%', height: '100%' },
  tick: { marginRight: -TICK_MARGIN / 2 },
  text: {
    flex: 1,
    lineHeight: typography.input.lineHeight,
    paddingVertical: (size.target - typography.input.lineHeight) / 2,
  },
  ticked: { color: colors.textThird, textDecorationLine: 'line-through' },
}));

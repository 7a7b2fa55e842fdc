// A note with its formatting drawn and its links working. Tapping a line switches to writing, with the caret
// there.
import { memo, type ReactNode } from 'react';
import { type GestureResponderEvent, Text, View } from 'react-native';

import { useTexts } from '@/components/hooks/context';
import { MarkedText } from '@/components/search/MarkedText';
import { AppText } from '@/components/ui/AppText';
import { CheckMark } from '@/components/ui/CheckMark';
import { isTicked } from '@/data/modules/notes/checklist';
import { notesMessages } from '@/data/modules/notes/messages';
import type { Line } from '@/data/modules/notes/reading';
import { formatLine, type Span, withoutMarkup } from '@/lib/text/markdown';
import type { Words } from '@/lib/text/match';
import { themedStyles } from '@/theme/theme';
import { size, space, typography } from '@/theme/tokens';

import { followLink } from './commands';
import { LongPage, type PagePosition } from './LongPage';
import type { BodyEditor } from './useBodyEditor';
import { estimatedHeight, SpaceBelowText } from './WritingPage';

const DEEPEST_INDENT = 3;

function SpanText({ span: { text, isBold, href }, words }: { span: Span; words: Words }): ReactNode {
  const styles = useStyles();
  const marked = <MarkedText text={text} words={words} emphasis="marker" />;
  if (!href) return isBold ? <Text style={styles.bold}>{marked}</Text> : marked;
  const follow = (event: GestureResponderEvent): void => {
    event.preventDefault();
    followLink(href);
  };
  // Given `href`, react-native-web draws a real link, which shows its address and works with a keyboard.
  const browserOnly = { href };
  return (
    <Text
      role="link"
      onPress={follow}
      style={[styles.link, isBold && styles.bold]}
      testID="note-link"
      {...browserOnly}
    >
      {marked}
    </Text>
  );
}

interface LineProps extends Line {
  editor: BodyEditor;
  words: Words;
}

const LineView = memo(function LineView({ editor, words, prefix, style, text, start }: LineProps): ReactNode {
  const styles = useStyles();
  const t = useTexts(notesMessages);
  const { level, spans } = formatLine(text);
  const isItem = style === 'checklist';
  const ticked = isItem && isTicked(prefix);
  const depth = Math.min(Math.ceil(prefix.search(/\S|$/) / 4), DEEPEST_INDENT);
  return (
    <View style={[styles.line, { marginLeft: depth * space.md }]}>
      {isItem ? (
        <View style={styles.tick}>
          <CheckMark
            label={withoutMarkup(text).trim() || t.item}
            checked={ticked}
            onPress={() => editor.tickAt(start)}
            testID="note-tick"
          />
        </View>
      ) : (
        style && (
          <AppText variant="input" tone="textSecond" style={styles.bullet}>
            {style === 'bullets' ? '•' : prefix.trim()}
          </AppText>
        )
      )}
      <AppText
        variant={level === undefined ? 'input' : level === 1 ? 'heading' : 'subheading'}
        tone={ticked ? 'textThird' : 'text'}
        struck={ticked}
        {...(level === undefined ? { accessibilityRole: 'text' } : { role: 'heading', 'aria-level': 2 })}
        suppressHighlighting
        onPress={() => editor.moveTo(start + text.length)}
        style={[styles.text, isItem && styles.item, level !== undefined && styles.heading]}
      >
        {spans.length > 0
          ? spans.map((span, index) => <SpanText key={index} span={span} words={words} />)
          : ' '}
      </AppText>
    </View>
  );
});

interface Props {
  editor: BodyEditor;
  lines: readonly Line[];
  /** The search words to highlight. */
  words: Words;
  target?: PagePosition;
  header: ReactNode;
}

export function ReadingPage({ editor, lines, words, target, header }: Props): ReactNode {
  const estimateHeight = ({ text, style }: Line): number =>
    Math.max(estimatedHeight(text), style === 'checklist' ? size.target : 0);
  return (
    <LongPage
      count={lines.length}
      estimateHeight={(row) => estimateHeight(lines[row] as Line)}
      renderRow={(row) => <LineView {...(lines[row] as Line)} editor={editor} words={words} />}
      target={target}
      header={<View style={useStyles().header}>{header}</View>}
      footer={<SpaceBelowText editor={editor} />}
      testID="note-body"
    />
  );
}

const ITEM_PADDING = (size.target - typography.input.lineHeight) / 2;

const useStyles = themedStyles(({ colors }) => ({
  header: { marginBottom: ITEM_PADDING },
  line: { flexDirection: 'row' },
  text: { flex: 1, minWidth: 0 },
  item: { paddingVertical: ITEM_PADDING },
  heading: { paddingTop: space.sm, paddingBottom: space.xs },
  tick: { marginRight: (size.check - size.target) / 4 },
  bullet: { minWidth: space.lg, paddingRight: space.xs, fontVariant: ['tabular-nums'] },
  bold: { fontWeight: '700' },
  link: { color: colors.blue, textDecorationLine: 'underline' },
}));

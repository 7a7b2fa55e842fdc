import type { ReactNode } from 'react';
import { Text } from 'react-native';

import { highlight, type Words } from '@/lib/text/match';
import { themedStyles } from '@/theme/theme';
import { typography } from '@/theme/tokens';

interface Props {
  text: string;
  words: Words;
  /** Colour is never the only sign of a match. Text that is bold already takes an underline. */
  emphasis?: 'bold' | 'underline' | 'marker';
}

/** The text with the search words highlighted. Use it inside an `AppText`. */
export function MarkedText({ text, words, emphasis = 'bold' }: Props): ReactNode {
  const styles = useStyles();
  if (words.length === 0) return text;
  return highlight(text, words).map((segment, index) =>
    segment.isMatch ? (
      <Text key={index} style={styles[emphasis]} testID={emphasis === 'marker' ? 'search-match' : undefined}>
        {segment.text}
      </Text>
    ) : (
      segment.text
    ),
  );
}

const useStyles = themedStyles(({ colors }) => ({
  bold: { color: colors.blue, fontWeight: typography.strong.fontWeight },
  marker: { color: colors.onAccent, backgroundColor: colors.blue },
  underline: { color: colors.blue, textDecorationLine: 'underline' },
}));

import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { tickOccurrence } from '@/components/agenda/tick';
import { useModuleContext } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { CheckMark } from '@/components/ui/CheckMark';
import { glyphs } from '@/components/ui/glyphs';
import { Icon } from '@/components/ui/Icon';
import { useLayout } from '@/components/ui/layout';
import { Touchable } from '@/components/ui/Touchable';
import type { SearchEntry } from '@/data/module';
import { snippetOf } from '@/data/search/find';
import { describeReminderStatus, type ReminderStatus } from '@/data/search/reminderHits';
import { caption } from '@/lib/i18n/messages';
import type { Words } from '@/lib/text/match';
import { size, space } from '@/theme/tokens';

import { openHit } from './openedHit';
import { MarkedText } from './MarkedText';

interface Props {
  entry: SearchEntry;
  /** Given for reminders, which can be ticked in the results. */
  status?: ReminderStatus;
  words: Words;
}

/** One search result: its title and matching text, then details such as its date or its list. */
export function SearchResult({ entry, status, words }: Props): ReactNode {
  const layout = useLayout();
  const context = useModuleContext();
  const snippet = snippetOf(entry, words);
  const detail = status ? describeReminderStatus(status, context) : entry.detail?.(context);
  const tags = caption(...(entry.tags ?? []));
  const hasTick = status !== undefined && status.state !== 'inactive';
  const isSettled = status?.state === 'settled';
  return (
    <View style={styles.row} testID="search-result">
      {hasTick && (
        <CheckMark
          key={entry.id}
          label={caption(entry.title, detail, tags)}
          checked={isSettled}
          onPress={() => tickOccurrence(status.item)}
          testID="search-tick"
        />
      )}
      <Touchable feedback="dim" onPress={() => openHit(entry, words)} style={styles.main}>
        {!hasTick && (
          <View style={styles.icon}>
            <Icon icon={glyphs[entry.glyph]} />
          </View>
        )}
        <View style={layout.fill}>
          <AppText tone={isSettled ? 'textThird' : 'text'}>
            <MarkedText text={entry.title} words={words} />
          </AppText>
          {snippet ? (
            <AppText variant="caption" tone="textSecond" numberOfLines={2}>
              <MarkedText text={snippet} words={words} />
            </AppText>
          ) : null}
          {detail || tags ? (
            <AppText variant="caption" tone={status?.state === 'overdue' ? 'olive' : 'textThird'}>
              {detail && tags ? `${detail} · ` : detail}
              <MarkedText text={tags} words={words} />
            </AppText>
          ) : null}
        </View>
      </Touchable>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  main: { flex: 1, flexDirection: 'row', alignItems: 'center', paddingVertical: space.sm },
  // As wide as a check mark's target, so that all titles line up.
  icon: { width: size.target, paddingLeft: (size.check - size.icon) / 2 },
});

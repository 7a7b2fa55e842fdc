// One version of a note, to read, to compare with the one before, and to restore.

import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useDeferredValue, useState } from 'react';
import { Text, View } from 'react-native';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Slab } from '@/components/ui/Card';
import { Choices } from '@/components/ui/Chip';
import { Header } from '@/components/ui/Header';
import { useLayout } from '@/components/ui/layout';
import { Screen } from '@/components/ui/Screen';
import { CURRENT_VERSION, markedLines, type Version } from '@/data/modules/notes/history';
import { noteHref } from '@/data/modules/notes/list';
import { notesMessages } from '@/data/modules/notes/messages';
import { restoreVersion } from '@/data/modules/notes/writing';
import { formatInstant } from '@/lib/dates/format';
import type { DiffSegment } from '@/lib/text/changes';
import { themedStyles } from '@/theme/theme';
import { space, typography } from '@/theme/tokens';

import { type HistoryProps, WithHistory } from './HistoryScreen';
import { LongPage } from './LongPage';
import { GoneNote } from './NoteScreen';
import { estimatedHeight } from './WritingPage';

function VersionText({ version, earlier }: { version: Version; earlier?: Version }): ReactNode {
  const styles = useStyles();
  const lines = markedLines(earlier, version);
  const [target] = useState(() => {
    const row = lines.findIndex((line) => line.some(({ change }) => change));
    return row > 0 ? { row, fraction: 0 } : undefined;
  });
  const renderLine = (line: DiffSegment[] = []): ReactNode => (
    <AppText variant="input" selectable>
      {line.length === 0 && ' '}
      {line.map(({ text, change }, index) => (
        <Text key={index} style={change && styles[change]} testID={change && `version-${change}`}>
          {change === 'added' && line[index - 1]?.change === 'removed' ? ` ${text.trimStart()}` : text}
        </Text>
      ))}
    </AppText>
  );
  return (
    <LongPage
      count={lines.length}
      estimateHeight={(row) => estimatedHeight(lines[row]?.map(({ text }) => text).join('') ?? '')}
      renderRow={(row) => renderLine(lines[row])}
      target={target}
      footer={<View style={styles.end} />}
      isText
      testID="version-text"
    />
  );
}

function OneVersion({ note, versions }: HistoryProps): ReactNode {
  const styles = useStyles();
  const layout = useLayout();
  const t = useTexts(notesMessages);
  const { today, locale } = useModuleContext();
  const { version: id = CURRENT_VERSION } = useLocalSearchParams<{ version?: string }>();
  // Read once, because restoring changes the list of versions while this screen is still closing.
  const [[version, earlier]] = useState(() => {
    const index = versions.findIndex((each) => each.id === id);
    return index < 0 ? [] : [versions[index], versions[index + 1]];
  });
  const [view, setView] = useState<'text' | 'changes'>('text');
  const drawnView = useDeferredValue(view);
  if (!version) return <GoneNote />;

  const restore = (): void => {
    restoreVersion(note.id, version);
    router.dismissTo(noteHref(note.id));
  };
  const label = id === CURRENT_VERSION ? t.keepVersion : t.restoreVersion;
  const options = [
    { value: 'text', label: t.versionText },
    { value: 'changes', label: t.versionChanges },
  ] as const;
  return (
    <Screen
      footer={<Button label={label} onPress={restore} style={styles.button} testID="version-restore" />}
    >
      <View style={[layout.column, layout.stack, styles.page]}>
        <Header title={t.version} subtitle={formatInstant(version.at, today, locale)} />
        {earlier && (
          <Choices
            label={t.version}
            options={options}
            value={view}
            onChange={setView}
            testID="version-show"
          />
        )}
        <Slab style={layout.fill}>
          <VersionText
            key={drawnView}
            version={version}
            earlier={drawnView === 'changes' ? earlier : undefined}
          />
        </Slab>
      </View>
    </Screen>
  );
}

export const VersionScreen = (): ReactNode => <WithHistory view={OneVersion} />;

const useStyles = themedStyles(({ colors }) => ({
  page: { flex: 1, paddingTop: space.md },
  end: { height: space.md },
  button: { marginTop: space.md },
  added: { color: colors.blue, fontWeight: typography.strong.fontWeight },
  removed: { color: colors.textThird, textDecorationLine: 'line-through' },
}));

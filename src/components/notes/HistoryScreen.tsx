// A note's versions, newest first, each with what changed since the one before.

import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, startTransition, useEffect, useState } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { CardList } from '@/components/ui/CardList';
import { Header } from '@/components/ui/Header';
import { Screen, ScrollScreen } from '@/components/ui/Screen';
import { Touchable } from '@/components/ui/Touchable';
import { CURRENT_VERSION, historyOf, type Version, versionChange } from '@/data/modules/notes/history';
import { notesMessages } from '@/data/modules/notes/messages';
import { wholeNote } from '@/data/modules/notes/parts';
import type { Note } from '@/data/modules/notes/schema';
import { shownTitle } from '@/data/modules/notes/text';
import { loadDeferred } from '@/data/storage/persistence';
import { useStore } from '@/data/storage/store';
import { formatInstant } from '@/lib/dates/format';
import { describeError } from '@/lib/errors';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { shorten } from '@/lib/text/cut';
import { space } from '@/theme/tokens';

import { GoneNote } from './NoteScreen';
import { PrivateGate } from './PrivateGate';

const EXCERPT_LENGTH = 120;

export interface HistoryProps {
  note: Note;
  versions: readonly Version[];
}

/** Loads the stored versions, which launch leaves out. Then draws `view` for the note that the route names. */
export function WithHistory({ view: Shown }: { view(props: HistoryProps): ReactNode }): ReactNode {
  const t = useTexts(notesMessages);
  const common = useTexts(commonMessages);
  const { language } = useModuleContext().locale;
  const { id } = useLocalSearchParams<{ id?: string }>();
  const notes = useStore((state) => state.notes);
  const records = useStore((state) => state.noteVersions);
  const [loading, setLoading] = useState<{ failure?: unknown } | undefined>({});
  useEffect(() => {
    if (!loading || loading.failure !== undefined) return;
    loadDeferred().then(
      () => startTransition(() => setLoading(undefined)),
      (failure: unknown) => setLoading({ failure }),
    );
  }, [loading]);

  const stored = notes.find((each) => each.id === id);
  if (!stored || stored.trashedAt) return <GoneNote trashed={stored} />;
  const note = wholeNote(notes, stored);
  return (
    <PrivateGate isPrivate={note.private}>
      {loading ? (
        <ScrollScreen>
          <Header title={t.history} />
          {loading.failure === undefined ? (
            <ActivityIndicator aria-label={t.loadingHistory} />
          ) : (
            <Banner
              isError
              message={common.failed(describeError(loading.failure, language))}
              action={{ label: common.tryAgain, onPress: () => setLoading({}) }}
            />
          )}
        </ScrollScreen>
      ) : (
        <Shown note={note} versions={historyOf(note, records)} />
      )}
    </PrivateGate>
  );
}

function VersionRow({
  noteId,
  version,
  earlier,
}: {
  noteId: string;
  version: Version;
  earlier?: Version;
}): ReactNode {
  const t = useTexts(notesMessages);
  const { today, locale } = useModuleContext();
  const { added, removed } = versionChange(earlier, version);
  const excerpt = (words: string[]): string =>
    shorten(words.slice(0, EXCERPT_LENGTH).join(' '), EXCERPT_LENGTH);
  const summary = caption(
    added.length > 0 && t.wordsAdded(added.length),
    removed.length > 0 && t.wordsRemoved(removed.length),
  );
  return (
    <Touchable
      feedback="dim"
      onPress={() => router.push({ pathname: '/notes/version', params: { id: noteId, version: version.id } })}
      style={styles.row}
      testID="version-row"
    >
      <View style={styles.heading}>
        <AppText variant="strong">{formatInstant(version.at, today, locale)}</AppText>
        {version.id === CURRENT_VERSION && (
          <AppText variant="label" tone="blue">
            {t.current}
          </AppText>
        )}
      </View>
      <AppText variant="caption" tone="textThird">
        {earlier ? summary || t.noWordChanged : t.firstVersion}
      </AppText>
      {added.length > 0 && (
        <AppText variant="caption" tone="textSecond" numberOfLines={2}>
          {`+ ${excerpt(added)}`}
        </AppText>
      )}
      {removed.length > 0 && (
        <AppText variant="caption" tone="textThird" numberOfLines={2} struck>
          {`− ${excerpt(removed)}`}
        </AppText>
      )}
    </Touchable>
  );
}

function Versions({ note, versions }: HistoryProps): ReactNode {
  const t = useTexts(notesMessages);
  return (
    <Screen>
      <CardList
        rows={versions.map((version, index) => ({ version, earlier: versions[index + 1] }))}
        keyOf={({ version }) => version.id}
        renderRow={(row) => <VersionRow noteId={note.id} {...row} />}
        firstRows={8}
        header={
          <Header title={t.history} subtitle={versions.length > 1 ? shownTitle(note) : t.noVersionsYet} />
        }
      />
    </Screen>
  );
}

export const HistoryScreen = (): ReactNode => <WithHistory view={Versions} />;

const styles = StyleSheet.create({
  row: { paddingVertical: space.sm },
  heading: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'space-between' },
});

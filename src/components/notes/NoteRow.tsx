// One note in the list of notes.
import BellPlus from 'lucide-react-native/icons/bell-plus';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Link2 from 'lucide-react-native/icons/link-2';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Lock from 'lucide-react-native/icons/lock';
import Pin from 'lucide-react-native/icons/pin';
import PinOff from 'lucide-react-native/icons/pin-off';
import Share2 from 'lucide-react-native/icons/share-2';
import Trash2 from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { MarkedText } from '@/components/search/MarkedText';
import { openHit } from '@/components/search/openedHit';
import { AppText } from '@/components/ui/AppText';
import { IconButton } from '@/components/ui/Button';
import { Icon } from '@/components/ui/Icon';
import { type SwipeAction, SwipeRow } from '@/components/ui/SwipeRow';
import { Touchable } from '@/components/ui/Touchable';
import { setPinned, trashNotes } from '@/data/modules/notes/actions';
import { progressOf } from '@/data/modules/notes/checklist';
import { entryOf } from '@/data/modules/notes/list';
import { notesMessages } from '@/data/modules/notes/messages';
import type { Note } from '@/data/modules/notes/schema';
import { shownOpening } from '@/data/modules/notes/text';
import { snippetOf } from '@/data/search/find';
import { formatRelativeDay, formatTime } from '@/lib/dates/format';
import { localDay, localTime } from '@/lib/dates/wallClock';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { snippet, type Words } from '@/lib/text/match';
import { themedStyles } from '@/theme/theme';
import { size, space } from '@/theme/tokens';

import { organizeOptions, remindOfNote, shareNote, showNoteMenu } from './commands';

/** The note's title in a list. `isClosed` is set for a private note that is still locked. */
export function listedTitle(note: Note, isClosed: boolean, t: (typeof notesMessages)['en']): string {
  return isClosed ? t.privateNote : entryOf(note).title || t.untitled;
}

function Details({ note, isClosed }: { note: Note; isClosed: boolean }): ReactNode {
  const styles = useStyles();
  const t = useTexts(notesMessages);
  const { today, locale } = useModuleContext();
  const edited = new Date(note.updatedAt);
  const day = localDay(edited);
  const when = day === today ? formatTime(localTime(edited), locale) : formatRelativeDay(day, today, locale);
  const { done, total } = progressOf(isClosed ? '' : note.body);
  const tone = done === total ? 'blue' : 'textThird';
  return (
    <View style={styles.details}>
      {note.private && <Icon icon={Lock} tone="textThird" size={size.smallIcon} />}
      {note.continues && <Icon icon={Link2} tone="textThird" size={size.smallIcon} />}
      <AppText variant="caption" tone="textThird" style={styles.date}>
        {caption(note.continues && t.continued, when, note.archived && t.inArchive, ...(note.labels ?? []))}
      </AppText>
      {total > 0 && (
        <View role="img" aria-label={t.progress(done, total)} style={styles.details} testID="note-progress">
          <Icon icon={ListChecks} tone={tone} size={size.smallIcon} />
          <AppText variant="caption" tone={tone}>{`${done}/${total}`}</AppText>
        </View>
      )}
    </View>
  );
}

interface Props {
  note: Note;
  words: Words;
  isClosed: boolean;
  onSelect(id: string): void;
}

export function NoteRow({ note, words, isClosed, onSelect }: Props): ReactNode {
  const styles = useStyles();
  const t = useTexts(notesMessages);
  const common = useTexts(commonMessages);
  const entry = entryOf(note);
  const title = listedTitle(note, isClosed, t);
  const isHit = words.length > 0;
  const preview = isClosed ? '' : isHit ? snippetOf(entry, words) : snippet(shownOpening(note).body);

  const pin: SwipeAction = {
    label: note.pinned ? t.unpin : t.pin,
    icon: note.pinned ? PinOff : Pin,
    tone: 'blue',
    run: () => setPinned(note, !note.pinned),
  };
  const trash: SwipeAction = {
    label: common.delete,
    icon: Trash2,
    tone: 'clay',
    run: () => trashNotes([note]),
  };
  const showMenu = (): void =>
    showNoteMenu(note, [
      { value: pin.run, label: pin.label, icon: pin.icon },
      ...organizeOptions(note),
      { value: () => remindOfNote(note), label: t.remindMe, icon: BellPlus },
      { value: () => shareNote(note), label: t.share, icon: Share2 },
      { value: trash.run, label: trash.label, icon: trash.icon, warns: true },
    ]);

  return (
    <SwipeRow leading={pin} trailing={trash}>
      <View style={styles.row} testID="note-row">
        <Touchable
          feedback="dim"
          onPress={() => openHit(entry, words)}
          onLongPress={() => onSelect(note.id)}
          style={styles.main}
        >
          <AppText variant="subheading" numberOfLines={isHit ? undefined : 2}>
            <MarkedText text={title} words={words} emphasis="underline" />
          </AppText>
          {preview ? (
            <AppText variant="caption" tone="textSecond" numberOfLines={isHit ? 2 : 1}>
              <MarkedText text={preview} words={words} />
            </AppText>
          ) : null}
          <Details note={note} isClosed={isClosed} />
        </Touchable>
        <IconButton
          icon={Ellipsis}
          label={t.actionsFor(title)}
          tone="textThird"
          onPress={showMenu}
          testID="note-actions"
        />
      </View>
    </SwipeRow>
  );
}

const useStyles = themedStyles(({ gutter }) => ({
  row: { flexDirection: 'row', alignItems: 'center', paddingLeft: gutter, paddingRight: space.sm },
  main: { flex: 1, paddingVertical: space.sm },
  details: { flexDirection: 'row', alignItems: 'center', columnGap: space.xs },
  date: { flexShrink: 1, marginRight: space.sm },
}));

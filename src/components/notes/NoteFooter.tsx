// The controls under a note, above the keyboard: its status, Undo and Redo, and the formatting buttons.
import Bold from 'lucide-react-native/icons/bold';
import BookOpen from 'lucide-react-native/icons/book-open';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import Heading from 'lucide-react-native/icons/heading';
import KeyboardOff from 'lucide-react-native/icons/keyboard-off';
import List from 'lucide-react-native/icons/list';
import ListChecks from 'lucide-react-native/icons/list-checks';
import ListOrdered from 'lucide-react-native/icons/list-ordered';
import Pencil from 'lucide-react-native/icons/pencil';
import Redo2 from 'lucide-react-native/icons/redo-2';
import Undo2 from 'lucide-react-native/icons/undo-2';
import type { ReactNode } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Button, IconButton } from '@/components/ui/Button';
import { notesMessages } from '@/data/modules/notes/messages';
import { formatInstant } from '@/lib/dates/format';
import { commonMessages } from '@/lib/i18n/common';
import { useIsKeyboardOpen } from '@/lib/platform/keyboard';
import { BODY_LIMIT, characterCount } from '@/lib/validation/fields';
import { space } from '@/theme/tokens';

import type { BodyEditor } from './useBodyEditor';

const COUNTER_FROM = 0.9 * BODY_LIMIT;

const FORMATS = [
  ['checklist', ListChecks],
  ['bullets', List],
  ['numbers', ListOrdered],
  ['heading', Heading],
  ['bold', Bold],
] as const;

interface StatusProps {
  body: string;
  updatedAt?: string;
  /** How many notes hold the text past the limit. */
  continuations: number;
}

/** When the note was last saved or, near the limit, how long it is. */
export function NoteStatus({ body, updatedAt, continuations }: StatusProps): ReactNode {
  const t = useTexts(notesMessages);
  const { today, locale } = useModuleContext();
  const count = characterCount(body);
  const edited = updatedAt ? t.edited(formatInstant(updatedAt, today, locale)) : ' ';
  return (
    <View style={styles.status}>
      <AppText variant="caption" tone="textSecond" centered testID="note-status">
        {count >= COUNTER_FROM ? t.counter(count, BODY_LIMIT) : edited}
      </AppText>
      {continuations > 0 && (
        <AppText variant="caption" tone="olive" centered role="alert">
          {t.longBody(BODY_LIMIT, continuations)}
        </AppText>
      )}
    </View>
  );
}

interface StepProps {
  editor: BodyEditor;
  canUndo: boolean;
  canRedo: boolean;
}

function StepButtons({ editor, canUndo, canRedo }: StepProps): ReactNode {
  const t = useTexts(notesMessages);
  return (
    <>
      <IconButton
        icon={Undo2}
        label={t.undo}
        repeats
        disabled={!canUndo}
        onPress={() => editor.undoOrRedo('back')}
        testID="note-undo"
      />
      <IconButton
        icon={Redo2}
        label={t.redo}
        repeats
        disabled={!canRedo}
        onPress={() => editor.undoOrRedo('forward')}
        testID="note-redo"
      />
    </>
  );
}

export function WritingBar({ onRead, ...steps }: StepProps & { onRead(): void }): ReactNode {
  const t = useTexts(notesMessages);
  const hasKeyboard = useIsKeyboardOpen();
  return (
    <View style={styles.bar}>
      {FORMATS.map(([style, icon]) => (
        <IconButton
          key={style}
          icon={icon}
          label={t.formats[style]}
          tone="blue"
          onPress={() => steps.editor.format(style)}
          testID={`note-${style}`}
        />
      ))}
      <StepButtons {...steps} />
      {hasKeyboard ? (
        <IconButton icon={KeyboardOff} label={t.hideKeyboard} onPress={Keyboard.dismiss} />
      ) : (
        <IconButton icon={BookOpen} label={t.read} onPress={onRead} testID="note-read" />
      )}
    </View>
  );
}

interface ReadingBarProps extends StepProps {
  /** Which of a search's matches is in view, from 0, and how many there are. */
  match: number;
  matches: number;
  onMatch(match: number): void;
}

export function ReadingBar({ match, matches, onMatch, ...steps }: ReadingBarProps): ReactNode {
  const t = useTexts(notesMessages);
  const common = useTexts(commonMessages);
  const turn = (by: number): void => onMatch((match + by + matches) % matches);
  return (
    <View style={styles.bar}>
      <Button
        kind="link"
        icon={Pencil}
        label={common.edit}
        onPress={() => steps.editor.moveToEnd()}
        style={styles.edit}
        testID="note-edit"
      />
      {matches > 1 && (
        <>
          <AppText variant="label" tone="textSecond" aria-live="polite" testID="note-matches">
            {t.match(match + 1, matches)}
          </AppText>
          <IconButton icon={ChevronUp} label={t.previousMatch} repeats onPress={() => turn(-1)} />
          <IconButton
            icon={ChevronDown}
            label={t.nextMatch}
            repeats
            onPress={() => turn(1)}
            testID="note-next-match"
          />
        </>
      )}
      {(steps.canUndo || steps.canRedo) && <StepButtons {...steps} />}
    </View>
  );
}

const styles = StyleSheet.create({
  status: { paddingTop: space.xs },
  // The negative margin lines up the icons, and not their wider tap areas, with the card.
  bar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    marginHorizontal: space.xs - space.md,
  },
  edit: { marginRight: 'auto', paddingHorizontal: space.md },
});

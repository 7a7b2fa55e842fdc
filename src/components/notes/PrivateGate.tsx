// Guards every screen that shows a private note's text.
import { useIsFocused } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import { type ReactNode, useEffect, useEffectEvent } from 'react';

import { useTexts } from '@/components/hooks/context';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { Toolbar } from '@/components/ui/Header';
import { ScrollScreen } from '@/components/ui/Screen';
import { notesMessages } from '@/data/modules/notes/messages';
import { useLockSession } from '@/data/services/lock/session';

import { checkOwner } from './commands';

export const useShowsPrivate = (): boolean => useLockSession((session) => session.showsPrivateNotes === true);

/** Does not render its children while the note is locked, so not even a screen reader can reach them. */
export function PrivateGate({
  isPrivate,
  children,
}: {
  isPrivate?: boolean;
  children: ReactNode;
}): ReactNode {
  const t = useTexts(notesMessages);
  const isClosed = !useShowsPrivate() && isPrivate === true;
  const isFocused = useIsFocused();
  // Prompts only when the screen opens. Someone who returns to the app may not want this note.
  const askOnArrival = useEffectEvent(() => isClosed && isFocused && checkOwner());
  useEffect(() => void askOnArrival(), []);

  if (!isClosed) return children;
  return (
    <ScrollScreen testID="private-note">
      <Toolbar />
      <EmptyState icon={Lock} title={t.privateNote} hint={t.privateHint} />
      <Button label={t.openPrivate} onPress={checkOwner} testID="private-open" />
    </ScrollScreen>
  );
}

// Asks "Discard changes?" when an editor with unsaved input is closed.
import { type Href, router, useNavigation, useRoute } from 'expo-router';
import { useEffect } from 'react';

import { useOnRouteClosed } from '@/components/hooks/navigation';
import { confirm } from '@/components/ui/dialogs';
import { currentTexts } from '@/data/services/context';
import { dropDraft, keepDraft, useDrafts } from '@/data/services/drafts';
import { warnBeforeUnload } from '@/lib/platform/leaving';

import { formMessages } from './messages';

function confirmDiscard(): Promise<boolean> {
  const t = currentTexts(formMessages);
  return confirm({ title: t.discardTitle, confirmLabel: t.discard, cancelLabel: t.keepEditing });
}

/** The draft is set aside while the question is open, so that no other editor can pick it up. */
async function offerToReopen(key: string, editor: Href): Promise<void> {
  const draft = useDrafts.getState()[key];
  if (!draft) return;
  dropDraft(key);
  if (await confirmDiscard()) return;
  keepDraft(key, draft);
  router.navigate(editor);
}

/** Asks before an editor's draft is lost, however the editor is left. */
export function useDiscardGuard(key: string): void {
  const navigation = useNavigation();
  const route = useRoute();
  const hasDraft = useDrafts((drafts) => drafts[key] !== undefined);

  useEffect(() => (hasDraft ? warnBeforeUnload() : undefined), [hasDraft]);

  useEffect(
    () =>
      navigation.addListener('beforeRemove', async (event) => {
        // A reset comes from the browser's Back. The address has changed already, so it cannot be blocked.
        if (event.data.action.type === 'RESET' || !useDrafts.getState()[key]) return;
        event.preventDefault();
        if (await confirmDiscard()) {
          dropDraft(key);
          navigation.dispatch(event.data.action);
        }
      }),
    [key, navigation],
  );

  // A browser's Back closes the editor first, so the user is asked afterwards whether to reopen it.
  useOnRouteClosed(
    () => void offerToReopen(key, { pathname: `/${route.name}`, params: route.params } as Href),
  );
}

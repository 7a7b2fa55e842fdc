// The editor of any record that has a schedule. The form holds a draft: the record as one of its
// occurrences shows it. Saving applies only what the user changed in that draft.
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import type { Schema } from 'yup';

import { EditorFrame } from '@/components/form/EditorFrame';
import { formMessages } from '@/components/form/messages';
import { MissingRecord } from '@/components/form/Sheet';
import { type Form, useForm } from '@/components/form/useForm';
import { useTexts } from '@/components/hooks/context';
import { useKeptState } from '@/components/lock/useKeptState';
import { ask, confirm, type DialogOption } from '@/components/ui/dialogs';
import type { Occurrence, ScheduledName } from '@/data/agenda/plan';
import { deleteOccurrences } from '@/data/edits/actions';
import {
  checkable,
  deleteScopes,
  draftAt,
  type Edit,
  editScopes,
  plainScope,
  type Scope,
} from '@/data/edits/draft';
import { isSeries } from '@/data/schedule/schedule';
import { findRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';
import type { Timing } from '@/lib/recurrence/timing';
import { problemsOf } from '@/lib/validation/check';

import { scheduleMessages } from './messages';
import { useRouteOccurrence } from './useRouteOccurrence';

interface Props<Draft extends Timing> {
  collection: ScheduledName;
  /** The sheet's heading, such as "Bill". */
  title: string | ((draft: Draft) => string);
  /** Checks the draft. */
  schema: Schema<Draft>;
  /** A new record's values. A required field that starts empty may be left out. */
  blank(): Partial<Draft>;
  /** The key under which a new record's unsaved input is kept. */
  newKey?: string;
  /** Values that the form needs but the record does not store, such as the day on which a bill was paid. */
  extraDraftFields?(occurrence: Occurrence): Partial<Draft>;
  /**
   * Asks "Only this one, this and later ones, or all?" on a save or a delete. Without it, `plainScope` decides
   * for a save, and a delete removes the whole record.
   */
  asksScope?: boolean;
  onAdd(draft: Draft, now: Date): void;
  onEdit(edit: Edit<Draft>, scope: Scope, now: Date): void;
  children(form: Form<Draft>, occurrence?: Occurrence): ReactNode;
}

const titleOf = <Draft extends Timing>({ title }: Props<Draft>, draft: Draft): string =>
  typeof title === 'string' ? title : title(draft);

function NewRecord<Draft extends Timing>(props: Props<Draft>): ReactNode {
  const { collection, schema, blank, newKey, onAdd, children } = props;
  const [initial] = useKeptState('blank', () => blank() as Draft);
  const form = useForm({
    key: newKey ?? `${collection}:new`,
    initial,
    check: (draft) => problemsOf(schema, draft),
  });
  return (
    <EditorFrame
      title={titleOf(props, form.values)}
      form={form}
      onSave={(draft) => onAdd(draft, new Date())}
      alerts
    >
      {children(form)}
    </EditorFrame>
  );
}

function SavedRecord<Draft extends Timing>(props: Props<Draft> & { occurrence: Occurrence }): ReactNode {
  const { collection, schema, extraDraftFields, asksScope, onEdit, children, occurrence } = props;
  const t = useTexts(scheduleMessages);
  const { deleteTitle } = useTexts(formMessages);
  const common = useTexts(commonMessages);
  const { plan, slot } = occurrence;
  const [before] = useKeptState('opened', () => {
    const record = findRecord(useStore.getState(), collection, plan.sourceId) ?? { schedule: plan.schedule };
    return { ...draftAt(record, occurrence), ...extraDraftFields?.(occurrence) } as Draft;
  });
  const form = useForm({
    key: `${collection}:${plan.id}@${slot}`,
    initial: before,
    check: (after) => problemsOf(schema, checkable({ occurrence, before, after })),
  });
  const optionsFor = (scopes: Scope[], warns?: boolean): DialogOption<Scope>[] =>
    scopes.map((value) => ({ value, label: t.scopes[value], warns, testID: `scope-${value}` }));

  const save = async (after: Draft): Promise<boolean> => {
    const edit = { occurrence, before, after };
    const scopes = asksScope ? editScopes(edit) : [plainScope(edit)];
    const message = scopes.length > 2 ? t.pastStays : undefined;
    const scope =
      scopes.length > 1 ? await ask({ title: t.saveScope, message, options: optionsFor(scopes) }) : scopes[0];
    if (scope) onEdit(edit, scope, new Date());
    return scope !== undefined;
  };

  const remove = async (): Promise<boolean> => {
    const title = deleteTitle(occurrence.title);
    const scopes = asksScope ? deleteScopes(occurrence) : [];
    const message = isSeries(plan.schedule) && plan.log.pages.length > 0 ? t.historyGoesToo : undefined;
    const scope =
      scopes.length > 1
        ? await ask({ title, message: t.deleteScope, options: optionsFor(scopes, true) })
        : (await confirm({ title, message, confirmLabel: common.delete })) && 'all';
    if (scope) deleteOccurrences(occurrence, scope, new Date());
    return Boolean(scope);
  };

  return (
    <EditorFrame title={titleOf(props, form.values)} form={form} onSave={save} onDelete={remove} alerts>
      {children(form, occurrence)}
    </EditorFrame>
  );
}

/** Adds a record or, when the route has an `id`, edits that one from the occurrence in `slot`. */
export function ScheduledEditor<Draft extends Timing>(props: Props<Draft>): ReactNode {
  const { id } = useLocalSearchParams<{ id?: string }>();
  const occurrence = useRouteOccurrence();
  if (!id) return <NewRecord {...props} />;
  if (occurrence?.plan.type.collection === props.collection)
    return <SavedRecord {...props} occurrence={occurrence} />;
  return <MissingRecord title={titleOf(props, props.blank() as Draft)} />;
}

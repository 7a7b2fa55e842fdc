// The generic editor for a record that does not repeat. A module supplies only the fields.
import { type Href, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { useLocale, useTexts } from '@/components/hooks/context';
import { useKeptState } from '@/components/lock/useKeptState';
import { confirm } from '@/components/ui/dialogs';
import { describeDependents } from '@/data/dependents';
import { collections, type RecordOf } from '@/data/registry';
import { deleteRecord, saveRecord } from '@/data/storage/actions';
import { type EntityName, findRecord } from '@/data/storage/records';
import { useStore } from '@/data/storage/store';
import { commonMessages } from '@/lib/i18n/common';
import { newId } from '@/lib/platform/ids';
import { problemsOf } from '@/lib/validation/check';
import type { Problem } from '@/lib/validation/problems';

import { EditorFrame } from './EditorFrame';
import { formMessages } from './messages';
import { MissingRecord } from './Sheet';
import { type Form, useForm, useOpened } from './useForm';

interface Props<Name extends EntityName> {
  collection: Name;
  /** The sheet's heading, such as "Debt". */
  title: string;
  /** A new record's values. A required field that starts empty may be left out. */
  blank: Partial<RecordOf<Name>>;
  /** Names the record when it is deleted. */
  nameOf(record: RecordOf<Name>): string;
  /** Checks beyond the schema. They apply only to the form, so a stored or restored record may fail them. */
  check?(record: RecordOf<Name>): Record<string, Problem>;
  /** Replaces the plain save. `false` keeps the editor open. */
  onSave?(record: RecordOf<Name>, previous: RecordOf<Name> | undefined): Promise<boolean> | boolean | void;
  /** Replaces the plain delete, once the user has confirmed it. */
  onDelete?(record: RecordOf<Name>): void;
  alerts?: boolean;
  /** The record's own screen, such as a shopping list's, which opens once a new record is saved. */
  pageOf?(id: string): Href;
  children(form: Form<RecordOf<Name>>, isNew: boolean): ReactNode;
}

function LoadedEditor<Name extends EntityName>(
  props: Props<Name> & { previous?: RecordOf<Name> },
): ReactNode {
  const { collection, title, blank, nameOf, check, onSave, alerts, pageOf, children, previous } = props;
  const t = useTexts(formMessages);
  const common = useTexts(commonMessages);
  const { language } = useLocale();
  const { keyOf, schema } = collections[collection];
  const [fresh] = useKeptState('blank', () => ({ ...blank, id: newId() }) as RecordOf<Name>);
  const initial = previous ?? fresh;
  const form = useForm({
    key: `${collection}:${previous ? keyOf(previous) : 'new'}`,
    initial,
    check: (values) => ({ ...check?.(values), ...problemsOf(schema(), values) }),
  });

  const remove = async (): Promise<boolean> => {
    const name = nameOf(initial);
    const message = describeDependents(useStore.getState(), collection, keyOf(initial), language);
    const isConfirmed = await confirm({ title: t.deleteTitle(name), message, confirmLabel: common.delete });
    if (isConfirmed && props.onDelete) props.onDelete(initial);
    else if (isConfirmed) deleteRecord(collection, keyOf(initial), name);
    return isConfirmed;
  };

  return (
    <EditorFrame
      title={title}
      form={form}
      alerts={alerts}
      next={previous ? undefined : pageOf?.(keyOf(form.values))}
      onSave={(record) => (onSave ? onSave(record, previous) : saveRecord(collection, record))}
      onDelete={previous && remove}
    >
      {children(form, !previous)}
    </EditorFrame>
  );
}

/** Adds a record or, when the route has an `id`, edits or deletes that one. Its schema checks the form. */
export function RecordEditor<Name extends EntityName>(props: Props<Name>): ReactNode {
  const { id } = useLocalSearchParams<{ id?: string }>();
  const previous = useOpened('record', () => findRecord(useStore.getState(), props.collection, id));
  return id && !previous ? (
    <MissingRecord title={props.title} />
  ) : (
    <LoadedEditor {...props} previous={previous} />
  );
}

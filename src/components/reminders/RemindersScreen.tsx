// The home of all reminders: the views and lists, their rows, and acting on several at once.
import { type Href, router, useLocalSearchParams } from 'expo-router';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Check from 'lucide-react-native/icons/check';
import FolderInput from 'lucide-react-native/icons/folder-input';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import Trash2 from 'lucide-react-native/icons/trash-2';
import TreePalm from 'lucide-react-native/icons/tree-palm';
import { type ReactNode, useCallback } from 'react';
import { StyleSheet, View } from 'react-native';

import { useModuleContext, useModulePlans, useTexts } from '@/components/hooks/context';
import { useSlicedWork } from '@/components/hooks/pacing';
import { IconButton } from '@/components/ui/Button';
import { section } from '@/components/ui/CardList';
import { Chip, ChipLine, ChipRow } from '@/components/ui/Chip';
import { ask, confirm } from '@/components/ui/dialogs';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import {
  SelectableRow,
  type SelectionAction,
  SelectionBar,
  selectionMessages,
  useSelection,
} from '@/components/ui/selection';
import { Sunlight } from '@/components/ui/Sunlight';
import type { Plan } from '@/data/agenda/plan';
import { remindersModule } from '@/data/modules/reminders';
import {
  overview,
  type Overview,
  type OverviewRow,
  prepareOverview,
  type View as ViewName,
  VIEWS,
} from '@/data/modules/reminders/overview';
import type { ReminderList } from '@/data/modules/reminders/schema';
import { completeSeveral, deleteSeveral, fileSeveral } from '@/data/modules/reminders/several';
import { useStore } from '@/data/storage/store';
import { NO_DATE } from '@/lib/dates/days';
import { formatRelativeDay } from '@/lib/dates/format';
import { commonMessages } from '@/lib/i18n/common';
import { space } from '@/theme/tokens';

import { reminderMessages } from './messages';
import { ReminderRow } from './ReminderRow';

const VIEW_TEST_IDS = {
  planned: 'filter-all',
  undated: 'list-undated',
  flagged: 'list-flagged',
  alarms: 'filter-alarm',
};

/** A new reminder belongs to the view in which it is added. */
function editorFor(view: ViewName, list: ReminderList | undefined): Href {
  const inView: Record<ViewName, object> = {
    undated: { day: NO_DATE },
    flagged: { flagged: '1' },
    alarms: { kind: 'alarm' },
  };
  return { pathname: '/reminders/edit', params: { ...inView[view], listId: list?.id } };
}

interface ChipsProps extends Pick<Overview, 'counts'> {
  view: ViewName;
  lists: readonly ReminderList[];
}

function ViewChips({ view, counts, lists }: ChipsProps): ReactNode {
  const t = useTexts(reminderMessages);
  const chip = (id: ViewName, name: string, testID: string): ReactNode => {
    const count = counts.get(id) ?? 0;
    return (
      <Chip
        key={id}
        role="radio"
        label={count > 0 ? `${name} · ${count}` : name}
        selected={id === view}
        onPress={() => router.setParams({ view: id })}
        testID={testID}
      />
    );
  };
  return (
    <View style={styles.chips}>
      <ChipRow>
        {VIEWS.map((id) => chip(id, t.views[id], VIEW_TEST_IDS[id]))}
        <Chip
          icon={Plus}
          label={t.newList}
          onPress={() => router.push('/reminders/list-edit')}
          testID="list-new"
        />
      </ChipRow>
      {lists.length > 0 && (
        <ChipLine label={t.lists}>{lists.map(({ id, name }) => chip(id, name, 'list-chip'))}</ChipLine>
      )}
    </View>
  );
}

function useSelectionActions(
  rows: readonly OverviewRow[],
  lists: readonly ReminderList[],
): SelectionAction[] {
  const t = useTexts(reminderMessages);
  const common = useTexts(commonMessages);
  const itemsOf = (ids: readonly string[]): OverviewRow['item'][] => {
    const chosen = new Set(ids);
    return rows.flatMap(({ id, item }) => (chosen.has(id) ? item : []));
  };
  const file = async (ids: readonly string[]): Promise<boolean> => {
    const options = [...lists, { id: undefined, name: common.none }].map((list) => ({
      value: list,
      label: list.name,
      testID: 'file-in',
    }));
    const list = await ask({ title: t.fileIn, options });
    if (list) fileSeveral(ids, list.id);
    return list !== undefined;
  };
  const remove = async (ids: readonly string[]): Promise<boolean> => {
    const message = itemsOf(ids).some(({ repeat }) => repeat) ? t.deleteSeries : undefined;
    const isConfirmed = await confirm({
      title: t.deleteTitle(ids.length),
      message,
      confirmLabel: common.delete,
    });
    if (isConfirmed) deleteSeveral(ids);
    return isConfirmed;
  };
  const move = (ids: readonly string[]): void =>
    router.push({ pathname: '/reminders/move-several', params: { ids: ids.join('\n') } });
  return [
    {
      label: t.tick,
      icon: Check,
      run: (ids) => completeSeveral(itemsOf(ids), new Date()),
      testID: 'selection-tick',
    },
    { label: t.move, icon: CalendarClock, run: move, testID: 'selection-move' },
    ...(lists.length > 0 ? [{ label: t.file, icon: FolderInput, run: file, testID: 'selection-file' }] : []),
    { label: common.delete, icon: Trash2, warns: true, run: remove, testID: 'selection-delete' },
  ];
}

function ListedReminders({ plans }: { plans: readonly Plan[] }): ReactNode {
  const t = useTexts(reminderMessages);
  const { select } = useTexts(selectionMessages);
  const lists = useStore((state) => state.reminderLists);
  const { today, locale } = useModuleContext();
  const params = useLocalSearchParams<{ view?: string }>();
  const list = lists.find(({ id }) => id === params.view);
  const fixedView = VIEWS.find((name) => name === params.view) ?? 'planned';
  const view = list?.id ?? fixedView;

  const { groups, counts } = overview(plans, view, today);
  const rows = groups.flatMap((group) => group.rows);
  const sections = groups.flatMap(({ standing, key, rows: own }) => {
    const heading = standing === 'upcoming' ? formatRelativeDay(key, today, locale) : t.groups[standing];
    return section(heading, own, { key, tone: standing === 'overdue' ? 'olive' : undefined });
  });
  const selection = useSelection(rows.map(({ id }) => id));
  const actions = useSelectionActions(rows, lists);
  return (
    <ListScreen<OverviewRow>
      title={list?.name ?? t.listTitle}
      onAdd={() => router.push(editorFor(view, list))}
      actions={
        <>
          {list && (
            <IconButton
              icon={Pencil}
              label={t.editList}
              onPress={() => router.push({ pathname: '/reminders/list-edit', params: { id: list.id } })}
              testID="list-edit"
            />
          )}
          <IconButton
            icon={TreePalm}
            label={t.timeOff}
            onPress={() => router.push('/reminders/time-off')}
            testID="time-off"
          />
          {rows.length > 0 && (
            <IconButton icon={ListChecks} label={select} onPress={() => selection.start()} testID="select" />
          )}
        </>
      }
      rows={sections}
      page={view}
      renderRow={(row) => (
        <SelectableRow selection={selection} id={row.id} label={row.item.title}>
          <ReminderRow
            {...row}
            showsList={!list}
            isSelecting={selection.isActive}
            onLongPress={() => selection.start(row.id)}
          />
        </SelectableRow>
      )}
      empty={{
        icon: glyphs[view === 'alarms' ? 'alarm' : 'reminder'],
        ...t.empty[list ? 'list' : fixedView],
      }}
      footer={<SelectionBar selection={selection} actions={actions} />}
    >
      <ViewChips view={view} counts={counts} lists={lists} />
    </ListScreen>
  );
}

export function RemindersScreen(): ReactNode {
  const { today } = useModuleContext();
  const plans = useModulePlans(remindersModule);
  const isPrepared = useSlicedWork(useCallback(() => prepareOverview(plans, today), [plans, today]));
  return isPrepared ? <ListedReminders plans={plans} /> : <Sunlight />;
}

const styles = StyleSheet.create({ chips: { gap: space.sm } });

// Lays the day's card out: overdue, the day plan with its "now" line, untimed, and done.
import CalendarCheck from 'lucide-react-native/icons/calendar-check';
import { type ReactNode, useState } from 'react';

import { useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { StaticRow } from '@/components/ui/CardList';
import type { DayItem, TodayFigures, TodayRows } from '@/data/agenda/todayRows';
import { canMoveToToday, moveAllToToday } from '@/data/modules/reminders/several';
import type { Time } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';

import type { Filter } from './filter';
import { dashboardMessages } from './messages';
import { DayProgress, DoneHeading, Heading, NowLine, Remark } from './parts';

type Rows = readonly (DayItem | StaticRow)[];

/** A longer backlog shows only this many rows, so that it cannot bury the day plan. */
const FOLDED_ROWS = 3;

const under = (key: string, heading: ReactNode, rows: Rows): Rows =>
  rows.length > 0 ? [new StaticRow(key, heading), ...rows] : [];

function useOverdueRows({ overdue, passed }: TodayRows, { figure }: Filter): Rows {
  const t = useTexts(dashboardMessages);
  const [isUnfolded, setIsUnfolded] = useState(false);
  const isOnly = figure === 'overdue';
  const items = isOnly ? [...overdue, ...passed] : overdue;
  // The summary also counts today's passed items as overdue. The heading shows a number only when the two agree.
  const text = caption(t.overdue, (isOnly || passed.length === 0) && String(items.length));
  const heading = (
    <Heading text={text} tone="olive">
      {overdue.some(canMoveToToday) && (
        <Button
          kind="link"
          label={t.moveToToday}
          icon={CalendarCheck}
          onPress={() => moveAllToToday(overdue, new Date())}
          testID="move-to-today"
        />
      )}
    </Heading>
  );
  // Doses sort first, and none is ever folded away. Hiding a single row would save no room.
  const shown = Math.max(FOLDED_ROWS, overdue.filter(({ plan }) => plan.type.isDose).length);
  if (isOnly || items.length <= shown + 1) return under('overdue', heading, items);
  const toggle = (
    <Button
      kind="link"
      label={isUnfolded ? t.showFewer : t.showAll(items.length)}
      aria-expanded={isUnfolded}
      onPress={() => setIsUnfolded(!isUnfolded)}
      testID="overdue-toggle"
    />
  );
  return under('overdue', heading, [
    ...(isUnfolded ? items : items.slice(0, shown)),
    new StaticRow('fold', toggle),
  ]);
}

function useDueRows({ passed, ahead, untimed }: TodayRows, now: Time): Rows {
  const t = useTexts(dashboardMessages);
  const heading = (
    <Heading text={t.dayPlan}>
      {passed.length > 0 && (
        <AppText variant="caption" tone="olive">
          {t.overdueCount(passed.length)}
        </AppText>
      )}
    </Heading>
  );
  const timed = [...passed, new StaticRow('now', <NowLine time={now} />), ...ahead];
  return [
    ...under('plan', heading, timed.length > 1 ? timed : []),
    ...under('untimed', <Heading text={t.untimed} />, untimed),
  ];
}

function useDoneRows({ closed }: TodayRows, figures: TodayFigures): Rows {
  const [isOpen, setIsOpen] = useState(false);
  if (closed.length === 0) return [];
  const heading = <DoneHeading figures={figures} isOpen={isOpen} onPress={() => setIsOpen(!isOpen)} />;
  return [new StaticRow('done', heading), ...(isOpen ? closed : [])];
}

/** No rows at all mean that nothing is planned today. */
export function useDayRows(rows: TodayRows, figures: TodayFigures, now: Time, filter: Filter): Rows {
  const t = useTexts(dashboardMessages);
  const overdue = useOverdueRows(rows, filter);
  const due = useDueRows(rows, now);
  const done = useDoneRows(rows, figures);
  const orRemark = (open: Rows, text: string): Rows =>
    open.length > 0 ? open : [new StaticRow('remark', <Remark text={text} />)];

  if (filter.figure) return orRemark(filter.figure === 'due' ? due : overdue, t.noneOf[filter.figure]);
  const open = [...overdue, ...due];
  if (open.length + done.length === 0) return filter.list ? orRemark([], t.noneInList) : [];
  const progress = <DayProgress done={figures.done} total={figures.total} />;
  return [
    ...(figures.total > 0 ? [new StaticRow('progress', progress)] : []),
    ...orRemark(open, t.allDone),
    ...done,
  ];
}

// What is coming: the card of the next days, and the evening's line about tomorrow.
import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Sunrise from 'lucide-react-native/icons/sunrise';
import { type ReactNode, use, useDeferredValue, useState } from 'react';
import { View } from 'react-native';

import { AgendaRow } from '@/components/agenda/AgendaRow';
import { openCalendarOn } from '@/components/calendar/place';
import { useModuleContext, usePlans, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Card, Slab } from '@/components/ui/Card';
import { glyphs } from '@/components/ui/glyphs';
import { Icon } from '@/components/ui/Icon';
import { RowPlace, useHeldRows } from '@/components/ui/rowHold';
import { RowTapContext, Touchable } from '@/components/ui/Touchable';
import { NEXT_DAYS } from '@/data/agenda/narrowing';
import { nextDays } from '@/data/agenda/nextDays';
import { type Occurrence, occurrenceKey, type Plan } from '@/data/agenda/plan';
import { addDays, dateOf, type Day, daysBetween, weekdayOf } from '@/lib/dates/days';
import { formatDay, formatTime, formatWeekday } from '@/lib/dates/format';
import { commonMessages } from '@/lib/i18n/common';
import { caption } from '@/lib/i18n/messages';
import { groupBy, partition } from '@/lib/lists';
import { themedStyles, useTheme } from '@/theme/theme';
import { size, space } from '@/theme/tokens';

import { dashboardMessages } from './messages';
import { Heading } from './parts';

/** A fuller day shows this many items, and a link to the rest in the calendar. */
const LINES_A_DAY = 4;

/** How many previews, such as bills, and how many days beyond the week show at first. */
const FOLDED_COUNT = 5;

const NO_PLANS: readonly Plan[] = [];

function Line({ item }: { item: Occurrence }): ReactNode {
  const styles = useStyles();
  const t = useTexts(dashboardMessages);
  const { today, locale } = useModuleContext();
  const { plan, slot, dueDay, time, title, detail } = item;
  const { isCramped } = useTheme();
  const distance = daysBetween(today, dueDay);
  const details = caption(
    time && formatTime(time, locale),
    distance > NEXT_DAYS && t.inDays(distance),
    detail?.slice(0, 100),
  );
  return (
    <Touchable
      feedback="dim"
      aria-label={caption(formatDay(dueDay, 'heading', locale), title, details)}
      onPress={() => router.push(plan.type.editor(plan, slot))}
      style={styles.line}
      testID="next-row"
    >
      <View style={styles.fill}>
        <AppText numberOfLines={2} style={styles.title}>
          {title}
        </AppText>
        {details !== '' && (
          <AppText variant="caption" tone="textThird" numberOfLines={1}>
            {details}
          </AppText>
        )}
      </View>
      {!plan.type.isPlain && !isCramped && (
        <Icon icon={glyphs[plan.type.glyph]} tone="blue" size={size.smallIcon + 2} />
      )}
    </Touchable>
  );
}

function DayLines({ day, items }: { day: Day; items: readonly Occurrence[] }): ReactNode {
  const styles = useStyles();
  const t = useTexts(dashboardMessages);
  const { today, locale } = useModuleContext();
  // When not all fit, plain reminders are left out first, so that appointments and birthdays still show.
  const [plain, notable] = partition(items, ({ plan }) => plan.type.isPlain === true && !plan.isFlagged);
  const kept = new Set(
    [...notable, ...plain].slice(0, items.length > LINES_A_DAY + 1 ? LINES_A_DAY : undefined),
  );
  const isThisWeek = daysBetween(today, day) <= NEXT_DAYS;
  return (
    <View style={styles.day}>
      <Touchable
        aria-label={formatDay(day, 'heading', locale)}
        onPress={() => openCalendarOn(day)}
        style={styles.date}
      >
        <AppText variant="subheading" style={styles.number}>
          {dateOf(day)}
        </AppText>
        <AppText variant="caption" tone="textThird">
          {isThisWeek ? formatWeekday(weekdayOf(day), 'short', locale) : formatDay(day, 'shortMonth', locale)}
        </AppText>
      </Touchable>
      <View style={styles.fill}>
        {items.map((item) => kept.has(item) && <Line key={occurrenceKey(item)} item={item} />)}
        {kept.size < items.length && (
          <Button
            kind="link"
            label={t.more(items.length - kept.size)}
            onPress={() => openCalendarOn(day)}
            style={styles.more}
          />
        )}
      </View>
    </View>
  );
}

interface SectionProps {
  heading: string;
  /** How many parts show until the user asks for all. */
  limit: number;
  children: ReactNode[];
}

function Section({ heading, limit, children }: SectionProps): ReactNode {
  const styles = useStyles();
  const t = useTexts(dashboardMessages);
  const [showsAll, setShowsAll] = useState(false);
  const isFolded = !showsAll && children.length > limit + 1;
  if (children.length === 0) return null;
  return (
    <View>
      <Heading text={heading} />
      <View style={styles.lines}>{isFolded ? children.slice(0, limit) : children}</View>
      {isFolded && (
        <Button kind="link" label={t.showAll(children.length)} onPress={() => setShowsAll(true)} />
      )}
    </View>
  );
}

/** What can be settled ahead, such as bills, under the heading of each sort. */
function Previews({ items }: { items: readonly Occurrence[] }): ReactNode {
  const { today, locale } = useModuleContext();
  const { rows, leaving, isClosing, hold } = useHeldRows(items, occurrenceKey);
  // A tick here adds to "Done" in the card above, which must not push the next row from under a finger.
  const holdCardAbove = use(RowTapContext);
  const headingOf = ({ plan }: Occurrence): string => plan.type.preview?.heading[locale.language] ?? '';
  const renderRow = (item: Occurrence): ReactNode => {
    const key = occurrenceKey(item);
    const onTap = (): void => {
      hold(key);
      holdCardAbove?.();
    };
    return (
      <RowPlace key={key} isLeaving={leaving?.has(key) ?? false} isClosing={isClosing} onTap={onTap}>
        <AgendaRow item={item} listDay={today} isLate={false} name="agenda" />
      </RowPlace>
    );
  };
  return [...groupBy(rows, headingOf)].map(([heading, own]) => (
    <Section key={heading} heading={heading} limit={FOLDED_COUNT}>
      {own.map(renderRow)}
    </Section>
  ));
}

const byDay = (items: readonly Occurrence[]): ReactNode[] =>
  [...groupBy(items, ({ dueDay }) => dueDay)].map(([day, own]) => (
    <DayLines key={day} day={day} items={own} />
  ));

function ComingCard({ coming }: { coming: readonly Occurrence[] }): ReactNode {
  const styles = useStyles();
  const t = useTexts(dashboardMessages);
  const { today } = useModuleContext();
  const [previews, others] = partition(coming, ({ plan }) => plan.type.preview !== undefined);
  const [week, later] = partition(others, ({ dueDay }) => dueDay <= addDays(today, NEXT_DAYS));
  return (
    <Card style={styles.card} testID="next-days">
      <Previews items={previews} />
      <Section heading={t.nextDays} limit={NEXT_DAYS}>
        {byDay(week)}
      </Section>
      <Section heading={t.later} limit={FOLDED_COUNT}>
        {byDay(later)}
      </Section>
    </Card>
  );
}

export function NextDays({ listId }: { listId?: string }): ReactNode {
  const { today } = useModuleContext();
  // Deferred, so that the day's own rows are drawn first.
  const plans = useDeferredValue(usePlans(), NO_PLANS);
  const coming = nextDays(plans, today, listId);
  return coming.length > 0 && <ComingCard coming={coming} />;
}

/** Names the first things of tomorrow, and opens that day in the calendar. */
export function TomorrowLine({ listId }: { listId?: string }): ReactNode {
  const styles = useStyles();
  const common = useTexts(commonMessages);
  const { today, locale } = useModuleContext();
  const plans = usePlans();
  const tomorrow = addDays(today, 1);
  const items = nextDays(plans, today, listId).filter(({ dueDay }) => dueDay === tomorrow);
  if (items.length === 0) return null;
  const names = items
    .slice(0, LINES_A_DAY)
    .map(({ time, title }) => (time ? `${formatTime(time, locale)} ${title}` : title));
  return (
    <Touchable
      feedback="dim"
      onPress={() => openCalendarOn(tomorrow)}
      style={styles.tomorrow}
      testID="tomorrow"
    >
      <Slab style={[styles.line, styles.strip]}>
        <Icon icon={Sunrise} tone="blue" />
        <AppText variant="caption" tone="textSecond" numberOfLines={2} style={styles.fill}>
          <AppText variant="label" tone="blue">
            {common.tomorrow}
          </AppText>
          {`  ${caption(...names, items.length > names.length && `+${items.length - names.length}`)}`}
        </AppText>
        <Icon icon={ChevronRight} size={size.smallIcon} />
      </Slab>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  lines: { marginTop: space.xs },
  card: { gap: space.xs, paddingTop: space.sm, paddingBottom: space.md, marginBottom: space.md },
  fill: { flex: 1 },
  day: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    borderTopWidth: 1,
    borderTopColor: colors.hairline,
    paddingVertical: space.xs / 2,
  },
  date: { alignItems: 'flex-start', paddingRight: space.sm },
  number: { lineHeight: 22 },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  title: { lineHeight: 20 },
  more: { justifyContent: 'flex-start' },
  tomorrow: { marginBottom: -space.sm },
  strip: { minHeight: size.target, paddingHorizontal: space.md, paddingVertical: space.xs },
}));

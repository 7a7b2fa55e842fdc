// The list that every screen uses for rows that can grow in number. It draws only the rows near the screen, as
// slices of one card, and keeps them in place for a moment after a tap (see `rowHold.tsx`).
import { type ReactElement, type ReactNode, use, useDeferredValue } from 'react';
import { FlatList, type ListRenderItemInfo, View } from 'react-native';

import { InSightContext } from '@/components/hooks/context';
import { useIsDrawn } from '@/components/hooks/pacing';
import { themedStyles } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { SectionLabel, type Tone } from './AppText';
import { Slab } from './Card';
import { SCROLL_WITH_INPUTS, useLayout } from './layout';
import { ListCell } from './ListCell';
import { RowPlace, useHeldRows } from './rowHold';
import { RowTapContext } from './Touchable';

/** Rows further down are drawn a few at a time, since a slow phone takes about 10 ms for each. */
const BATCHES = { maxToRenderPerBatch: 4, updateCellsBatchingPeriod: 16 } as const;

/** A row that the list is handed ready-made, such as a heading. */
export class StaticRow {
  constructor(
    readonly key: string,
    readonly node: ReactNode,
    /** Ends the card above and begins another. */
    readonly startsCard: boolean = false,
  ) {}
}

interface HeadingProps {
  text: string;
  tone?: Tone;
  action?: ReactNode;
}

function ListHeading({ text, tone, action }: HeadingProps): ReactNode {
  const styles = useStyles();
  return (
    <View style={[styles.heading, !action && styles.bareHeading]}>
      <SectionLabel text={text} tone={tone} />
      {action}
    </View>
  );
}

/** The items under their heading, or nothing when there are none. */
export function section<Item>(
  text: string,
  items: readonly Item[],
  {
    key = text,
    startsCard,
    ...heading
  }: Omit<HeadingProps, 'text'> & { key?: string; startsCard?: boolean } = {},
): (Item | StaticRow)[] {
  if (items.length === 0) return [];
  const rows: (Item | StaticRow)[] = [
    new StaticRow(key, <ListHeading text={text} {...heading} />, startsCard),
  ];
  return rows.concat(items);
}

interface Props<Item> {
  rows: readonly (Item | StaticRow)[];
  keyOf(item: Item): string;
  renderRow(item: Item): ReactNode;
  /** Scrolls with the rows, above the card. */
  header?: ReactNode;
  /** Scrolls with the rows, beneath the card. */
  footer?: ReactElement;
  empty?: ReactElement;
  /** Rows that swipe keep their own side padding. */
  flush?: boolean;
  /** How many rows fill the first screen. */
  firstRows?: number;
  /** How many items are drawn with the header. The rest follow in slices, without holding up a tap. */
  openingItems?: number;
  /** Names what is listed, such as the chosen filter. A new page is drawn as a new list is. */
  page?: string;
}

interface SliceProps<Item> extends Pick<Props<Item>, 'renderRow' | 'flush'> {
  row: Item | StaticRow;
  rowKey: string;
  top: boolean;
  bottom: boolean;
  isLeaving: boolean;
  isClosing: boolean;
  hold(key: string): void;
}

/** One row with its part of the card. It is a component so that a row that has not changed is not redrawn. */
function Slice<Item>(props: SliceProps<Item>): ReactNode {
  const { row, rowKey, renderRow, top, bottom, flush, isLeaving, isClosing, hold } = props;
  const styles = useStyles();
  const isStatic = row instanceof StaticRow;
  const padding = [(isStatic || !flush) && styles.sides, top && styles.top, bottom && styles.bottom];
  return (
    <Slab top={top} bottom={bottom} style={padding}>
      <RowPlace isLeaving={isLeaving} isClosing={isClosing} onTap={isStatic ? undefined : () => hold(rowKey)}>
        {isStatic ? row.node : renderRow(row)}
      </RowPlace>
    </Slab>
  );
}

/** The rows down to this many items, with their headings. */
function firstItems<Row>(rows: readonly Row[], count: number): readonly Row[] {
  let seen = 0;
  const end = rows.findIndex((row) => !(row instanceof StaticRow) && ++seen === count) + 1;
  return end > 0 && end < rows.length ? rows.slice(0, end) : rows;
}

/** A list draws its first items, and then the rest. In a tab that has never been in sight it draws none. */
function useDrawnRows<Row>(rows: readonly Row[], openingItems: number, page: string): readonly Row[] {
  const isInSight = use(InSightContext);
  const hasFirstItems = useIsDrawn(isInSight, isInSight);
  const hasRest = useIsDrawn(hasFirstItems, isInSight);
  const drawnPage = useDeferredValue<string | null>(page, null);
  if (!hasFirstItems) return [];
  return hasRest && drawnPage === page ? rows : firstItems(rows, openingItems);
}

export function CardList<Item>({
  rows: present,
  keyOf,
  renderRow,
  header,
  footer,
  empty,
  flush,
  firstRows = 12,
  openingItems = 3,
  page = '',
}: Props<Item>): ReactNode {
  const styles = useStyles();
  const layout = useLayout();
  const keyOfRow = (row: Item | StaticRow): string => (row instanceof StaticRow ? row.key : keyOf(row));
  const { rows, leaving, isClosing, hold } = useHeldRows(present, keyOfRow);
  const drawn = useDrawnRows(rows, openingItems, page);
  const startsCard = (index: number): boolean => {
    const row = rows[index];
    return index === 0 || index === rows.length || (row instanceof StaticRow && row.startsCard);
  };
  const renderItem = ({ item, index }: ListRenderItemInfo<Item | StaticRow>): ReactElement => {
    const key = keyOfRow(item);
    const isLeaving = leaving?.has(key) ?? false;
    return (
      <Slice
        row={item}
        rowKey={key}
        renderRow={renderRow}
        top={startsCard(index)}
        bottom={startsCard(index + 1)}
        flush={flush}
        isLeaving={isLeaving}
        isClosing={isLeaving && isClosing}
        hold={hold}
      />
    );
  };
  return (
    <FlatList<Item | StaticRow>
      data={drawn}
      renderItem={renderItem}
      CellRendererComponent={ListCell}
      keyExtractor={keyOfRow}
      ListHeaderComponent={<View style={styles.header}>{header}</View>}
      ListFooterComponent={
        footer && drawn === rows ? <RowTapContext value={hold}>{footer}</RowTapContext> : undefined
      }
      ListEmptyComponent={drawn === rows ? empty : undefined}
      initialNumToRender={firstRows}
      windowSize={3}
      {...BATCHES}
      {...SCROLL_WITH_INPUTS}
      contentContainerStyle={[layout.column, layout.scrollEnds]}
    />
  );
}

const useStyles = themedStyles(({ gutter }) => ({
  header: { gap: space.md, marginBottom: space.md },
  sides: { paddingHorizontal: gutter },
  top: { paddingTop: space.sm },
  bottom: { paddingBottom: space.md, marginBottom: space.md },
  heading: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'space-between' },
  bareHeading: { paddingTop: space.md, paddingBottom: space.xs },
}));

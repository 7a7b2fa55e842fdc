// A scrolling page that draws only the rows near the screen, so that typing is as fast in a long note as in a
// short one. `FlatList` would not do: it cannot jump to a row that it has not measured, and it unmounts the
// focused input when that scrolls out of view.
import { type ReactNode, type Ref, useEffect, useImperativeHandle, useRef, useState } from 'react';
import { type LayoutChangeEvent, type ScrollView, useWindowDimensions, View } from 'react-native';

import { InputScrollView } from '@/lib/platform/keyboard';
import { themedStyles } from '@/theme/theme';
import { size, space } from '@/theme/tokens';

/** Rows are drawn, dropped and measured in groups of this many. */
const GROUP_SIZE = 6;
/** How far beyond the screen rows are drawn. Scrolling half of it draws the next ones. */
const MARGIN = 400;
/** For this long, the page scrolls to its target again whenever a measured height replaces an estimate. */
const SETTLING_MS = 700;

/** A place on the page: a row, and how far down it, from 0 to 1. */
export interface PagePosition {
  row: number;
  fraction: number;
}

export interface PageHandle {
  /**
   * Scrolls just enough to show a point of the view. `fraction` says how far down it lies, given the view's
   * width.
   */
  reveal(view: Pick<View, 'measureLayout'>, fraction: (width: number) => number): void;
}

interface Props {
  ref?: Ref<PageHandle>;
  count: number;
  renderRow(row: number): ReactNode;
  /** A guess, used until the row has been drawn. */
  estimateHeight(row: number): number;
  /** Rows that stay mounted even when out of view, such as the one with the caret. */
  alwaysDrawnRows?: readonly (number | undefined)[];
  /** The page scrolls here whenever this is a new object. */
  target?: PagePosition;
  /** Stretches a page's only row to the page's height. */
  fills?: boolean;
  /** Set when no row can take the focus. The page then takes it, so that a keyboard can scroll it. */
  isText?: boolean;
  header?: ReactNode;
  footer?: ReactNode;
  onResize?(): void;
  testID?: string;
}

const groupOf = (row: number): number => Math.floor(row / GROUP_SIZE);

const rowsOf = (group: number, count: number): number[] =>
  Array.from(
    { length: Math.min(GROUP_SIZE, count - group * GROUP_SIZE) },
    (_, index) => group * GROUP_SIZE + index,
  );

/** Where each group begins and, last, where the rows end. */
function groupTops(
  count: number,
  measured: Record<string, number>,
  estimateHeight: Props['estimateHeight'],
): number[] {
  const tops = [measured.header ?? 0];
  for (let group = 0; group * GROUP_SIZE < count; group++) {
    const height = measured[group] ?? rowsOf(group, count).reduce((sum, row) => sum + estimateHeight(row), 0);
    tops.push((tops[group] as number) + height);
  }
  return tops;
}

export function LongPage(props: Props): ReactNode {
  const { ref, count, renderRow, estimateHeight, alwaysDrawnRows = [], target, fills, onResize } = props;
  const styles = useStyles();
  const windowHeight = useWindowDimensions().height;
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const targetRow = useRef<View>(null);
  const shown = useRef({ top: 0, height: 0 });
  const [measured, setMeasured] = useState<Record<string, number>>({});
  const [scrolledTo, setScrolledTo] = useState(0);
  const [reachedTarget, setReachedTarget] = useState<PagePosition>();
  const pendingTarget = target === reachedTarget ? undefined : target;

  useImperativeHandle(ref, () => ({
    reveal(view, fraction) {
      if (!content.current) return;
      view.measureLayout(content.current, (_, top, width, height) => {
        const point = top + height * fraction(width);
        const lowest = Math.max(shown.current.top, point + size.target - shown.current.height);
        const y = Math.min(lowest, point - size.target);
        if (y !== shown.current.top) scroller.current?.scrollTo({ y, animated: false });
      });
    },
  }));

  useEffect(() => {
    if (!pendingTarget || !content.current) return undefined;
    targetRow.current?.measureLayout(content.current, (_, top, _width, height) => {
      const y = Math.max(0, top + height * pendingTarget.fraction - windowHeight / 4);
      scroller.current?.scrollTo({ y, animated: false });
    });
    const timer = setTimeout(() => setReachedTarget(pendingTarget), SETTLING_MS);
    return () => clearTimeout(timer);
  }, [pendingTarget, measured, windowHeight]);

  const measure = (name: string | number) => (event: LayoutChangeEvent) => {
    const { height } = event.nativeEvent.layout;
    // A browser reports 0 for a screen that another one covers.
    if (height > 0) setMeasured((known) => (known[name] === height ? known : { ...known, [name]: height }));
  };
  const tops = groupTops(count, measured, estimateHeight);
  const from = pendingTarget ? (tops[groupOf(pendingTarget.row)] ?? 0) - windowHeight / 4 : scrolledTo;
  const drawnGroups = tops.slice(0, -1).flatMap((top, group) => {
    const isNear = (tops[group + 1] as number) > from - MARGIN && top < from + windowHeight + MARGIN / 2;
    return isNear || alwaysDrawnRows.some((row) => row !== undefined && groupOf(row) === group) ? group : [];
  });
  // The height of the groups that are left out before a drawn group or, past the last, before the page's end.
  const gapBefore = (index: number): number =>
    (tops.at(drawnGroups[index] ?? -1) as number) - (tops[(drawnGroups[index - 1] ?? -1) + 1] as number);
  const parts = drawnGroups.map((group, index) => (
    <View
      key={group}
      style={[{ marginTop: gapBefore(index) }, fills && styles.grow]}
      onLayout={measure(group)}
    >
      {rowsOf(group, count).map((row) => (
        <View
          key={row}
          ref={row === target?.row ? targetRow : undefined}
          collapsable={false}
          style={fills && styles.grow}
        >
          {renderRow(row)}
        </View>
      ))}
    </View>
  ));

  return (
    <InputScrollView
      ref={scroller}
      tabIndex={props.isText ? 0 : undefined}
      keyboardShouldPersistTaps="always"
      contentContainerStyle={styles.grow}
      scrollEventThrottle={32}
      onScroll={({ nativeEvent: { contentOffset } }) => {
        shown.current.top = contentOffset.y;
        if (Math.abs(contentOffset.y - scrolledTo) > MARGIN / 2) setScrolledTo(contentOffset.y);
      }}
      onLayout={({ nativeEvent }) => {
        shown.current.height = nativeEvent.layout.height;
        onResize?.();
      }}
    >
      <View ref={content} collapsable={false} style={[styles.content, styles.grow]}>
        <View onLayout={measure('header')}>{props.header}</View>
        <View style={styles.grow} testID={props.testID}>
          {parts}
          <View style={{ height: gapBefore(drawnGroups.length) }} />
          {props.footer}
        </View>
      </View>
    </InputScrollView>
  );
}

const useStyles = themedStyles(({ gutter }) => ({
  grow: { flexGrow: 1 },
  content: { paddingHorizontal: gutter, paddingTop: space.md },
}));

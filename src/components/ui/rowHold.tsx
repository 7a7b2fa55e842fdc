// After a tap in a row, a list keeps its rows in place for a moment. Otherwise the rows would shift under a
// finger that is about to tap the next one, and a ticked row would vanish without an animation.
import { type ReactNode, useCallback, useEffect, useLayoutEffect, useRef, useState } from 'react';
import { Animated, StyleSheet, View } from 'react-native';

import { useTheme } from '@/theme/theme';
import { motion } from '@/theme/tokens';

import { Slab } from './Card';
import { LeavingContext } from './CheckMark';
import { ease, useEased } from './motion';
import { RowTapContext } from './Touchable';

interface HeldRows<Row> {
  rows: readonly Row[];
  /** The keys of rows that have left the list, and are still drawn. */
  leaving?: ReadonlySet<string>;
  /** The wait is over, and the gaps of the rows that left are closing. */
  isClosing: boolean;
  /** Call it just before a tap acts. Without a key, the tap was beneath the last row. */
  hold(key?: string): void;
}

interface Hold<Row> {
  rows: readonly Row[];
  /** How many rows there are down to the lowest one that was tapped. */
  reach: number;
  isClosing?: boolean;
}

/** The held order, with each row's present content. Rows that are new wait for the hold to end. */
function rowsInHeldOrder<Row>(
  held: readonly Row[],
  present: readonly Row[],
  keyOf: (row: Row) => string,
): Pick<HeldRows<Row>, 'rows' | 'leaving'> {
  const byKey = new Map(present.map((row) => [keyOf(row), row]));
  return {
    rows: held.map((row) => byKey.get(keyOf(row)) ?? row),
    leaving: new Set(held.map(keyOf).filter((key) => !byKey.has(key))),
  };
}

export function useHeldRows<Row>(present: readonly Row[], keyOf: (row: Row) => string): HeldRows<Row> {
  const [hold, setHold] = useState<Hold<Row>>();
  useEffect(() => {
    if (!hold) return undefined;
    const timer = hold.isClosing
      ? setTimeout(() => setHold(undefined), motion.exitMs)
      : setTimeout(() => setHold({ ...hold, isClosing: true }), motion.doubleTapMs);
    return () => clearTimeout(timer);
  }, [hold]);

  // A tap that leaves its row in place, such as one that unfolds more rows, has nothing to wait for.
  const hasMoved = (row: Row, index: number): boolean => {
    const now = present[index];
    return now === undefined || keyOf(now) !== keyOf(row);
  };
  const hasGrown = hold?.reach === Infinity && present.length > hold.rows.length;
  const isHeld = hasGrown || hold?.rows.slice(0, hold.reach).some(hasMoved);
  const shown = hold && isHeld ? rowsInHeldOrder(hold.rows, present, keyOf) : { rows: present };

  // Every row is handed `holdAt`, so it must stay the same function, or a tick would redraw them all.
  const latest = useRef<(key?: string) => void>(undefined);
  useLayoutEffect(() => {
    latest.current = (key) => {
      const rows = hold?.isClosing ? present : shown.rows;
      const index = key === undefined ? Infinity : rows.findIndex((row) => keyOf(row) === key);
      setHold({ rows, reach: Math.max(index + 1, hold?.reach ?? 0) });
    };
  });
  const holdAt = useCallback((key?: string) => latest.current?.(key), []);
  return { ...shown, isClosing: hold?.isClosing ?? false, hold: holdAt };
}

interface PlaceProps {
  isLeaving: boolean;
  isClosing: boolean;
  onTap?(): void;
  children: ReactNode;
}

/** Hides the row beneath it gradually, by fading in a piece of card. */
function FadingCover({ onHeight }: { onHeight(height: number): void }): ReactNode {
  const opacity = useEased(1, motion.doubleTapMs, 0);
  return (
    <Animated.View
      style={[StyleSheet.absoluteFill, { opacity }]}
      onLayout={({ nativeEvent }) => onHeight(nativeEvent.layout.height)}
    >
      <Slab top={false} bottom={false} style={StyleSheet.absoluteFill} />
    </Animated.View>
  );
}

function ClosingGap({ from }: { from: number }): ReactNode {
  const [height] = useState(() => new Animated.Value(from));
  useEffect(() => {
    // A height is layout, which the native driver cannot animate.
    ease(height, 0, motion.exitMs, false);
  }, [height]);
  return <Animated.View style={{ height }} />;
}

/**
 * A row's place in the list. A row that has left takes no taps: it fades there, and then its gap closes. The
 * animated views exist only meanwhile, because they would slow the drawing of every row.
 */
export function RowPlace({ isLeaving, isClosing, onTap, children }: PlaceProps): ReactNode {
  const { reducesMotion } = useTheme();
  const [height, setHeight] = useState(0);
  if (isLeaving && isClosing && !reducesMotion) return <ClosingGap from={height} />;
  return (
    <View aria-hidden={isLeaving} collapsable={false} style={isLeaving && styles.leaving}>
      <LeavingContext value={isLeaving}>
        <RowTapContext value={onTap}>{children}</RowTapContext>
      </LeavingContext>
      {isLeaving && <FadingCover onHeight={setHeight} />}
    </View>
  );
}

const styles = StyleSheet.create({ leaving: { overflow: 'hidden', pointerEvents: 'none' } });

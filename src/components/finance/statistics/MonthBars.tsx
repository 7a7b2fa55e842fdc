// The bar chart of income and expenses by month.
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { BarChart } from 'react-native-gifted-charts/dist/BarChart';

import { useLocale, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { financeMessages } from '@/data/modules/finance/messages';
import type { CurrencyStatistics } from '@/data/modules/finance/statistics';
import { firstDayOf } from '@/lib/dates/days';
import { formatDay } from '@/lib/dates/format';
import { formatMoney } from '@/lib/money/format';
import { useTheme } from '@/theme/theme';
import { size, space } from '@/theme/tokens';

import { Figure } from './Figure';

const HEIGHT = 3 * space.xxl;
/** The library keeps this much room for the y axis, even when it is hidden. */
const AXIS_WIDTH = 10;
/** The least height of a bar that is not zero, as a share of the tallest. */
const LEAST_SHARE = 0.015;

/** Income beside expense for each month, and the chosen month's figures. */
export function MonthBars({
  statistics: { currency, months, chosen },
}: {
  statistics: CurrencyStatistics;
}): ReactNode {
  const t = useTexts(financeMessages);
  const locale = useLocale();
  const { colors, gutter } = useTheme();
  const width = Math.min(useWindowDimensions().width, size.content) - 4 * gutter;
  const money = (minor: number): string => formatMoney(minor, currency, locale.language);

  const tallest = Math.max(...months.flatMap(({ income, expense }) => [income, expense]));
  const share = (minor: number): number => minor && Math.max(minor / tallest, LEAST_SHARE);
  const barWidth = width / months.length / 3;
  const bars = months.flatMap(({ income, expense }) => [
    { value: share(income), frontColor: colors.blue, spacing: 1 },
    { value: share(expense), frontColor: colors.olive, spacing: barWidth - 1 },
  ]);
  const spoken = months.map(
    ({ month, income, expense }) =>
      `${formatDay(firstDayOf(month), 'month', locale)}: ${t.types.income} ${money(income)}, ${t.types.expense} ${money(expense)}`,
  );

  return (
    <>
      <View role="img" accessible aria-label={spoken.join('. ')} style={styles.chart} testID="month-bars">
        <AppText variant="caption" tone="textThird" style={styles.scale}>
          {money(tallest)}
        </AppText>
        <View style={{ marginLeft: barWidth / 2 - AXIS_WIDTH }}>
          <BarChart
            data={bars}
            width={width - barWidth}
            height={HEIGHT}
            maxValue={1}
            noOfSections={2}
            barWidth={barWidth}
            barBorderTopLeftRadius={space.xs}
            barBorderTopRightRadius={space.xs}
            initialSpacing={0}
            endSpacing={0}
            hideYAxisText
            yAxisThickness={0}
            xAxisLabelsHeight={0}
            xAxisColor={colors.textThird}
            rulesColor={colors.hairline}
            disablePress
            disableScroll
          />
        </View>
        <View style={styles.labels}>
          {months.map(({ month }) => (
            <AppText
              key={month}
              variant={month === chosen.month ? 'label' : 'caption'}
              tone={month === chosen.month ? 'text' : 'textThird'}
              maxFontSizeMultiplier={1.3}
              centered
              style={styles.label}
            >
              {formatDay(firstDayOf(month), 'shortMonth', locale)}
            </AppText>
          ))}
        </View>
      </View>
      <View>
        <Figure
          label={t.types.income}
          value={money(chosen.income)}
          color={colors.blue}
          testID="month-income"
        />
        <Figure
          label={t.types.expense}
          value={money(chosen.expense)}
          color={colors.olive}
          testID="month-expense"
        />
        <Figure label={t.balance} value={money(chosen.income - chosen.expense)} testID="month-balance" />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  chart: { pointerEvents: 'none' },
  // Rests on the top rule, whose value it gives.
  scale: { marginBottom: -space.sm },
  labels: { flexDirection: 'row' },
  label: { flex: 1 },
});

import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { PieChart } from 'react-native-gifted-charts/dist/PieChart';

import { useLocale, useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { financeMessages } from '@/data/modules/finance/messages';
import type { CurrencyStatistics } from '@/data/modules/finance/statistics';
import { caption } from '@/lib/i18n/messages';
import { formatMoney } from '@/lib/money/format';
import { useTheme } from '@/theme/theme';
import { space, typography } from '@/theme/tokens';

import { Figure } from './Figure';

const RADIUS = 2 * space.xxl;
/** A thinner slice has no room for its label. */
const LEAST_LABELLED_PERCENT = 6;
/** The library draws a label's disc on every slice, with or without a text. */
const UNLABELLED = { textBackgroundColor: 'transparent' };
/** Each accent is drawn at these opacities, in hexadecimal. */
const STRENGTHS = ['FF', 'B8', '78', '40'];

/** Shifts a label to the middle of its disc. The library starts each at the same spot, however long it is. */
function centring(percent: number): { shiftTextX: number; shiftTextBackgroundX: number } {
  return { shiftTextX: percent < 10 ? -2 : -5, shiftTextBackgroundX: 0 };
}

/** The chosen month's expenses by category. When there are more than shades, the smallest become one slice. */
export function CategoryPie({
  statistics: { currency, chosen, categories },
}: {
  statistics: CurrencyStatistics;
}): ReactNode {
  const t = useTexts(financeMessages);
  const { language } = useLocale();
  const { colors } = useTheme();
  if (categories.length === 0) return <AppText tone="textSecond">{t.noExpenses}</AppText>;

  const shades = STRENGTHS.flatMap((strength) => [colors.olive + strength, colors.blue + strength]);
  const own = categories.length > shades.length ? categories.slice(0, shades.length - 1) : categories;
  const named = own.map(({ category, minor }) => ({ label: category, minor }));
  const rest = named.reduce((left, { minor }) => left - minor, chosen.expense);
  const slices = rest > 0 ? [...named, { label: t.rest, minor: rest }] : named;
  const percentOf = (minor: number): number => Math.round((100 * minor) / chosen.expense);

  return (
    <>
      <View role="img" accessible aria-label={t.byCategory} style={styles.chart}>
        <PieChart
          data={slices.map(({ minor }, i) => ({
            value: minor,
            color: shades[i],
            ...(percentOf(minor) >= LEAST_LABELLED_PERCENT && slices.length > 1
              ? { text: t.percent(percentOf(minor)), ...centring(percentOf(minor)) }
              : UNLABELLED),
          }))}
          radius={RADIUS}
          showText
          showTextBackground
          labelsPosition="outward"
          textSize={typography.caption.fontSize}
          textColor={colors.text}
          textBackgroundColor={colors.card}
          textBackgroundRadius={space.md}
          font="sans-serif"
          strokeWidth={2}
          strokeColor={colors.card}
        />
      </View>
      <View>
        {slices.map(({ label, minor }, i) => (
          <Figure
            key={shades[i]}
            label={caption(label, t.percent(percentOf(minor)))}
            value={formatMoney(minor, currency, language)}
            color={shades[i]}
            testID="category-total"
          />
        ))}
      </View>
    </>
  );
}

const styles = StyleSheet.create({ chart: { alignItems: 'center', pointerEvents: 'none' } });

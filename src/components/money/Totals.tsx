import type { ReactNode } from 'react';
import { View } from 'react-native';

import { useModuleContext } from '@/components/hooks/context';
import { AppText, SectionLabel } from '@/components/ui/AppText';
import type { Money } from '@/lib/money/currencies';
import { formatMoney } from '@/lib/money/format';

interface Props {
  label: string;
  totals: readonly Money[];
  testID?: string;
}

/** A labelled sum, with a line for each currency. */
export function Totals({ label, totals, testID }: Props): ReactNode {
  const { currency: defaultCurrency, locale } = useModuleContext();
  return (
    <View testID={testID}>
      <SectionLabel text={label} />
      {(totals.length > 0 ? totals : [{ minor: 0, currency: defaultCurrency }]).map(({ minor, currency }) => (
        <AppText key={currency} variant="heading">
          {formatMoney(minor, currency, locale.language)}
        </AppText>
      ))}
    </View>
  );
}

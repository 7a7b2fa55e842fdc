// Chooses a currency, for one record or, in Settings, as the default.
import type { ReactNode } from 'react';

import { TextField } from '@/components/form/TextField';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { useKeptState } from '@/components/lock/useKeptState';
import { Choices } from '@/components/ui/Chip';
import { SettingsCard } from '@/components/ui/SettingsCard';
import { useClock } from '@/data/services/clock';
import { changeDefaultCurrency } from '@/data/settings/currency';
import { type Currency, currencyMarked, isCurrencyInUse } from '@/lib/money/currencies';
import { describeProblem, problem } from '@/lib/validation/problems';

import { moneyMessages } from './messages';

const COMMON: readonly Currency[] = ['TRY', 'USD', 'EUR', 'GBP'];

interface Props {
  value: Currency;
  onChange(currency: Currency): void;
  /** Called when the typed text is not a currency, so that the form can refuse to save. */
  onRefuse?(text: string): void;
  /** Text that was refused earlier. The field shows it again when its row is reopened. */
  refused?: string;
  /** The row around it already shows the error. */
  hidesError?: boolean;
}

/** The likely currencies as chips, and a field for any other. */
export function CurrencyPicker({ value, onChange, onRefuse, refused = '', hidesError }: Props): ReactNode {
  const t = useTexts(moneyMessages);
  const { currency: defaultCurrency, locale } = useModuleContext();
  const device = useClock((clock) => clock.currency);
  const [typed, setTyped] = useKeptState('currencyCode', refused);
  const codeIn = (text: string): string => currencyMarked(text.trim(), value) ?? text.trim().toUpperCase();
  const isUnfinished = /^[A-Z]{0,2}$/.test(codeIn(typed));
  const isAccepted = (code: string): boolean => code === value || isCurrencyInUse(code);
  const isRefused = !isUnfinished && !isAccepted(codeIn(typed));
  return (
    <>
      <Choices
        label={t.currency}
        options={[...new Set([device, ...COMMON, defaultCurrency, value])].map((code) => ({
          value: code,
          label: code,
        }))}
        value={value}
        onChange={(code: Currency) => {
          setTyped('');
          onChange(code);
        }}
        testID="currency"
      />
      <TextField
        label={t.currencyCode}
        placeholder="CHF"
        autoCapitalize="characters"
        autoCorrect={false}
        value={typed}
        error={isRefused && !hidesError ? describeProblem(problem('currency'), locale.language) : undefined}
        onChange={(text) => {
          setTyped(text);
          const code = codeIn(text) || value;
          if (isAccepted(code)) onChange(code);
          else onRefuse?.(text);
        }}
        testID="currency-code"
      />
    </>
  );
}

export function CurrencySettings(): ReactNode {
  const t = useTexts(moneyMessages);
  const { currency } = useModuleContext();
  return (
    <SettingsCard title={t.currency} caption={t.settingsCaption}>
      <CurrencyPicker value={currency} onChange={changeDefaultCurrency} />
    </SettingsCard>
  );
}

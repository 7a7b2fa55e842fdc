// The amount and currency fields that the editors of bills, debts and other sums share.
import Banknote from 'lucide-react-native/icons/banknote';
import Coins from 'lucide-react-native/icons/coins';
import type { ReactNode } from 'react';

import { ExpandingRow } from '@/components/form/ExpandingRow';
import { TextField } from '@/components/form/TextField';
import type { Form } from '@/components/form/useForm';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { useKeptState } from '@/components/lock/useKeptState';
import { type Currency, decimalsOf, isCurrency, type Minor } from '@/lib/money/currencies';
import { formatAmount } from '@/lib/money/format';
import { parseAmount, splitCurrency } from '@/lib/money/parse';

import { CurrencyPicker } from './CurrencyPicker';
import { moneyMessages } from './messages';

interface Amount<Values> {
  name: Extract<keyof Values, `${string}Minor`>;
  label: string;
  /** What an empty field stands for. */
  whenEmpty?: Minor;
  autoFocus?: boolean;
}

interface Props<Values> {
  form: Form<Values>;
  amounts: readonly Amount<Values>[];
}

/**
 * A record's amounts and the currency that they share. Text that is not a valid amount is put into the form as
 * typed, so the schema refuses it and the draft keeps it. An unknown currency code is put there in lower case,
 * because the schema would accept any three capitals.
 */
export function MoneyFields<Values extends { currency?: Currency }>({
  form,
  amounts,
}: Props<Values>): ReactNode {
  const t = useTexts(moneyMessages);
  const context = useModuleContext();
  const { language } = context.locale;
  const entered = form.values.currency ?? context.currency;
  const refused = isCurrency(entered) ? undefined : entered;
  const [lastAccepted, setLastAccepted] = useKeptState('acceptedCurrency', context.currency);
  const currency = refused === undefined ? entered : lastAccepted;
  const [typed, setTyped] = useKeptState<Record<string, string>>('amounts', {});

  const textOf = ({ name, whenEmpty }: Amount<Values>): string => {
    const value = form.values[name] as Minor | string | undefined;
    if (value === undefined || value === whenEmpty) return typed[name] ?? '';
    return typed[name] ?? (typeof value === 'string' ? value : formatAmount(value, currency, language));
  };

  const figureIn = (text: string): string => splitCurrency(text, currency).figure;

  // Every amount is parsed again, because "12" is 1200 minor units in lira but 12 in yen.
  const change = (next: Currency, textFor: (amount: Amount<Values>) => string, code = next): void => {
    const valueOf = (amount: Amount<Values>): Minor | string | undefined => {
      const text = textFor(amount);
      if (text.trim() === '') return amount.whenEmpty;
      const read = parseAmount(figureIn(text), next, language);
      return typeof read === 'number' ? read : text;
    };
    const each = (read: (amount: Amount<Values>) => unknown): object =>
      Object.fromEntries(amounts.map((amount) => [amount.name, read(amount)]));
    setTyped({ ...each(textFor) });
    form.set({ ...each(valueOf), currency: code } as Partial<Values>);
  };

  const refuse = (text: string): void => {
    setLastAccepted(currency);
    form.set({ currency: text.toLowerCase() } as Partial<Values>);
  };

  const errorOf = (amount: Amount<Values>): string | undefined => {
    const error = form.errors[amount.name];
    const text = textOf(amount);
    if (!error || text.trim() === '') return error;
    const read = parseAmount(figureIn(text), currency, language);
    return typeof read === 'number' ? error : t.faults[read](currency, decimalsOf(currency));
  };

  return (
    <>
      {amounts.map((amount) => (
        <TextField
          key={amount.name}
          icon={Banknote}
          label={amount.label}
          inputMode="decimal"
          autoFocus={amount.autoFocus}
          placeholder={formatAmount(0, currency, language)}
          value={textOf(amount)}
          error={errorOf(amount)}
          onChange={(text) => {
            const next = splitCurrency(text, currency).currency;
            const textFor = (other: Amount<Values>): string =>
              other === amount ? text : figureIn(textOf(other));
            change(next, textFor, next === currency ? entered : next);
          }}
          testID={`field-${amount.name}`}
        />
      ))}
      <ExpandingRow
        icon={Coins}
        label={t.currency}
        summary={entered.toUpperCase()}
        error={form.errors.currency}
        testID="field-currency"
      >
        <CurrencyPicker
          value={currency}
          refused={refused?.toUpperCase()}
          onRefuse={refuse}
          hidesError={form.errors.currency !== undefined}
          onChange={(next) => change(next, (amount) => figureIn(textOf(amount)))}
        />
      </ExpandingRow>
    </>
  );
}

// The row for alerts ahead of time.
import BellRing from 'lucide-react-native/icons/bell-ring';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';

import { ExpandingRow } from '@/components/form/ExpandingRow';
import { NumberField } from '@/components/form/TextField';
import type { FieldProps } from '@/components/form/useForm';
import { useLocale, useTexts } from '@/components/hooks/context';
import { useKeptState } from '@/components/lock/useKeptState';
import { Chip, ChipRow } from '@/components/ui/Chip';
import { describeWarning, WARNING_UNITS } from '@/data/agenda/describe';
import { warningsSchema } from '@/data/schedule/schema';
import { commonMessages } from '@/lib/i18n/common';
import { problemsOf } from '@/lib/validation/check';
import { describeProblem } from '@/lib/validation/problems';

import { scheduleMessages } from './messages';

/** The warnings that are offered as chips, in minutes before. */
const USUAL = [10, 30, 60, 1440, 10080];

const inOrder = (minutes: readonly number[]): number[] => [...new Set(minutes)].sort((a, b) => a - b);

export function WarningsField({
  value: chosen = [],
  onChange,
  error,
  testID,
}: Omit<FieldProps<number[] | undefined>, 'onChange'> & { onChange(warnings: number[]): void }): ReactNode {
  const t = useTexts(scheduleMessages);
  const common = useTexts(commonMessages);
  const { language } = useLocale();
  const [own, setOwn] = useKeptState<number | undefined>(
    'ownWarning',
    undefined,
    (typed) => typed !== undefined,
  );
  const [refusal, setRefusal] = useState<string>();
  const inWords = (minutes: number): string => describeWarning(minutes, language);

  const change = (warnings: number[]): void => {
    const [problem] = Object.values(problemsOf(warningsSchema, warnings));
    setRefusal(problem && describeProblem(problem, language));
    if (problem) return;
    setOwn(undefined);
    onChange(inOrder(warnings));
  };
  const toggle = (minutes: number): void =>
    change(chosen.includes(minutes) ? chosen.filter((other) => other !== minutes) : [...chosen, minutes]);

  return (
    <ExpandingRow
      icon={BellRing}
      label={t.warnings}
      summary={inOrder(chosen).map(inWords).join(', ') || common.none}
      isEmpty={chosen.length === 0}
      error={refusal ?? error}
      testID={testID}
    >
      <ChipRow>
        {inOrder([...USUAL, ...chosen]).map((minutes) => (
          <Chip
            key={minutes}
            role="checkbox"
            label={inWords(minutes)}
            selected={chosen.includes(minutes)}
            onPress={() => toggle(minutes)}
            testID={`warning-${minutes}`}
          />
        ))}
      </ChipRow>
      <NumberField
        label={t.ownWarning}
        placeholder={t.ownWarningHint}
        value={own}
        onChange={setOwn}
        testID="warning-own"
      />
      {own ? (
        <ChipRow>
          {WARNING_UNITS.map((unit) => (
            <Chip
              key={unit}
              icon={Plus}
              label={inWords(own * unit)}
              onPress={() => change(inOrder([...chosen, own * unit]))}
              testID={`warning-unit-${unit}`}
            />
          ))}
        </ChipRow>
      ) : null}
    </ExpandingRow>
  );
}

import { type ReactNode, useEffect } from 'react';
import { View } from 'react-native';

import { announce } from '@/lib/platform/feedback';

import { AppText } from './AppText';
import { Card } from './Card';
import { Progress } from './Progress';

interface Props {
  title: string;
  lines?: string[];
  isError?: boolean;
  /** How much of the work is done, from 0 to 1. It is drawn as a bar. */
  fraction?: number;
  children?: ReactNode;
  testID: string;
}

/** A card that says how long work is going, or how it ended. Screen readers read it out. */
export function Report({ title, lines = [], isError, fraction, children, testID }: Props): ReactNode {
  const spoken = [title, ...lines].join('\n');
  useEffect(() => announce(spoken), [spoken]);
  return (
    <Card testID={testID}>
      <View role={isError ? 'alert' : 'status'} aria-live="polite">
        <AppText variant="subheading" tone={isError ? 'clay' : 'text'}>
          {title}
        </AppText>
        {lines.map((line) => (
          <AppText key={line} tone="textSecond">
            {line}
          </AppText>
        ))}
      </View>
      {fraction !== undefined && <Progress label={title} fraction={fraction} />}
      {children}
    </Card>
  );
}

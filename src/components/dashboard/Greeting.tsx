import { router } from 'expo-router';
import List from 'lucide-react-native/icons/list';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import Plus from 'lucide-react-native/icons/plus';
import Search from 'lucide-react-native/icons/search';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { useModuleContext, useTexts, useTime } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { IconButton } from '@/components/ui/Button';
import { formatDay } from '@/lib/dates/format';
import type { Time } from '@/lib/dates/wallClock';
import { commonMessages } from '@/lib/i18n/common';
import { upperCase } from '@/lib/i18n/messages';
import { themedStyles } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { type Filter, FilterButton } from './filter';
import { dashboardMessages } from './messages';
import { chooseTypeToAdd } from './typeChooser';

const EVENING: Time = '18:00';

function partOfDay(time: Time): keyof typeof dashboardMessages.en.greetings {
  if (time < '05:00' || time >= '23:00') return 'night';
  if (time < '12:00') return 'morning';
  return time < EVENING ? 'afternoon' : 'evening';
}

/** From 18:00 until midnight, when people look to the next day. */
export const useIsEvening = (): boolean => useTime() >= EVENING;

export function Greeting({ filter }: { filter: Filter }): ReactNode {
  const styles = useStyles();
  const t = useTexts(dashboardMessages);
  const common = useTexts(commonMessages);
  const { today, locale } = useModuleContext();
  const part = partOfDay(useTime());
  return (
    <View style={styles.block}>
      <View style={styles.row}>
        <AppText variant="section" tone="textSecond" style={styles.text} testID="today-date">
          {upperCase(formatDay(today, 'heading', locale), locale.language)}
        </AppText>
        <IconButton
          icon={List}
          label={t.allReminders}
          onPress={() => router.push('/reminders')}
          testID="open-reminders"
        />
        <IconButton
          icon={NotebookPen}
          label={t.notes}
          onPress={() => router.push('/notes')}
          testID="open-notes"
        />
        <IconButton
          icon={Search}
          label={common.search}
          onPress={() => router.push('/search')}
          testID="open-search"
        />
      </View>
      <View style={styles.row}>
        <AppText variant="title" role="heading" aria-level={1} style={styles.text}>
          {t.greetings[part]}
        </AppText>
        <FilterButton filter={filter} />
        <IconButton
          icon={Plus}
          label={common.add}
          tone="blue"
          onPress={chooseTypeToAdd}
          testID="dashboard-add"
        />
      </View>
    </View>
  );
}

const useStyles = themedStyles(({ isCramped }) => ({
  block: { marginTop: -space.md + space.xs, marginRight: -space.md + space.xs },
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'flex-end' },
  text: { flexGrow: 1, flexBasis: isCramped ? '60%' : 0 },
}));

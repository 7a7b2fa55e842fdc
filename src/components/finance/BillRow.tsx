// One date of one bill in the list, with "Mark paid" or "Mark unpaid".
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { tickOccurrence } from '@/components/agenda/tick';
import { useModuleContext, useTexts } from '@/components/hooks/context';
import { MenuButton } from '@/components/schedule/MenuButton';
import { describePause } from '@/components/schedule/messages';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { confirm } from '@/components/ui/dialogs';
import { Row } from '@/components/ui/Row';
import { reopenOccurrence } from '@/data/agenda/actions';
import { describeSchedule } from '@/data/agenda/describe';
import { agendaMessages } from '@/data/agenda/messages';
import type { Occurrence } from '@/data/agenda/plan';
import { billEditor, paidDayOf } from '@/data/modules/finance/bills';
import { financeMessages } from '@/data/modules/finance/messages';
import { reportFailure } from '@/data/services/notices';
import { formatRelativeDay } from '@/lib/dates/format';
import { caption } from '@/lib/i18n/messages';
import { themedStyles } from '@/theme/theme';
import { space } from '@/theme/tokens';

function BillAction({ occurrence }: { occurrence: Occurrence }): ReactNode {
  const t = useTexts(financeMessages);
  const { title, outcome } = occurrence;
  const reopen = async (): Promise<void> => {
    const question = { title: t.markUnpaidTitle(title), message: t.markUnpaidMessage };
    if (outcome?.skipped || (await confirm({ ...question, confirmLabel: t.markUnpaid })))
      reopenOccurrence(occurrence);
  };
  const label = outcome?.skipped ? t.undoSkip : outcome ? t.markUnpaid : t.markPaid;
  return (
    <Button
      kind="link"
      label={label}
      aria-label={`${label}: ${title}`}
      onPress={() => (outcome ? reopen().catch(reportFailure) : tickOccurrence(occurrence))}
      testID={outcome ? 'mark-unpaid' : 'mark-paid'}
    />
  );
}

export function BillRow({ occurrence }: { occurrence: Occurrence }): ReactNode {
  const styles = useStyles();
  const t = useTexts(financeMessages);
  const agenda = useTexts(agendaMessages);
  const context = useModuleContext();
  const { today, locale } = context;
  const { plan, slot, dueDay: day, title, detail, terms, repeat, outcome } = occurrence;
  const isOverdue = !outcome && day < today;
  const paidDay = paidDayOf(occurrence);
  return (
    <View style={styles.row} testID="bill-row">
      <View style={styles.line}>
        <View style={styles.texts}>
          <Row
            title={title}
            caption={caption(
              isOverdue && agenda.overdue,
              day !== paidDay && formatRelativeDay(day, today, locale),
              paidDay && t.paidOn(formatRelativeDay(paidDay, today, locale)),
              outcome?.skipped && agenda.skipped,
              !outcome && describePause(plan.schedule, context),
              !outcome && repeat && describeSchedule(plan.schedule, context),
            )}
            captionTone={isOverdue ? 'olive' : undefined}
            faded={outcome !== undefined}
            onPress={() => router.push(billEditor(plan.sourceId, slot))}
          />
        </View>
        <View style={styles.end}>
          <AppText
            variant={terms.amountMinor === undefined ? 'caption' : 'strong'}
            tone={outcome || terms.amountMinor === undefined ? 'textThird' : 'text'}
            style={styles.amount}
          >
            {detail}
          </AppText>
          <BillAction occurrence={occurrence} />
        </View>
      </View>
      {/* A single date that is paid has nothing to skip, and moving it would take its payment back. */}
      {(!outcome || repeat) && <MenuButton item={occurrence} testID="bill-more" />}
    </View>
  );
}

const useStyles = themedStyles(({ isCramped }) => ({
  row: { flexDirection: 'row', alignItems: 'center' },
  // An amount that does not fit beside the texts drops beneath them, and so never breaks.
  line: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.md },
  texts: { flexGrow: 1, flexBasis: isCramped ? '100%' : '50%' },
  end: { maxWidth: '100%', alignItems: 'flex-end', marginLeft: 'auto', paddingTop: isCramped ? 0 : space.md },
  // The button's tap area is taller than its text, so the amount can overlap the top of it.
  amount: { maxWidth: '100%', marginBottom: -space.sm, textAlign: 'right', fontVariant: ['tabular-nums'] },
}));

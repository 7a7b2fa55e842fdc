import type { ReactNode } from 'react';

import { useModuleContext, useModulePlans, useTexts } from '@/components/hooks/context';
import { Totals } from '@/components/money/Totals';
import { AppText } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { section } from '@/components/ui/CardList';
import { financeModule } from '@/data/modules/finance';
import { type BillLine, billOverview } from '@/data/modules/finance/lists';
import { financeMessages } from '@/data/modules/finance/messages';

import { BillRow } from './BillRow';
import { FinanceList, type TabProps } from './FinanceList';

export function BillList(tabs: TabProps): ReactNode {
  const t = useTexts(financeMessages);
  const context = useModuleContext();
  const { unpaid, paid, due } = billOverview(useModulePlans(financeModule), context);
  return (
    <FinanceList
      {...tabs}
      rows={section(t.unpaid, unpaid).concat(section(t.paid, paid))}
      renderRow={({ occurrence }: BillLine) => <BillRow occurrence={occurrence} />}
    >
      {/* It stays when nothing is due, or the last payment would shift the rows under the finger. */}
      {unpaid.length + paid.length > 0 && (
        <Card>
          <Totals label={t.dueSoon(due.count)} totals={due.totals} testID="bills-due" />
          {due.varying > 0 && (
            <AppText variant="caption" tone="textSecond">
              {t.notCounted(due.varying)}
            </AppText>
          )}
        </Card>
      )}
    </FinanceList>
  );
}

import { type Href, router } from 'expo-router';
import ChartPie from 'lucide-react-native/icons/chart-pie';
import type { ReactNode } from 'react';

import { useTexts } from '@/components/hooks/context';
import { Button } from '@/components/ui/Button';
import type { StaticRow } from '@/components/ui/CardList';
import { Choices } from '@/components/ui/Chip';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import { financeModule } from '@/data/modules/finance';
import { billEditor, debtEditor, transactionEditor } from '@/data/modules/finance/links';
import { financeMessages } from '@/data/modules/finance/messages';
import type { Glyph } from '@/lib/glyphs';

export const TABS = ['bills', 'transactions', 'debts'] as const;

type Tab = (typeof TABS)[number];

const KINDS: Record<Tab, { glyph: Glyph; editor(): Href }> = {
  bills: { glyph: 'bill', editor: billEditor },
  transactions: { glyph: 'transaction', editor: transactionEditor },
  debts: { glyph: 'debt', editor: debtEditor },
};

export interface TabProps {
  tab: Tab;
  onTab(tab: Tab): void;
}

interface Props<Item> extends TabProps {
  rows: readonly (Item | StaticRow)[];
  renderRow(item: Item): ReactNode;
  /** Between the tabs and the rows. */
  children?: ReactNode;
}

/** What the three tabs share. */
export function FinanceList<Item extends { id: string }>({
  tab,
  onTab,
  children,
  ...list
}: Props<Item>): ReactNode {
  const t = useTexts(financeMessages);
  const title = useTexts(financeModule.title);
  const { glyph, editor } = KINDS[tab];
  return (
    <ListScreen
      {...list}
      title={title}
      actions={
        <Button
          kind="link"
          icon={ChartPie}
          label={t.statistics}
          onPress={() => router.push('/finance/statistics')}
          testID="statistics"
        />
      }
      onAdd={() => router.push(editor())}
      empty={{ icon: glyphs[glyph], ...t.empty[tab] }}
    >
      <Choices
        label={title}
        options={TABS.map((value) => ({ value, label: t.tabs[value] }))}
        value={tab}
        onChange={onTab}
        testID="finance"
      />
      {children}
    </ListScreen>
  );
}

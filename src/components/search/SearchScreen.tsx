// The search across all modules, opened from Today.
import Search from 'lucide-react-native/icons/search';
import { type ReactNode, useState } from 'react';

import { useModuleContext, useTexts } from '@/components/hooks/context';
import { useKeptText } from '@/components/lock/useKeptState';
import { Button } from '@/components/ui/Button';
import { CardList, section } from '@/components/ui/CardList';
import { EmptyState } from '@/components/ui/EmptyState';
import { Header } from '@/components/ui/Header';
import { Screen } from '@/components/ui/Screen';
import { searchEverything, prepareSearch } from '@/data/search/everything';
import { caption } from '@/lib/i18n/messages';

import { searchMessages } from './messages';
import { keyedByPosition, useRecordsWhileFocused, useTopRowsFirst, useSearchWords } from './results';
import { NothingFound, SearchField } from './SearchField';
import { SearchResult } from './SearchResult';

export function SearchScreen(): ReactNode {
  const t = useTexts(searchMessages);
  const context = useModuleContext();
  const records = useRecordsWhileFocused();
  const [query, setQuery] = useKeptText('query');
  const [expanded, setExpanded] = useState<string[]>([]);
  const words = useSearchWords(query, () => prepareSearch(records, context));

  const search = (text: string): void => {
    setQuery(text);
    setExpanded([]);
  };
  const rows = searchEverything(records, context, words, expanded).flatMap((group) => {
    const { module, entries, statuses, hasMore } = group;
    const title = module.title[context.locale.language];
    const action = hasMore && (
      <Button
        kind="link"
        label={t.showAll}
        aria-label={caption(title, t.showAll)}
        onPress={() => setExpanded([...expanded, module.name])}
        testID={`search-all-${module.name}`}
      />
    );
    const hits = entries.map((entry) => ({ entry, status: statuses?.get(entry.id) }));
    return section(title, keyedByPosition(module.name, hits), { action });
  });
  const shown = useTopRowsFirst(rows, rows.length > 0);

  return (
    <Screen>
      <CardList
        rows={shown}
        header={
          <>
            <Header title={t.title} />
            <SearchField
              label={t.placeholder}
              value={query}
              onChangeText={search}
              autoFocus
              testID="search-input"
            />
          </>
        }
        keyOf={({ key }) => key}
        renderRow={({ hit }) => <SearchResult {...hit} words={words} />}
        empty={
          words.length > 0 ? (
            <NothingFound />
          ) : (
            <EmptyState icon={Search} title={t.startTitle} hint={t.startHint} />
          )
        }
      />
    </Screen>
  );
}

// One shopping list: its items, and the field that adds more.
import { router } from 'expo-router';
import Pencil from 'lucide-react-native/icons/pencil';
import Share2 from 'lucide-react-native/icons/share-2';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ChecklistRow } from '@/components/checklist/ChecklistRow';
import { useTexts } from '@/components/hooks/context';
import { useRouteRecord } from '@/components/hooks/navigation';
import { useOpenedHit } from '@/components/search/openedHit';
import { searchMessages } from '@/components/search/messages';
import { Button, IconButton } from '@/components/ui/Button';
import { section, StaticRow } from '@/components/ui/CardList';
import { glyphs } from '@/components/ui/glyphs';
import { ListScreen } from '@/components/ui/ListScreen';
import { shoppingModule } from '@/data/modules/shopping';
import { clearChecked, toggleItem, untickAll } from '@/data/modules/shopping/actions';
import { itemEditor, itemsOf, listAsText, listEditor } from '@/data/modules/shopping/items';
import { shoppingMessages } from '@/data/modules/shopping/messages';
import type { ShoppingItem, ShoppingList } from '@/data/modules/shopping/schema';
import { reportFailure, showNotice } from '@/data/services/notices';
import { useStore } from '@/data/storage/store';
import { partition } from '@/lib/lists';
import { shareText } from '@/lib/platform/shareText';
import type { Words } from '@/lib/text/match';
import { space } from '@/theme/tokens';

import { ItemEntryField } from './ItemEntryField';

function ItemRow({ item, words }: { item: ShoppingItem; words?: Words }): ReactNode {
  const t = useTexts(shoppingMessages);
  return (
    <ChecklistRow
      text={item.text}
      detail={item.qty}
      words={words}
      checked={item.checked}
      onToggle={() => toggleItem(item)}
      trailing={
        <IconButton
          icon={Pencil}
          tone="textThird"
          edge
          label={t.editItem(item.text)}
          onPress={() => router.push(itemEditor(item.id))}
        />
      }
      testID="shopping-item-row"
    />
  );
}

function ItemList({ list }: { list: ShoppingList }): ReactNode {
  const t = useTexts(shoppingMessages);
  const items = useStore((state) => state.shoppingItems);
  const openedHit = useOpenedHit();
  const search = useTexts(searchMessages);

  const { open, checked } = itemsOf(items, list.id);
  // The item that a search found is shown at the top, so that it is in view however long the list is.
  const isHit = ({ id }: ShoppingItem): boolean => id === openedHit?.id;
  const [openHits, otherOpen] = partition(open, isHit);
  const [checkedHits, otherChecked] = partition(checked, isHit);
  const share = async (): Promise<void> => {
    if ((await shareText(list.name, listAsText(list.name, open))) === 'clipboard') showNotice(t.copied);
  };
  const checkedActions = new StaticRow(
    'checked-actions',
    <View style={styles.actions}>
      <Button kind="link" label={t.untickAll} onPress={() => untickAll(list.id)} testID="untick-all" />
      <Button
        kind="link"
        label={t.clearChecked}
        onPress={() => clearChecked(list.id)}
        testID="clear-checked"
      />
    </View>,
  );
  return (
    <ListScreen<ShoppingItem>
      title={list.name}
      actions={
        <>
          {open.length > 0 && (
            <IconButton
              icon={Share2}
              label={t.share}
              onPress={() => share().catch(reportFailure)}
              testID="share-list"
            />
          )}
          <IconButton
            icon={Pencil}
            label={t.editList}
            onPress={() => router.push(listEditor(list.id))}
            testID="edit"
          />
        </>
      }
      rows={section(search.found, [...openHits, ...checkedHits], { tone: 'blue' }).concat(
        section(t.toBuy, otherOpen),
        section(t.checked, checked.length > 0 ? [checkedActions, ...otherChecked] : []),
      )}
      renderRow={(item) => <ItemRow item={item} words={isHit(item) ? openedHit?.words : undefined} />}
      empty={{ icon: glyphs.shopping, title: t.noItems, hint: t.noItemsHint }}
    >
      <ItemEntryField listId={list.id} />
    </ListScreen>
  );
}

export function ShoppingListScreen(): ReactNode {
  const list = useRouteRecord('shoppingLists', shoppingModule.href);
  return list && <ItemList list={list} />;
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: space.md },
});

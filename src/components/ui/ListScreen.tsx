import type { ComponentProps, ReactNode } from 'react';

import { CardList, type StaticRow } from './CardList';
import { EmptyState } from './EmptyState';
import { Header } from './Header';
import { Screen } from './Screen';

interface Props<Item> extends ComponentProps<typeof Header> {
  rows: readonly (Item | StaticRow)[];
  renderRow(item: Item): ReactNode;
  empty: Omit<ComponentProps<typeof EmptyState>, 'onAdd'>;
  /** Between the title and the rows, such as tabs or a total. */
  children?: ReactNode;
  footer?: ReactNode;
  /** See `CardList`. */
  page?: string;
}

/** The frame of every module's list: a title, "+", the rows in a card, and an empty state. */
export function ListScreen<Item extends { id: string }>(props: Props<Item>): ReactNode {
  const { rows, renderRow, empty, children, footer, page, ...header } = props;
  return (
    <Screen footer={footer}>
      <CardList
        rows={rows}
        page={page}
        keyOf={(item) => item.id}
        renderRow={renderRow}
        header={
          <>
            <Header {...header} />
            {children}
          </>
        }
        empty={<EmptyState {...empty} onAdd={header.onAdd} />}
      />
    </Screen>
  );
}

import { type ReactNode, type Ref, useMemo } from 'react';
import { type TextInput, View } from 'react-native';
import { ListSlice, Row, Text } from '../../ui';
import { Rows } from '../../ui/rows';

export interface TabProps {
  /** The clock, prompts and tabs, which scroll away with the list. */
  top: ReactNode;
  searchRef: Ref<TextInput>;
}

export interface Group<Item> {
  title: string;
  items: Item[];
  /** Stands beside the title. */
  action?: ReactNode;
}

interface Props<Item> {
  header: ReactNode;
  footer?: ReactNode;
  groups: Group<Item>[];
  /** About how many lines, titles included, fit under the header of a phone. */
  linesInView?: number;
  keyOf: (item: Item) => string;
  renderItem: (item: Item) => ReactNode;
}

type Line<Item> = { group: Group<Item>; index: number; item?: Item };

const CLEAR_OF_THE_TOAST = 88;

/** Titled cards of rows, of which only those in view are drawn. Empty groups are left out. */
export function TabList<Item>({ header, footer, groups, linesInView = 8, keyOf, renderItem }: Props<Item>): ReactNode {
  const lines = useMemo(
    () =>
      groups
        .filter(({ items }) => items.length > 0)
        .flatMap((group): Line<Item>[] => [
          { group, index: -1 },
          ...group.items.map((item, index) => ({ group, index, item })),
        ]),
    [groups],
  );
  return (
    <Rows
      data={lines}
      rowsInView={linesInView}
      keyExtractor={({ group, item }) => (item === undefined ? group.title : keyOf(item))}
      getItemType={({ item }) => (item === undefined ? 'title' : 'row')}
      renderItem={({ item: { group, index, item } }) =>
        item === undefined ? (
          <Row style={{ minHeight: 36, paddingTop: 12, paddingBottom: 8 }}>
            <Text role="heading" aria-level={2} variant="label" tone="muted" style={{ flex: 1 }}>
              {group.title}
            </Text>
            {group.action}
          </Row>
        ) : (
          <ListSlice index={index} count={group.items.length}>
            {renderItem(item)}
          </ListSlice>
        )
      }
      ListHeaderComponent={<View style={{ gap: 12 }}>{header}</View>}
      ListFooterComponent={<View style={{ gap: 12, paddingTop: 12, paddingBottom: CLEAR_OF_THE_TOAST }}>{footer}</View>}
      keyboardShouldPersistTaps="handled"
      showsVerticalScrollIndicator={false}
    />
  );
}

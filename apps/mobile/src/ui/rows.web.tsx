import type { ReactNode } from 'react';
import { FlatList } from 'react-native';
import type { RowsProps } from './rows';

/** FlashList moves rows without reordering the page, so Tab and screen readers would meet them out of order. */
export function Rows<Item>({ getItemType: _, rowsInView = 12, ...props }: RowsProps<Item>): ReactNode {
  return <FlatList {...props} windowSize={2} initialNumToRender={rowsInView} />;
}

import { FlashList } from '@shopify/flash-list';
import type { ReactElement, ReactNode } from 'react';
import type { ScrollViewProps } from 'react-native';

export interface RowsProps<Item>
  extends Pick<ScrollViewProps, 'tabIndex' | 'keyboardShouldPersistTaps' | 'showsVerticalScrollIndicator'> {
  data: readonly Item[];
  keyExtractor: (item: Item) => string;
  renderItem: (row: { item: Item; index: number }) => ReactElement;
  getItemType?: (item: Item) => string;
  /** For the web's list, which draws that many before it has measured any. */
  rowsInView?: number;
  onEndReached?: () => void;
  ListHeaderComponent: ReactElement;
  ListFooterComponent: ReactElement;
}

/** Draws only the rows in view. A row that moves does not take the view along. */
export function Rows<Item>({ rowsInView: _, ...props }: RowsProps<Item>): ReactNode {
  return <FlashList {...props} maintainVisibleContentPosition={{ disabled: true }} />;
}

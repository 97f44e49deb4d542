import type { Message } from '@poker/contract';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import type { NativeScrollEvent } from 'react-native';
import { type Destination, END_SLACK, indexOfDestination, type MessageListProps } from './list-props';

export function MessageList(props: MessageListProps): ReactNode {
  const { messages, isLive, destination, header, footer, onView, children } = props;
  const list = useRef<FlashListRef<Message>>(null);
  const place = useRef({ offset: 0, isFollowing: true });
  const [isDrawn, setIsDrawn] = useState(false);
  const [reached, setReached] = useState<Destination>();
  const index = indexOfDestination(props);

  useEffect(() => {
    if (!isDrawn || index < 0 || reached === destination) return;
    place.current.isFollowing = destination.seq === undefined;
    void list.current?.scrollToIndex({ index, viewPosition: 0.1 }).then(() => setReached(destination));
  }, [isDrawn, index, destination, reached]);

  function report(): void {
    if (!list.current || reached !== destination) return;
    const { startIndex: first, endIndex: last } = list.current.computeVisibleIndices();
    onView({ first, last, isFollowing: place.current.isFollowing });
  }
  useEffect(report);

  /** Only scrolling up stops it following: a burst of messages also leaves the end behind for a moment. */
  function onScroll({ contentOffset: { y }, contentSize, layoutMeasurement }: NativeScrollEvent): void {
    const isAtEnd = contentSize.height - y - layoutMeasurement.height < END_SLACK;
    const { offset, isFollowing } = place.current;
    place.current = { offset: y, isFollowing: isLive && (isAtEnd || (isFollowing && y >= offset)) };
    report();
  }

  function follow(): void {
    if (place.current.isFollowing && isLive) list.current?.scrollToEnd({ animated: false });
  }

  return (
    <FlashList
      ref={list}
      data={messages}
      keyExtractor={({ id }) => id}
      getItemType={({ poll }) => (poll ? 'poll' : 'text')}
      keyboardShouldPersistTaps="handled"
      maintainVisibleContentPosition={{ startRenderingFromBottom: true }}
      ListHeaderComponent={header}
      ListFooterComponent={footer}
      onLoad={() => setIsDrawn(true)}
      onScroll={({ nativeEvent }) => onScroll(nativeEvent)}
      onContentSizeChange={follow}
      onLayout={follow}
      renderItem={({ item }) => children(item)}
    />
  );
}

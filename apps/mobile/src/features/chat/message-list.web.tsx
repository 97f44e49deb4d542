import { t } from '@poker/words';
import { type ReactNode, useEffectEvent, useLayoutEffect, useRef } from 'react';
import { type Destination, END_SLACK, indexOfDestination, type MessageListProps } from './list-props';

/** How things stood after the last scroll or change. */
interface Place {
  isFollowing: boolean;
  scrollTop: number;
  scrollRange: number;
  anchor?: { row: HTMLElement; offsetTop: number };
  reached?: Destination;
}

/** A little of the message before shows above a destination. */
const LEAD = 48;

/** Every loaded message is in the page, in order, which is how Tab and screen readers meet them. */
export function MessageList(props: MessageListProps): ReactNode {
  const { messages, isLive, destination, header, footer, onView, children } = props;
  const scroller = useRef<HTMLDivElement>(null);
  const list = useRef<HTMLOListElement>(null);
  const place = useRef<Place>({ isFollowing: true, scrollTop: 0, scrollRange: 0 });

  function settle(): void {
    const box = scroller.current;
    if (!box || !list.current || box.clientHeight === 0) return;
    const rows = [...list.current.children] as HTMLElement[];
    const scrollRange = box.scrollHeight - box.clientHeight;
    let { reached } = place.current;

    const goal = reached === destination ? undefined : rows[indexOfDestination(props)];
    if (goal) {
      box.scrollTop = destination.seq === undefined ? scrollRange : goal.offsetTop - LEAD;
      if (destination.isSource) goal.focus({ preventScroll: true });
      reached = destination;
    } else holdStill(box, scrollRange, place.current);

    const { scrollTop, clientHeight } = box;
    const first = rows.findIndex(({ offsetTop, offsetHeight }) => offsetTop + offsetHeight > scrollTop);
    const below = rows.findIndex(({ offsetTop }) => offsetTop > scrollTop + clientHeight - END_SLACK);
    const row = rows[first];
    const isFollowing = isLive && scrollRange - scrollTop < END_SLACK;
    place.current = { isFollowing, scrollTop, scrollRange, reached, anchor: row && { row, offsetTop: row.offsetTop } };
    if (reached === destination) onView({ first, last: (below < 0 ? rows.length : below) - 1, isFollowing });
  }

  useLayoutEffect(settle);
  const onResize = useEffectEvent(settle);
  useLayoutEffect(() => {
    const observer = new ResizeObserver(() => onResize());
    for (const element of [scroller.current, list.current]) if (element) observer.observe(element);
    return () => observer.disconnect();
  }, []);

  return (
    <div ref={scroller} onScroll={settle} style={SCROLLER}>
      <div style={{ marginTop: 'auto' }}>{header}</div>
      <ol ref={list} aria-label={t('Lobby chat')} style={{ margin: 0, padding: 0, listStyle: 'none' }}>
        {messages.map((message) => (
          <li key={message.id} tabIndex={-1} style={{ outline: 'none' }}>
            {children(message)}
          </li>
        ))}
      </ol>
      {footer}
    </div>
  );
}

/** Done by hand, since a browser's own anchoring is off at the very top, and Safari has none. */
function holdStill(box: HTMLElement, scrollRange: number, before: Place): void {
  const { anchor } = before;
  if (before.isFollowing) {
    if (scrollRange !== before.scrollRange) box.scrollTop = scrollRange;
  } else if (anchor?.row.isConnected && anchor.row.offsetTop !== anchor.offsetTop)
    box.scrollTop = before.scrollTop + anchor.row.offsetTop - anchor.offsetTop;
}

const SCROLLER = {
  position: 'absolute',
  inset: 0,
  display: 'flex',
  flexDirection: 'column',
  overflowY: 'auto',
  overflowAnchor: 'none',
} as const;

import type { Message } from '@poker/contract';
import type { ReactElement } from 'react';

/** Where the list is to go, once that is loaded: to a message, or without one to the latest. Each is followed once. */
export interface Destination {
  seq?: number;
  /** It is what a quote led to, so it is pointed out. */
  isSource?: boolean;
}

/** What is on screen, as indexes of the messages. */
export interface InView {
  first: number;
  last: number;
  isFollowing: boolean;
}

export interface MessageListProps {
  /** Oldest first. Those in view hold still as others come and go at either end. */
  messages: Message[];
  /** They run up to the latest, so a reader at the bottom follows those that arrive. */
  isLive: boolean;
  destination: Destination;
  header: ReactElement;
  footer: ReactElement;
  /** After any scroll or change, but not on the way to a destination. */
  onView: (view: InView) => void;
  children: (message: Message) => ReactElement;
}

/** This close to the end counts as being there. */
export const END_SLACK = 32;

/** -1 until it is loaded. */
export const indexOfDestination = ({ messages, isLive, destination }: MessageListProps): number =>
  destination.seq === undefined
    ? isLive
      ? messages.length - 1
      : -1
    : messages.findIndex(({ seq }) => seq === destination.seq);

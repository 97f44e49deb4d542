import type { VNode } from 'preact';
import { useDisplay } from '../data/use-display';
import { Message } from '../ui/message';
import { Display } from './display';

export function LinkedDisplay({ code }: { code: string }): VNode {
  const feed = useDisplay(code);
  const { reply, isStale } = feed;
  if (!reply) return <Message feed={feed} />;
  return <Display board={reply} room={reply.room} isStale={isStale} followCode={code} />;
}

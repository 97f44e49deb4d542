import type { Live } from '@poker/client/live';
import type { Group, LiveEvent } from '@poker/contract';
import { useEffect } from 'preact/hooks';

export interface Listener {
  onEvent: (event: LiveEvent) => void;
  /** Something may have been missed. */
  onGap: () => void;
}

const listeners = new Set<Listener>();
let hub: Promise<Live> | undefined;
let isConnected = false;

export const isHubUp = (): boolean => isConnected;

/** SignalR is a third of the script, and the clock can be shown without it. */
async function connect(): Promise<Live> {
  const { Live } = await import('@poker/client/live');
  const tellOfGap = (): void => {
    for (const listener of listeners) listener.onGap();
  };
  const live = new Live({
    serverUrl: location.origin,
    token: null,
    onEvent(event) {
      for (const listener of listeners) listener.onEvent(event);
    },
    onJoined: tellOfGap,
    onConnectedChange(isUp) {
      isConnected = isUp;
      if (!isUp) tellOfGap();
    },
  });
  void live.start();
  return live;
}

export function listen(listener: Listener): () => void {
  listeners.add(listener);
  return () => void listeners.delete(listener);
}

/** If the hub's script cannot be fetched, the page is left polling, as it is whenever the hub is down. */
export function useGroup(group: Group | null): void {
  useEffect(() => {
    if (!group) return;
    hub ??= connect();
    const watching = hub.then((live) => live.watch(group)).catch(() => undefined);
    return () => void watching.then((leave) => leave?.());
  }, [group]);
}

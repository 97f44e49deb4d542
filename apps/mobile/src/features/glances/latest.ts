import AsyncStorage from '@react-native-async-storage/async-storage';

const KEY = 'poker.glance';

/** What the phone knows of the tournament that it follows. */
export interface Heard {
  userId: string | null;
  /** Packed. */
  followed: string;
  tournamentId: string | null;
  /** When the server last confirmed it, by the server's clock. */
  atMs: number;
  /** "unsent" is the app's view with staff actions that the server has yet to get, and "device" is of a game that no server has. */
  source: 'app' | 'unsent' | 'device' | 'push';
}

/** The app's view can be an old cache, and a push can come late, so neither simply replaces the other. */
function better(held: Heard | null, offered: Heard): Heard {
  if (held?.userId !== offered.userId) return offered;
  if (offered.source === 'push')
    return ['app', 'push'].includes(held.source) && offered.atMs > held.atMs ? offered : held;
  if (held.source === 'push' && offered.source === 'app' && offered.atMs < held.atMs) return held;
  return held.tournamentId === offered.tournamentId ? { ...offered, atMs: Math.max(held.atMs, offered.atMs) } : offered;
}

let latest: Promise<Heard | null> | undefined;

/** Stored, so that a pause heard in a pocket outlasts the app, and is not undone by its cache. */
export function readLatest(): Promise<Heard | null> {
  latest ??= AsyncStorage.getItem(KEY)
    .then((stored) => JSON.parse(stored ?? 'null') as Heard | null)
    .catch(() => null);
  return latest;
}

export function offer(heard: Heard): void {
  latest = readLatest().then(async (held) => {
    const kept = better(held, heard);
    if (kept !== held) await AsyncStorage.setItem(KEY, JSON.stringify(kept)).catch(() => undefined);
    return kept;
  });
}

import type { CardEvent, Tournament, TournamentCard, TournamentUpdate } from '@poker/contract';

/** The tournament after an update, or null if one was missed and it must be fetched again. */
export function applyUpdate(held: Tournament, update: TournamentUpdate): Tournament | null {
  if (update.figures.version <= held.version) return held;
  if (update.fromVersion > held.version) return null;
  const isFinished = update.figures.status === 'finished';
  const kept = held.entries.map((entry) =>
    isFinished && entry.state === 'eliminated' ? { ...entry, state: 'finished' as const } : entry,
  );
  const entries = new Map([...kept, ...update.entries].map((entry) => [entry.playerId, entry]));
  return { ...held, ...update.details, ...update.figures, entries: [...entries.values()] };
}

export const applyToCards = (cards: TournamentCard[], { tournamentId, changes }: CardEvent): TournamentCard[] =>
  cards.map((card) => (card.id === tournamentId ? { ...card, ...changes } : card));

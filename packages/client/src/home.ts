import type { ActionRequest, Ledger, Line, Refusal } from '@poker/rules';

export interface Guest {
  id: string;
  name: string;
}

/** A tournament as this device has it. It stays the same object until something in it changes. */
export interface TournamentDocument {
  ledger: Ledger;
  /** The players who were added on this device, whose names nothing else may have yet. */
  guests: readonly Guest[];
}

export type Recording = { ok: true; lines: Line[]; ledger: Ledger } | { ok: false; refusal: Refusal };

/** Where documents are kept. Screens know only this, and not whether a server is behind it. */
export interface DocumentHome {
  subscribe(listener: () => void): () => void;
  documentOf(tournamentId: string): TournamentDocument | undefined;
  /** Records all of the requests or, if the rules refuse one, none. Throws if they cannot be stored. */
  record(tournamentId: string, actorId: string, requests: ActionRequest[], ...guests: Guest[]): Promise<Recording>;
}

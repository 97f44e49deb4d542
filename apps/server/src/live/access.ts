import type { TournamentRole } from '@poker/rules';
import { requireRole, type Scope } from '../auth/membership';
import type { Session } from '../auth/sessions';
import type { Db } from '../db/database';
import { signedOut } from '../refused';

/** Throws a `Refused` unless the connection may be in the group with this id. */
export type GroupGuard = (session: Session | null, id: string) => Promise<void>;

/** By the part of a group's name before the colon. Nobody can join a group without one. */
export type GroupGuards = Record<string, GroupGuard>;

export const guardByRole =
  (db: Db, noun: Scope['noun'], role: TournamentRole): GroupGuard =>
  async (session, id) => {
    if (!session) throw signedOut();
    await requireRole(db, session, { noun, id }, role);
  };

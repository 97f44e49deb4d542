export const ROLES = ['player', 'staff', 'owner'] as const;
export type Role = (typeof ROLES)[number];

/** A helper is a player whom staff have given one tournament to run. Anywhere else they are a player. */
export const TOURNAMENT_ROLES = ['player', 'helper', 'staff', 'owner'] as const;
export type TournamentRole = (typeof TOURNAMENT_ROLES)[number];

export const hasRole = (role: TournamentRole, atLeast: TournamentRole): boolean =>
  TOURNAMENT_ROLES.indexOf(role) >= TOURNAMENT_ROLES.indexOf(atLeast);

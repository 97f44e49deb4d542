import type { RosterPlayer } from '@poker/contract';
import { plainName } from '@poker/rules';

/** "Alex (2)", for a member whose name another member has too. */
export const toldApart = <Named extends Pick<RosterPlayer, 'name' | 'namesake'>>(player: Named): Named =>
  player.namesake ? { ...player, name: `${player.name} (${player.namesake.number})` } : player;

/** Blind to case and accents. */
export const matches = (name: string, search: string): boolean =>
  !search || plainName(name).includes(plainName(search));

import type { RosterPlayer } from '@poker/contract';
import { plainName } from '@poker/rules';
import { useApiQuery } from './queries';

/** "Alex (2)", for a member whose name another member has too. */
export const toldApart = <Named extends Pick<RosterPlayer, 'name' | 'namesake'>>(player: Named): Named =>
  player.namesake ? { ...player, name: `${player.name} (${player.namesake.number})` } : player;

interface Listed {
  playerId: string;
  name: string;
}

/** Gives the name to show for each of a list's players. The roster is fetched only if two of them share one. */
export function useNamesApart(clubId: string, listed: Listed[]): (player: Listed) => string {
  const names = [...new Map(listed.map(({ playerId, name }) => [playerId, name.toLowerCase()])).values()];
  const hasNamesakes = new Set(names).size < names.length;
  const roster = useApiQuery('GET /clubs/:clubId/players', { clubId }, { enabled: hasNamesakes }).data?.items;
  const namesakes = (hasNamesakes && roster?.filter(({ namesake }) => namesake).map(toldApart)) || [];
  return ({ playerId, name }) => namesakes.find(({ id }) => id === playerId)?.name ?? name;
}

/** Blind to case and accents. */
export const matches = (name: string, search: string): boolean =>
  !search || plainName(name).includes(plainName(search));

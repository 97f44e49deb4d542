import { nameKey, RECENT_TOURNAMENTS } from '@poker/rules';
import { useApiQuery } from '../../../data';
import { type Person, useCovers, useDocument, useIsOnDevice } from '../../document';

/** Gives how many of the latest tournaments somebody played: the club's, or the games on this device. */
export function useTimesPlayed(): (person: Person) => number {
  const { id, clubId } = useDocument().tournament;
  const isOnDevice = useIsOnDevice(id);
  const covers = useCovers();
  const regulars = useApiQuery('GET /clubs/:clubId/regulars', { clubId }, { enabled: !isOnDevice }).data?.items ?? [];
  if (!isOnDevice) {
    const played = new Map(regulars.map((regular) => [regular.playerId, regular.played]));
    return (person) => played.get(person.id) ?? 0;
  }
  const games = covers.filter((cover) => cover.id !== id).slice(0, RECENT_TOURNAMENTS);
  const lineUps = games.map(({ guests }) => new Set(guests.map(({ name }) => nameKey(name))));
  return ({ name }) => lineUps.filter((names) => names.has(nameKey(name))).length;
}

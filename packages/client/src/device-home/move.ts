import type { BodyOf } from '@poker/contract';
import { playersIn } from '@poker/rules';
import type { Api } from '../api';
import type { DeviceGuest } from './cover';
import type { DeviceHome } from './device-home';

type Upload = BodyOf<'POST /clubs/:clubId/documents'>;

/** Safe to repeat. `playerIdOf` says who a player is in the club, or gives a new guest's id. */
export async function moveToClub(
  { home, api }: { home: DeviceHome; api: Api },
  id: string,
  club: { id: string; name: string },
  playerIdOf: (guest: DeviceGuest) => string,
): Promise<void> {
  for (let document = await home.open(id); document; document = await home.open(id)) {
    const { log } = document.ledger;
    const named = new Set(log.flatMap(({ action }) => playersIn(action)));
    const players = document.guests
      .filter((guest) => named.has(guest.id))
      .map((guest) => ({ id: guest.id, name: guest.name, playerId: playerIdOf(guest) }));
    await api('POST /clubs/:clubId/documents', { clubId: club.id, body: { id, players, log: log as Upload['log'] } });
    if (await home.markMoved(id, log.at(-1)?.id ?? '', club.name)) return;
  }
}

import { ApiError, regularsOf } from '@poker/client';
import { type ActionRequest, type FloorSettings, LIMITS } from '@poker/rules';
import { describeRefusal, t } from '@poker/words';
import { api, newId, refresh, serverNow, useConnection } from '../../data';
import { askForLastingStorage } from '../../device/lasting-storage';
import { deviceTimeZone } from '../../device/locale';
import { formatWeekday, showToast } from '../../ui';
import { deviceHome } from '../document';
import { guestsOf, type LineUp } from './line-up';

export interface Host {
  name: string;
  isPlaying: boolean;
}

/**
 * Returns the game's id. A signed-in host's goes straight to their home club, so that friends can follow it, if
 * everyone has a name and the server answers. Any other is this device's own.
 */
export async function startGame(lineUp: LineUp, host: Host | null, floorSettings: FloorSettings): Promise<string> {
  const settings = { ...floorSettings, name: t('{weekday} game', { weekday: formatWeekday(serverNow(), 'long') }) };
  const { names, unnamed } = lineUp;
  const isForClub = host !== null && names.length > 0 && unnamed === 0;
  if (isForClub && useConnection.getState().isOnline) {
    const body = { ...settings, id: newId(), names, isHostPlaying: host.isPlaying, timeZone: deviceTimeZone() };
    const made = await api('POST /me/quick-games', { body }).catch((error: unknown) => {
      if (error instanceof ApiError && error.isRefusal) throw error;
    });
    if (made) {
      void refresh();
      return made.id;
    }
  }

  const id = newId();
  const withHost = host?.isPlaying && names.length + unnamed > 0 ? [host.name, ...names] : names;
  const guests = guestsOf({ names: withHost, unnamed }, regularsOf(deviceHome.covers));
  const listing = { startsAt: new Date(serverNow()).toISOString(), capacity: LIMITS.capacity.max, leagueId: null };
  const checkIns = guests.map(({ id: playerId }): ActionRequest => ({ type: 'checkIn', playerId }));
  const made = await deviceHome.create(id, { ...settings, ...listing }, guests, [...checkIns, { type: 'start' }]);
  if (!made.ok)
    throw new Error(describeRefusal(made.refusal, { nameOf: () => '', settings: { ...settings, ...listing } }));
  void askForLastingStorage();
  if (isForClub) showToast(t('The server is away, so this game is on this device. You can move it to a club later.'));
  return id;
}

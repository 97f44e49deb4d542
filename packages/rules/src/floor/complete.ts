import { levelShiftOf } from '../clock/clock';
import type { Random } from '../lists';
import { type Configure, type ConfigureRequest, isPurchase, type PlayAction, type PlayRequest } from './actions';
import type { Floor } from './floor';
import { completeKnockout } from './knockouts';
import { completePurchase } from './purchases';

/** Writes into an action whatever the rules decide about it, so that it is never decided again. */
export function completeAction(floor: Floor, request: PlayRequest, atMs: number, random: Random): PlayAction {
  if (isPurchase(request)) return completePurchase(floor, request, random);
  if (request.type === 'eliminate') return completeKnockout(floor, request);
  return request.type === 'configure' ? completeConfigure(floor, request, atMs) : request;
}

function completeConfigure(floor: Floor, { type, settings }: ConfigureRequest, atMs: number): Configure {
  const { blindStructure } = settings;
  const levelShift = blindStructure
    ? levelShiftOf(floor.clock, floor.settings.blindStructure, blindStructure, atMs)
    : 0;
  return { type, settings, ...(levelShift !== 0 && { levelShift }) };
}

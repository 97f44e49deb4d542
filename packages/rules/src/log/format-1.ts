import { blindsAt, levelShiftOf } from '../clock/clock';
import { isPurchase, type PlayAction } from '../floor/actions';
import type { Floor } from '../floor/floor';
import { ranksOnHand } from '../floor/knockouts';
import { payoutBasisOf } from '../floor/prizes';
import { changedSettings, type Listing } from '../floor/settings';
import { sum } from '../lists';
import type { Money } from '../money/currency';
import { openingFloor, playOn } from './fold';
import { inOrderOfPlay, isPlay, type Line, LOG_FORMAT } from './lines';
import { Story } from './story';

/** What format 1 kept beside the log, and left to the rules of the day. */
export interface StoredBeside extends Listing {
  payouts: Money[];
}

/** Rewrites a log of format 1 so that it folds as it did then. Each line keeps its id and its place. */
export function upgradeFromFormat1(old: readonly Line[], { payouts, ...listing }: StoredBeside): Line[] {
  const [opening, ...rest] = old;
  if (opening?.action.type !== 'configure') throw new Error('A log must open with its settings');
  const { name, startsAt, capacity, leagueId } = listing;
  const settings = { ...opening.action.settings, name, startsAt, capacity, leagueId };
  const log = [{ ...opening, action: { ...opening.action, settings } }, ...rest];

  // What is undone or amended is upgraded at its moment too, since an undo can bring it back.
  const story = new Story(log);
  const counted = new Map(story.plays().map((play) => [play.reports[0].written, play.action]));
  const versions = rest.flatMap(({ id, action }) => {
    const [written, moment] = action.type === 'amend' ? [action.action, action.actionId] : [action, id];
    const report = story.reports.get(moment);
    return report && isPlay(written) ? [{ written, report }] : [];
  });
  const stands = ({ written }: (typeof versions)[number]): number => Number(counted.has(written));
  versions.sort((a, b) => inOrderOfPlay(a.report, b.report) || stands(a) - stands(b));
  const floor = openingFloor(log);
  const upgraded = new Map<object, PlayAction>();
  for (const { written, report } of versions) {
    const played = counted.get(written);
    const additions = additionsTo(played ?? written, floor, report.atMs);
    upgraded.set(written, { ...written, ...additions });
    if (played) playOn(floor, { ...played, ...additions }, report.atMs);
  }

  const basis = payoutBasisOf(floor);
  // A phone's copy of the payouts may be of another moment than its copy of the log.
  const decided = floor.players.size > 0 && sum(payouts) === basis.pool && { payouts: { basis, amounts: payouts } };
  return log.map((line, index) => {
    const { action } = line;
    return {
      ...line,
      format: LOG_FORMAT,
      action:
        action.type === 'amend'
          ? { ...action, action: upgraded.get(action.action) ?? action.action }
          : (upgraded.get(action) ?? action),
      ...(decided && index === log.length - 1 && { decided }),
    };
  });
}

function additionsTo(action: PlayAction, floor: Floor, atMs: number): object {
  if (isPurchase(action)) {
    const wasOut = Boolean(floor.players.get(action.playerId)?.out);
    const { currency, rebuy } = floor.settings;
    return { currency, ...(action.type === 'rebuy' && { wasOut, ...(rebuy?.isReEntry && { isReEntry: true }) }) };
  }
  if (action.type === 'eliminate') return action.stacks ? { ranks: ranksOnHand(action) } : {};
  if (action.type === 'goToLevel') return { blinds: blindsAt(floor.settings.blindStructure, action.index) };
  if (action.type !== 'configure') return {};
  // It held every setting, and took a structure of the same length to have the same levels.
  const [before, after = before] = [floor.settings.blindStructure, action.settings.blindStructure];
  const levelShift = before.length === after.length ? 0 : levelShiftOf(floor.clock, before, after, atMs);
  const settings = changedSettings(floor.settings, action.settings);
  return { settings, ...(settings.blindStructure && { levelShift }) };
}

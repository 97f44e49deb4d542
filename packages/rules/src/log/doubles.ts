import { isPurchase, type PlayRequest, subjectsOf, withPlayers } from '../floor/actions';
import { type ActionId, hasSeen, type Sent } from './lines';
import { covers, isSameFact, type Report, type Story } from './story';

/*
 * Staff describe one room, so what two devices report without having seen each other's line happened once.
 */

export const canBeDoubled = (action: PlayRequest): boolean => isPurchase(action) || action.type === 'eliminate';

/** The reports of the first such payment or knockout, for each player, that the sender had neither seen nor made. */
export function unseenDoublesOf(story: Story<PlayRequest>, sent: Sent, given: PlayRequest): ActionId[] {
  const request = withPlayers(given, story.aliases);
  const ids = subjectsOf(request).flatMap((playerId) => {
    const same = story
      .playsAbout(playerId)
      .filter(({ action }) => covers(action, request) || covers(request, action))
      .find(({ reports }) => !reports.some(({ source }) => hasSeen(sent, source)));
    return same?.reports.map(({ id }) => id) ?? [];
  });
  return [...new Set(ids)];
}

/** The other reports of the same thing. */
export function fellowsOf(story: Story<PlayRequest>, { id, action }: Report<PlayRequest>): Report<PlayRequest>[] {
  const plays = canBeDoubled(action) ? subjectsOf(action).flatMap((playerId) => story.playsAbout(playerId)) : [];
  const together = plays.flatMap(({ reports }) => (reports.some((report) => report.id === id) ? reports : []));
  return [...new Set(together)].filter((report) => report.id !== id);
}

/**
 * A mistaken report can have been matched with another device's true one, leaving a second true one to count
 * as well. Once the mistake is taken back, this finds the reports that should have been matched.
 */
export function rejoined(
  story: Story<PlayRequest>,
  mistake: Report<PlayRequest>,
  left: Report<PlayRequest>[],
): ActionId[] {
  const [first] = left;
  if (!first) return [];
  const heir = subjectsOf(first.action)
    .flatMap((playerId) => story.playsAbout(playerId))
    .find(
      ({ action, reports }) =>
        isSameFact(action, first.action) &&
        // Which report of a rebuy stands depends on this, which a script's has yet to be told.
        !(action.type === 'rebuy' && action.wasOut === undefined) &&
        reports.every((report) => report.id !== mistake.id && left.every((other) => haveCrossed(report, other))),
    );
  return heir ? [...left, ...heir.reports].map(({ id }) => id) : [];
}

/** Whether neither's device had seen the other. */
function haveCrossed({ source: a }: Report<PlayRequest>, { source: b }: Report<PlayRequest>): boolean {
  const [earlier, later] = a.seq < b.seq ? [a, b] : [b, a];
  return !hasSeen(later, earlier);
}

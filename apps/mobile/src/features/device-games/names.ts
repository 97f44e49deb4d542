import type { ImportPreview, ImportRequest, KnownPlayer } from '@poker/contract';
import { nameMatcher } from '@poker/rules';

/** As in an import: a name that one player has is theirs, several are a question, and near ones are offered. */
export function matchNames(
  names: string[],
  roster: KnownPlayer[],
  answers: ImportRequest['names'],
): ImportPreview['names'] {
  const matcher = nameMatcher(roster);
  return names.map((name) => {
    const same = matcher.same(name);
    const candidateIds = (same.length > 0 ? same : matcher.near(name)).map(({ id }) => id);
    const answer = answers.find((one) => one.name === name);
    if (answer) return { name, candidateIds, playerId: answer.playerId, doubt: null };
    if (same.length === 1) return { name, candidateIds, playerId: candidateIds[0] ?? null, doubt: null };
    const doubt = same.length > 1 ? 'namesakes' : candidateIds.length > 0 ? 'near' : null;
    return { name, candidateIds, playerId: null, doubt };
  });
}

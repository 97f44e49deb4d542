import {
  changesOf,
  inOrderOfPlay,
  isCorrection,
  type LineAction,
  type Moment,
  mustStand,
  type Play,
  Story,
} from '@poker/rules';
import { describeAction, t } from '@poker/words';
import type { OpenDocument } from '../../document';

export interface LogRow extends Moment {
  id: string;
  actorId: string | null;
  /** As it stands, with any correction in place of the original. */
  action: LineAction;
  /** Of something that happened in the room, and has not been undone. */
  play?: Play;
  /** Worded when asked for, since few of a long log's rows are ever in view. */
  words: () => string;
  isUndone: boolean;
  notes: string[];
}

/** The log in plain words, latest first, with what two devices reported as one row. The opening settings are left out. */
export function logRows(doc: OpenDocument, unsent: ReadonlySet<string>): LogRow[] {
  const { log, faults } = doc.ledger;
  const story = new Story(log);
  const plays = new Map(story.plays().flatMap((play) => play.reports.map(({ id }) => [id, play])));

  const lines = log.slice(1).flatMap((line) => {
    const changes = isCorrection(line.action) ? changesOf(line.action) : [];
    // A correction's own row already tells of the settings that it changed.
    const added = changes.flatMap(
      (change) => (change.type === 'add' && change.action.type !== 'configure' && story.reports.get(change.id)) || [],
    );
    return [line, ...added];
  });
  return lines
    .flatMap((line): LogRow[] => {
      const { id } = line;
      const [report, play] = [story.reports.get(id), plays.get(id)];
      if (play && play.id !== id) return [];
      const { action, atMs, seq } = play ?? report ?? line;
      const isUndone = story.undone.has(id);
      const others = play?.reports.flatMap((other) =>
        other.id !== id && other.actorId ? doc.nameOf(other.actorId) : [],
      );
      const notes = [
        ...(others ?? []).map((name) => t('Also recorded by {name}', { name })),
        isUndone && t('Undone'),
        report?.isCorrected && t('Corrected'),
        (report?.isOvertaken || (faults.has(id) && !mustStand(action))) && t('No longer applies'),
        unsent.has(id) && t('Not sent yet'),
      ].flatMap((note) => note || []);
      return [
        {
          id,
          atMs,
          seq,
          actorId: line.actorId,
          action,
          play,
          words: () => describeAction(action, doc),
          isUndone,
          notes,
        },
      ];
    })
    .reverse()
    .sort((a, b) => inOrderOfPlay(b, a));
}

import { showFailure } from '../../data';
import { useDocument, useFromOutbox, useOutbox } from '../document';

/** The ids of the lines whose prompts have been answered on this device, and what adds to them. */
export function useNoted(): [noted: readonly string[], note: (lineIds: string[]) => unknown] {
  const { id } = useDocument().tournament;
  const outbox = useOutbox();
  const noted = useFromOutbox((held) => held.notedIn(id)) ?? [];
  return [noted, (lineIds) => outbox?.note(id, lineIds).catch(showFailure)];
}

import { areEntriesOpen } from '@poker/rules';
import { useNow } from '../clock';
import { useDocument } from '../document';

/** The clock can close them, with nothing added to the log. */
export function useAreEntriesOpen(): boolean {
  const { floor } = useDocument();
  return useNow((nowMs) => areEntriesOpen(floor, nowMs));
}

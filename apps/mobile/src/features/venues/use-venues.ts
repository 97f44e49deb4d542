import type { Venue } from '@poker/contract';
import { useApiQuery } from '../../data';

/** With those that the club has retired. */
export const useVenues = (clubId: string, enabled = true): Venue[] =>
  useApiQuery('GET /clubs/:clubId/venues', { clubId }, { enabled }).data?.items ?? [];

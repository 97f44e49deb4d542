import { usePagedQuery } from '../../data';

const PAGE = 50;

export interface ResultsFilter {
  clubId?: string;
  leagueId?: string;
}

export const useResults = (filter: ResultsFilter = {}): ReturnType<typeof usePagedQuery<'GET /me/results'>> =>
  usePagedQuery('GET /me/results', { query: { limit: PAGE, ...filter } });

import { t } from '@poker/words';
import { Refused } from '../refused';
import type { Trigger } from './triggers';

/** The most rows of each table that one account may bring about, over all the clubs that it created. */
const QUOTAS = {
  clubs: { most: 50, say: (most: number) => t('One account can create {most, number} clubs.', { most }) },
  players: { most: 25_000, say: (most: number) => t('One account’s clubs can hold {most, number} players.', { most }) },
  tournaments: {
    most: 10_000,
    say: (most: number) => t('One account’s clubs can hold {most, number} tournaments.', { most }),
  },
  leagues: { most: 1_000, say: (most: number) => t('One account’s clubs can hold {most, number} leagues.', { most }) },
  templates: {
    most: 1_000,
    say: (most: number) => t('One account’s clubs can hold {most, number} saved structures.', { most }),
  },
  pictures: {
    most: 2_000,
    say: (most: number) => t('One account’s clubs can hold {most, number} pictures.', { most }),
  },
  venues: { most: 1_000, say: (most: number) => t('One account’s clubs can hold {most, number} venues.', { most }) },
  screens: { most: 500, say: (most: number) => t('One account’s clubs can hold {most, number} screens.', { most }) },
  events: { most: 10_000, say: (most: number) => t('One account’s clubs can hold {most, number} events.', { most }) },
  news_posts: {
    most: 10_000,
    say: (most: number) => t('One account’s clubs can hold {most, number} news posts.', { most }),
  },
};

const OVER_QUOTA = 'PQ001';

/** In the database, so that they hold for whichever route adds the rows. */
export function quotaTriggers(multiplier = 1): Trigger[] {
  return Object.entries(QUOTAS).map(([table, quota]) => {
    const most = Math.ceil(quota.most * multiplier);
    const clubId = table === 'clubs' ? 'id' : 'club_id';
    // not-words: SQL
    return {
      firing: `after insert on ${table} referencing new table as added for each statement`,
      body: `
        if exists (
          select from clubs club where club.id = any(array(select distinct ${clubId} from added)) and ${most} < (
            select count(*) from ${table}
            where ${clubId} = any(array(select id from clubs where created_by = club.created_by) || club.id)))
        then raise exception '${table}' using errcode = '${OVER_QUOTA}', detail = '${most}'; end if;`,
    };
  });
}

/** A 413, which a device's outbox takes to mean that only part of a batch is to blame. */
export function quotaRefusalOf(error: Error): Refused | null {
  const { code, message, detail } = (error.cause ?? error) as { code?: string; message: string; detail?: string };
  if (code !== OVER_QUOTA) return null;
  const { say } = QUOTAS[message as keyof typeof QUOTAS];
  return new Refused(413, 'over-quota', () =>
    t('{limit} Whoever runs this server can raise that limit.', { limit: say(Number(detail)) }),
  );
}

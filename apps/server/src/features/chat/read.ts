import type { Lobby, Message } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { type Placeholder, type SQL, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { pageOf } from '../../db/paging';
import { preparedSql, type Slots } from '../../db/prepared';
import { chatReads } from '../../db/schema/chat';
import { notFound } from '../../refused';

const PAGE = 50;
const MOST_PINNED = 20;
const MOST_UNREAD_COUNTED = 100;

export interface Reader extends Member {
  userId: string;
}

interface MessageRow extends Pick<Message, 'id' | 'seq' | 'authorId' | 'authorName' | 'isPinned'> {
  body: string | null;
  createdAtMs: number;
  quote: { id: string; authorId: string; authorName: string; body: string | null } | null;
  options: string[] | null;
  isClosed: boolean;
  choices: number[] | null;
}

/** A lobby's latest messages that meet `condition`. Subqueries keep to the indexes, whatever a lobby's size. */
const latest = (tournamentId: Placeholder, condition: SQL, limit: number): SQL => sql`
  select id, seq::float8, body, author_id as "authorId", is_pinned as "isPinned", options, is_closed as "isClosed",
    date_part('epoch', created_at) * 1000 as "createdAtMs",
    (select name from players where id = m.author_id) as "authorName",
    case when reply_to_id is not null then (
      select json_build_object('id', q.id, 'authorId', q.author_id, 'body', q.body,
        'authorName', (select name from players where id = q.author_id))
      from messages q where q.id = m.reply_to_id) end as quote,
    case when options is not null then (select json_agg(option_index) from votes where message_id = m.id) end as choices
  from messages m
  where tournament_id = ${tournamentId} and ${condition}
  order by m.seq desc limit ${sql.raw(String(limit))}`;

function toMessage(row: MessageRow): Message {
  const { id, seq, authorId, authorName, isPinned, body, quote, options, isClosed, choices } = row;
  const votesFor = (index: number): number => choices?.filter((choice) => choice === index).length ?? 0;
  return {
    id,
    seq,
    authorId,
    authorName,
    isPinned,
    body: body ?? '',
    deleted: body === null,
    createdAt: new Date(Math.round(row.createdAtMs)).toISOString(),
    replyTo: quote && { ...quote, body: quote.body ?? '', deleted: quote.body === null },
    poll: options && { isClosed, options: options.map((text, index) => ({ text, votes: votesFor(index) })) },
  };
}

const selectOne = preparedSql<'tournamentId' | 'messageId', MessageRow>(({ tournamentId, messageId }) =>
  latest(tournamentId, sql`id = ${messageId}`, 1),
);

export async function loadMessage(db: Db, tournamentId: string, messageId: string): Promise<Message> {
  const [row] = await selectOne(db, { tournamentId, messageId });
  if (!row) throw notFound('message');
  return toMessage(row);
}

const blockedPlayerIds = ({ userId, clubId }: Slots<'userId' | 'clubId'>): SQL => sql`array(
  select p.id from blocks b join players p on p.user_id = b.blocked_id and p.club_id = ${clubId}
  where b.user_id = ${userId})`;

const selectPage = preparedSql<'tournamentId' | 'userId' | 'clubId' | 'cursor', MessageRow>((slots) =>
  latest(slots.tournamentId, sql`seq < ${slots.cursor} and author_id <> all(${blockedPlayerIds(slots)})`, PAGE + 1),
);

export async function listMessages(
  db: Db,
  tournamentId: string,
  { userId, clubId }: Reader,
  cursor = Number.MAX_SAFE_INTEGER,
): Promise<{ items: Message[]; nextCursor: number | null }> {
  const rows = await selectPage(db, { tournamentId, userId, clubId, cursor });
  return pageOf(rows.map(toMessage), PAGE, ({ seq }) => seq);
}

type LobbyRow = Omit<Lobby, 'pinned' | 'reported'> & { pinned: MessageRow[]; reported: MessageRow[] };

const selectLobby = preparedSql<'tournamentId' | 'userId' | 'clubId' | 'playerId' | 'isStaff', LobbyRow>((slots) => {
  const { tournamentId, clubId, playerId, isStaff } = slots;
  const listOf = (messages: SQL): SQL => sql`(select coalesce(json_agg(listed), '[]') from (${messages}) listed)`;
  const isReported = sql`${isStaff} and body is not null and id = any(array(select message_id from reports))`;
  return sql`
    select ${listOf(latest(tournamentId, sql`is_pinned and author_id <> all(${blockedPlayerIds(slots)})`, MOST_PINNED))} as pinned,
      ${listOf(latest(tournamentId, isReported, PAGE))} as reported,
      (select count(*)::int from (
        select from messages
        where tournament_id = ${tournamentId} and body is not null and author_id <> ${playerId}
          and author_id <> all(${blockedPlayerIds(slots)})
          and seq > coalesce((select seq from chat_reads where tournament_id = ${tournamentId} and player_id = ${playerId}), 0)
        order by seq limit ${sql.raw(String(MOST_UNREAD_COUNTED))}) unseen) as unread,
      (select coalesce(json_object_agg(message_id, option_index), '{}') from votes
        where player_id = ${playerId} and (select tournament_id from messages where id = message_id) = ${tournamentId}) as "myVotes",
      to_json(${blockedPlayerIds(slots)}) as "blockedPlayerIds",
      to_json(array(select id from mutes join players on id = player_id
        where club_id = ${clubId} and (${isStaff} or id = ${playerId}))) as "mutedPlayerIds"`;
});

export async function loadLobby(db: Db, tournamentId: string, reader: Reader): Promise<Lobby> {
  const { userId, clubId, playerId, role } = reader;
  const lobby = only(
    await selectLobby(db, { tournamentId, userId, clubId, playerId, isStaff: hasRole(role, 'staff') }),
  );
  return { ...lobby, pinned: lobby.pinned.map(toMessage), reported: lobby.reported.map(toMessage) };
}

export async function markRead(db: Db, tournamentId: string, playerId: string, seq: number): Promise<void> {
  await db
    .insert(chatReads)
    .values({ tournamentId, playerId, seq })
    .onConflictDoUpdate({
      target: [chatReads.tournamentId, chatReads.playerId],
      set: { seq: sql`greatest(${chatReads.seq}, ${seq})` },
    });
}

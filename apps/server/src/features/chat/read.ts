import type { Lobby, Message, ReplyOf } from '@poker/contract';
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
  editedAtMs: number | null;
  quote: { id: string; seq: number; authorId: string; authorName: string; body: string | null } | null;
  options: string[] | null;
  isClosed: boolean;
  choices: number[] | null;
}

/** A lobby's latest messages that meet `condition`. Subqueries keep to the indexes, whatever a lobby's size. */
const latest = (tournamentId: Placeholder, condition: SQL, limit: number, order = sql`desc`): SQL => sql`
  select id, seq::float8, body, author_id as "authorId", is_pinned as "isPinned", options, is_closed as "isClosed",
    date_part('epoch', created_at) * 1000 as "createdAtMs", date_part('epoch', edited_at) * 1000 as "editedAtMs",
    (select name from players where id = m.author_id) as "authorName",
    case when reply_to_id is not null then (
      select json_build_object('id', q.id, 'seq', q.seq, 'authorId', q.author_id, 'body', q.body,
        'authorName', (select name from players where id = q.author_id))
      from messages q where q.id = m.reply_to_id) end as quote,
    case when options is not null then (select json_agg(option_index) from votes where message_id = m.id) end as choices
  from messages m
  where tournament_id = ${tournamentId} and ${condition}
  order by m.seq ${order} limit ${sql.raw(String(limit))}`;

const instantOf = (ms: number): string => new Date(Math.round(ms)).toISOString();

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
    createdAt: instantOf(row.createdAtMs),
    editedAt: row.editedAtMs === null ? null : instantOf(row.editedAtMs),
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

const selectAfter = preparedSql<'tournamentId' | 'userId' | 'clubId' | 'around', MessageRow>((slots) =>
  latest(
    slots.tournamentId,
    sql`seq > ${slots.around} and author_id <> all(${blockedPlayerIds(slots)})`,
    PAGE + 1,
    sql`asc`,
  ),
);

export async function listMessages(
  db: Db,
  tournamentId: string,
  { userId, clubId }: Reader,
  { cursor, around }: { cursor?: number; around?: number },
): Promise<ReplyOf<'GET /tournaments/:tournamentId/messages'>> {
  const reading = { tournamentId, userId, clubId };
  const [before, after] = await Promise.all([
    selectPage(db, { ...reading, cursor: around === undefined ? (cursor ?? Number.MAX_SAFE_INTEGER) : around + 1 }),
    around === undefined ? [] : selectAfter(db, { ...reading, around }),
  ]);
  const { items, nextCursor } = pageOf(before, PAGE, ({ seq }) => seq);
  return {
    items: [...after.slice(0, PAGE).reverse(), ...items].map(toMessage),
    nextCursor,
    hasNewer: around === undefined ? cursor !== undefined : after.length > PAGE,
  };
}

type LobbyRow = Omit<Lobby, 'pinned' | 'reported'> & {
  pinned: MessageRow[];
  reported: (MessageRow & { reportedBody: string })[];
};

const selectLobby = preparedSql<'tournamentId' | 'userId' | 'clubId' | 'playerId' | 'isStaff', LobbyRow>((slots) => {
  const { tournamentId, clubId, playerId, isStaff } = slots;
  const listOf = (messages: SQL): SQL => sql`(select coalesce(json_agg(listed), '[]') from (${messages}) listed)`;
  const isReported = sql`${isStaff} and id = any(array(select message_id from reports))`;
  const reported = sql`
    select m.*, (select min(body) from reports where message_id = m.id) as "reportedBody"
    from (${latest(tournamentId, isReported, PAGE)}) m`;
  return sql`
    select ${listOf(latest(tournamentId, sql`is_pinned and author_id <> all(${blockedPlayerIds(slots)})`, MOST_PINNED))} as pinned,
      ${listOf(reported)} as reported,
      count(*)::int as unread, min(seq)::float8 as "firstUnreadSeq",
      (select coalesce(json_object_agg(message_id, option_index), '{}') from votes
        where player_id = ${playerId} and (select tournament_id from messages where id = message_id) = ${tournamentId}) as "myVotes",
      to_json(${blockedPlayerIds(slots)}) as "blockedPlayerIds",
      to_json(array(select id from mutes join players on id = player_id
        where club_id = ${clubId} and (${isStaff} or id = ${playerId}))) as "mutedPlayerIds"
    from (
      select seq from messages
      where tournament_id = ${tournamentId} and body is not null and author_id <> ${playerId}
        and author_id <> all(${blockedPlayerIds(slots)})
        and seq > coalesce((select seq from chat_reads where tournament_id = ${tournamentId} and player_id = ${playerId}), 0)
      order by seq limit ${sql.raw(String(MOST_UNREAD_COUNTED))}) unseen`;
});

export async function loadLobby(db: Db, tournamentId: string, reader: Reader): Promise<Lobby> {
  const { userId, clubId, playerId, role } = reader;
  const lobby = only(
    await selectLobby(db, { tournamentId, userId, clubId, playerId, isStaff: hasRole(role, 'staff') }),
  );
  const reported = lobby.reported.map((row) => ({ ...toMessage(row), body: row.reportedBody }));
  return { ...lobby, pinned: lobby.pinned.map(toMessage), reported };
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

import type { Group, StaleEvent } from '@poker/contract';
import type { Trigger } from '../../db/triggers';
import { routesShowing } from './reads';
import { SOURCES, type Source } from './sources';
import type { Topic } from './topics';

export const CHANGES_CHANNEL = 'changes';

/** What a trigger sends. PostgreSQL sends equal ones once a transaction. */
export interface Change {
  topic: Topic;
  group: Group;
  withinMs: number;
}

function triggersOf(table: string, source: Source): Trigger[] {
  const { topic, tell, values = 'r.*', where = 'true', withinMs = 0 } = source;
  const announcing = (rows: string): string => `
    perform pg_notify('${CHANGES_CHANNEL}', json_build_object('topic', '${topic}', 'group', name, 'withinMs', ${withinMs})::text)
    from (with changed as (select * from ${rows} r where ${where}) ${tell.join(' union ')}) told (name);`;
  const valuesIn = (side: string): string => `row(${values.replace(/\br\./g, `${side}.`)})`;

  // By row, so that the updates of a busy night cost only a comparison. The others by statement, for imports.
  const onUpdate = {
    firing: `after update on ${table} for each row when (${valuesIn('old')} is distinct from ${valuesIn('new')})`,
    body: announcing('(select old.* union all select new.*)'),
  };
  const onEach = (event: string, side: string): Trigger => ({
    firing: `after ${event} on ${table} referencing ${side} table as touched for each statement`,
    body: announcing('touched'),
  });
  return source.isUpdateOnly ? [onUpdate] : [onUpdate, onEach('insert', 'new'), onEach('delete', 'old')];
}

/** With these the database announces every change, whichever code or process makes it. */
export const CHANGE_TRIGGERS = Object.entries(SOURCES).flatMap(([table, sources]) =>
  sources.flatMap((source) => triggersOf(table, source)),
);

/** Spreads a group's requests, to about 250 a second. */
export const spreadMs = (listeners: number): number => 4 * listeners;

export function staleEvent({ topic, group, withinMs }: Change, listeners: number): StaleEvent {
  const [kind, id] = group.split(':');
  return {
    type: 'stale',
    routes: routesShowing(topic),
    withinMs: Math.max(withinMs, spreadMs(listeners)),
    ...(kind === 'club' && { clubId: id }),
    ...(kind === 'tournament' && { tournamentId: id }),
  };
}

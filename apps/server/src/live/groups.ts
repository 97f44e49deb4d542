import type { Group, LiveEvent } from '@poker/contract';
import type { Connection } from './connection';
import { frame } from './frame';
import { eventMessage } from './protocol';

// A socket write is what a broadcast costs. A few go out at once, and after that updates share one this often.
const WRITES_AT_ONCE = 3;
const SHARED_WRITE_MS = 40;
/** When several updates arrive in one turn of the event loop, more are usually just behind. */
const REST_OF_BURST_MS = 2;

/** One group's connections, and what is about to be written to them. */
class Audience {
  readonly connections = new Set<Connection>();
  private gathered = '';
  /** Each write pushes this back, and a write waits while it is too far ahead. */
  private restedAtMs = 0;

  send(text: string): void {
    const isWriteDue = this.gathered !== '';
    this.gathered += text;
    if (isWriteDue) return;
    const waitMs = this.restedAtMs - (WRITES_AT_ONCE - 1) * SHARED_WRITE_MS - performance.now();
    if (waitMs > 0) this.writeAfter(waitMs);
    else setImmediate(() => (this.gathered === text ? this.write() : this.writeAfter(REST_OF_BURST_MS)));
  }

  private writeAfter(waitMs: number): void {
    setTimeout(() => this.write(), waitMs).unref();
  }

  private write(): void {
    const framed = frame(this.gathered);
    this.gathered = '';
    this.restedAtMs = Math.max(this.restedAtMs, performance.now()) + SHARED_WRITE_MS;
    for (const connection of this.connections) connection.write(framed);
  }
}

/** This process's connections, by group. To reach other processes' too, use `announceEach`. */
export class Groups {
  private readonly audiences = new Map<Group, Audience>();

  add(group: Group, connection: Connection): void {
    const audience = this.audiences.get(group) ?? new Audience();
    this.audiences.set(group, audience);
    audience.connections.add(connection);
    connection.groups.add(group);
  }

  remove(group: Group, connection: Connection): void {
    connection.groups.delete(group);
    const connections = this.audiences.get(group)?.connections;
    connections?.delete(connection);
    if (connections?.size === 0) this.audiences.delete(group);
  }

  connectionsIn(group: Group): Connection[] {
    return [...(this.audiences.get(group)?.connections ?? [])];
  }

  sizeOf(group: Group): number {
    return this.audiences.get(group)?.connections.size ?? 0;
  }

  isWatched(group: Group): boolean {
    return this.audiences.has(group);
  }

  publish(group: Group, ...events: LiveEvent[]): void {
    this.audiences.get(group)?.send(events.map(eventMessage).join(''));
  }
}

import { openLedger, recordAll } from '@poker/rules';
import { Outbox } from '../index';
import { memoryStore } from './memory-store';

export const ID = 'tournament';

/** Staff devices, each the product's own outbox, around a server that is only the rules and a log. */
export async function openRoom(settings, deviceCount, random) {
  let lastId = 0;
  const newId = () => `id-${++lastId}`;
  const room = {
    nowMs: Date.parse('2027-01-08T19:00:00Z'),
    ledger: openLedger(settings, { id: newId(), actorId: null }),
    newId,
  };

  function sync(actorId, { deviceId, afterSeq, actions }) {
    const queue = actions
      .filter(({ id }) => !room.ledger.log.some((line) => line.id === id))
      .map(({ id, at, afterSeq, ...request }) => ({ id, atMs: Date.parse(at), afterSeq, deviceId, actorId, request }));
    const nowMs = Math.max(room.nowMs, ...queue.map(({ atMs }) => atMs));
    const { ledger, refusals } = recordAll(room.ledger, queue, { nowMs, random, newId });
    room.ledger = ledger;
    return {
      verdicts: actions.map(({ id }) => ({ id, refusal: refusals.get(id) ?? null })),
      log: ledger.log.slice(afterSeq),
    };
  }

  room.devices = [];
  for (let index = 0; index < deviceCount; index++) {
    const device = { name: `staff-${index}`, isOnline: true, losesReplies: false };
    async function api(_, { body, query }) {
      if (!device.isOnline) throw new Error('offline');
      const reply = body
        ? sync(device.name, JSON.parse(JSON.stringify(body)))
        : { items: room.ledger.log.slice(query.afterSeq) };
      if (device.losesReplies) throw new Error('offline');
      return JSON.parse(JSON.stringify(reply));
    }
    device.outbox = new Outbox({
      api,
      store: memoryStore(),
      serverUrl: '',
      userId: device.name,
      now: () => room.nowMs,
      newId,
    });
    await device.outbox.load();
    await device.outbox.open(ID);
    device.ledger = () => device.outbox.documentOf(ID).ledger;
    device.sync = async () => {
      // The first ends any attempt that began under an earlier connection.
      await device.outbox.send();
      await device.outbox.send();
      await device.outbox.catchUp(ID).catch(() => undefined);
    };
    room.devices.push(device);
  }
  room.close = () => Promise.all(room.devices.map(({ outbox }) => outbox.close()));
  return room;
}

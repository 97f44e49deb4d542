import { randomUUID } from 'node:crypto';
import { createApi, Outbox } from '@poker/client';
import { memoryStore } from '../../../../packages/client/src/testing/memory-store';

/** A staff phone, whose store outlives each `open`, as it outlives the app. */
export function createPhone(server, person) {
  const opened = [];
  const phone = {
    store: memoryStore(),
    isOnline: true,
    losesReplies: false,
    token: person.token,
    skewMs: 0,
    sent: [],
    warnings: 0,
  };
  const online = createApi({ serverUrl: () => server.url, token: () => phone.token });
  const api = async (route, input) => {
    if (!phone.isOnline) throw new Error('offline');
    if (input.body) phone.sent.push(input.body.actions.length);
    const reply = await online(route, input);
    if (phone.losesReplies) throw new Error('offline');
    return reply;
  };
  phone.open = async (userId = person.id) => {
    const now = () => Date.now() + phone.skewMs;
    const onStorageFull = () => phone.warnings++;
    const outbox = new Outbox({
      api,
      store: phone.store,
      serverUrl: server.url,
      userId,
      now,
      newId: randomUUID,
      onStorageFull,
    });
    opened.push(outbox);
    await outbox.load();
    return outbox;
  };
  phone.close = () => Promise.all(opened.map((outbox) => outbox.close()));
  return phone;
}

import type { Services } from '../../../services';
import { ExpoClient } from './expo-client';
import { type Outcome, type PushSender, timeToLiveSec } from './sender';

export interface ExpoSender extends PushSender {
  readReceipts(receiptIds: string[]): Promise<Outcome[]>;
}

export function expoSender(services: Services): ExpoSender {
  const expo = new ExpoClient(services);
  return {
    send: (pushes) =>
      expo.send(
        pushes.map((push) => {
          const { to, title, body, data } = push;
          const ttl = timeToLiveSec(push);
          return { to, title, body, data, ttl, sound: 'default', priority: 'high', channelId: 'default' };
        }),
      ),
    readReceipts: (receiptIds) => expo.readReceipts(receiptIds),
  };
}

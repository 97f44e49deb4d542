import type { AddressInfo } from 'node:net';
import { Seals } from './auth/seals';
import { loadSigningKey, Sessions } from './auth/sessions';
import type { Config } from './config';
import { LongWork } from './db/long-work';
import { declareTriggers } from './db/migrations';
import { openDatabase } from './db/open';
import { quotaTriggers } from './db/quotas';
import type { FeatureParts } from './feature';
import { FEATURES } from './features';
import { createApp } from './http/app';
import { addRoutes } from './http/routes';
import { serveWebApp } from './http/web-app';
import { Groups } from './live/groups';
import { Hub } from './live/hub';
import { CHANGE_TRIGGERS } from './live/staleness/changes';
import { serveHub } from './live/transport';
import { Outside } from './outside';
import type { Services } from './services';

/** Room for a whole venue's phones coming back at once. */
const CONNECTION_BACKLOG = 4096;

export interface RunningServer {
  port: number;
  services: Services;
  stop(): Promise<void>;
}

/** Migrates the database, then serves the web app, the API and the hub on one port. */
export async function startServer(config: Config): Promise<RunningServer> {
  const app = await createApp(config);
  const database = await openDatabase(config, app.log);
  const { db } = database;
  const { log } = app;
  const outside = new Outside(config, log);
  const key = await loadSigningKey(db);
  const [sessions, seals] = [new Sessions(db, key), new Seals(key)];
  const longWork = new LongWork(database, log);
  const services = { config, database, db, longWork, log, outside, sessions, seals, groups: new Groups() };

  const features: FeatureParts[] = [];
  for (const feature of FEATURES) features.push(await feature(services));
  const hub = new Hub(services, Object.assign({}, ...features.map(({ groupGuards }) => groupGuards)));

  async function stop(): Promise<void> {
    hub.stop();
    await app.close();
    await Promise.all([outside.stop(), ...features.map((feature) => feature.stop?.())]);
    await database.close();
  }

  try {
    for (const feature of features) feature.extend?.(app);
    addRoutes(app, services, Object.assign({}, ...features.map(({ handlers }) => handlers)));
    serveHub(app, services, hub);
    await serveWebApp(app, config.webDir);
    await declareTriggers(db, [...CHANGE_TRIGGERS, ...quotaTriggers(config.quotaMultiplier)]);
    await hub.start();
    await app.listen({ port: config.port, host: config.host, backlog: CONNECTION_BACKLOG });
  } catch (error) {
    await stop();
    throw error;
  }
  return { port: (app.server.address() as AddressInfo).port, services, stop };
}

import { storageFailureOf } from '../../db/storage-failure';
import type { Feature } from '../../feature';
import { addressForLinks } from '../../http/network';
import { Health } from './health';

export const systemFeature: Feature = (services) => {
  const health = new Health(services);
  return {
    handlers: {
      'GET /address': async ({ ip }) => ({ url: addressForLinks(services.config, ip) }),
      async 'GET /health'() {
        await health.check();
        return { status: 'ok' };
      },
    },
    extend(app) {
      app.addHook('onError', async (_request, _reply, error) => {
        if (storageFailureOf(error)) health.doubt();
      });
    },
  };
};

import { FILE_LIMITS } from '@poker/rules';
import type { Feature } from '../../feature';
import { FileReader } from './reader';

export const filesFeature: Feature = () => {
  const reader = new FileReader();
  return {
    extend(app) {
      const options = { parseAs: 'buffer', bodyLimit: FILE_LIMITS.bytes } as const;
      app.addContentTypeParser('application/octet-stream', options, (_, body, done) => done(null, body));
    },
    stop: () => reader.stop(),
    handlers: {
      'POST /files/structure': ({ body, query, locale }) => reader.read('structure', body, query, locale),
      'POST /files/payouts': ({ body, query, locale }) =>
        reader.read('payouts', body, { ...query, preview: false }, locale),
      'POST /files/results': ({ body, query, locale }) => reader.read('results', body, query, locale),
    },
  };
};

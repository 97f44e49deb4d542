import { languageOf } from '@poker/words';
import type { Feature } from '../../feature';
import { listRegulars } from './regulars';
import { startQuickGame } from './start';

export const quickGameFeature: Feature = ({ db }) => ({
  handlers: {
    'POST /me/quick-games': ({ session, body, locale }) => startQuickGame(db, session, body, languageOf(locale)),
    'GET /me/quick-games/regulars': async ({ session }) => ({ names: await listRegulars(db, session.userId) }),
  },
});

import type { Feature } from '../../feature';
import { moveIn } from './move-in';

export const movingInFeature: Feature = ({ db }) => ({
  handlers: { 'POST /clubs/:clubId/documents': ({ member, body }) => moveIn(db, member, body) },
});

import { PICTURE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { id, itemsOf, otherwise } from './fields';

// Each is followed by its format's first bytes. SVG is left out, since it can hold a script.
const PICTURE = /^data:image\/(jpeg;base64,\/9j\/|png;base64,iVBORw0KGg)[A-Za-z0-9+/]+={0,2}$/;

export const pictureUri = z
  .string()
  .max(PICTURE_LIMITS.characters, { abort: true })
  .refine(
    (uri) => PICTURE.test(uri),
    otherwise(() => t('A picture must be a JPEG or a PNG.')),
  )
  .describe('A JPEG or PNG, as a data: URI in base 64');

const picture = z.object({ uri: pictureUri });

export const pictureEndpoints = {
  'GET /clubs/:clubId/pictures': {
    summary: 'Which of a club and its members have a picture',
    access: 'member',
    reply: itemsOf(z.object({ id, subjectId: id.describe('The club or player that it shows') })),
  },
  'GET /clubs/:clubId/pictures/:pictureId': {
    summary: 'A picture. Another picture has another id, so this can be kept',
    access: 'member',
    reply: z.object({ uri: z.string() }),
  },
  'PUT /clubs/:clubId/my-picture': { summary: 'Set your picture in this club', access: 'member', body: picture },
  'DELETE /clubs/:clubId/my-picture': { summary: 'Remove your picture in this club', access: 'member' },
  'DELETE /clubs/:clubId/players/:playerId/picture': { summary: 'Remove a member’s picture', access: 'staff' },
  'PUT /clubs/:clubId/logo': { summary: 'Set the club’s logo', access: 'staff', body: picture },
  'DELETE /clubs/:clubId/logo': { summary: 'Remove the club’s logo', access: 'staff' },
} satisfies Endpoints;

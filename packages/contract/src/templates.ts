import { PLANNING_LIMITS } from '@poker/rules';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { created, id, itemsOf, line } from './fields';
import { chipSet, floorSettings } from './settings';

const newTemplate = z.object({
  name: line(PLANNING_LIMITS.templateName),
  ...floorSettings.pick({ blindStructure: true, anteType: true, startingChips: true }).shape,
});

const template = newTemplate.extend({ id });
export type Template = z.infer<typeof template>;

const clubChips = z.object({ chipSet: chipSet.nullable() });

export const templateEndpoints = {
  'GET /clubs/:clubId/chip-set': { summary: 'The chips that the club plays with', access: 'staff', reply: clubChips },
  'PUT /clubs/:clubId/chip-set': { summary: 'Keep a chip set for new tournaments', access: 'staff', body: clubChips },
  'GET /clubs/:clubId/templates': { summary: 'The club’s saved structures', access: 'staff', reply: itemsOf(template) },
  'POST /clubs/:clubId/templates': {
    summary: 'Save a structure, replacing one of the same name',
    access: 'staff',
    body: newTemplate,
    reply: created,
  },
  'DELETE /clubs/:clubId/templates/:templateId': { summary: 'Delete a saved structure', access: 'staff' },
} satisfies Endpoints;

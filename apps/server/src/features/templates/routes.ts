import type { Feature } from '../../feature';
import { loadChipSet, saveChipSet } from './chip-set';
import { deleteTemplate, listTemplates, saveTemplate } from './templates';

export const templatesFeature: Feature = ({ db }) => ({
  handlers: {
    'GET /clubs/:clubId/chip-set': ({ clubId }) => loadChipSet(db, clubId),
    'PUT /clubs/:clubId/chip-set': ({ clubId, body }) => saveChipSet(db, clubId, body.chipSet),
    'GET /clubs/:clubId/templates': async ({ clubId }) => ({ items: await listTemplates(db, clubId) }),
    'POST /clubs/:clubId/templates': ({ clubId, body }) => saveTemplate(db, clubId, body),
    'DELETE /clubs/:clubId/templates/:templateId': ({ clubId, templateId }) => deleteTemplate(db, clubId, templateId),
  },
});

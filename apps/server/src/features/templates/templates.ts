import type { Template } from '@poker/contract';
import { PLANNING_LIMITS, structureProblem } from '@poker/rules';
import { describeProblem, t } from '@poker/words';
import { and, eq, ne } from 'drizzle-orm';
import { type Db, only } from '../../db/database';
import { templates } from '../../db/schema/templates';
import { conflict, invalid } from '../../refused';

export function listTemplates(db: Db, clubId: string): Promise<Template[]> {
  return db.select().from(templates).where(eq(templates.clubId, clubId)).orderBy(templates.name);
}

export async function saveTemplate(db: Db, clubId: string, template: Omit<Template, 'id'>): Promise<{ id: string }> {
  const problem = structureProblem(template.blindStructure);
  if (problem) throw invalid(() => describeProblem(problem), 'blindStructure');
  const { max } = PLANNING_LIMITS.templatesPerClub;
  if ((await db.$count(templates, and(eq(templates.clubId, clubId), ne(templates.name, template.name)))) >= max) {
    throw conflict('too-many', () => t('A club can save {max} structures. Delete one first.', { max }));
  }
  return only(
    await db
      .insert(templates)
      .values({ ...template, clubId })
      .onConflictDoUpdate({ target: [templates.clubId, templates.name], set: template })
      .returning({ id: templates.id }),
  );
}

export async function deleteTemplate(db: Db, clubId: string, templateId: string): Promise<void> {
  await db.delete(templates).where(and(eq(templates.clubId, clubId), eq(templates.id, templateId)));
}

import type { Db } from '@/core/db';

// Providers, certificates and support cases repeat the names that their lists show, so that one index serves each search.

interface NamedProject {
  name: string;
  organisationName: string;
}

export function projectWordsOf({ name, organisationName }: NamedProject): string {
  return `${name} ${organisationName}`;
}

/** From a project's providers to their certificates. */
export async function passOnProviderWords(db: Db, projectId: string): Promise<void> {
  await db.$executeRaw`
    WITH provider AS (
      SELECT id, concat_ws(' ', name, entity_id, project_words) AS words
      FROM service_providers WHERE project_id = ${projectId})
    UPDATE provider_certificates SET provider_words = words
    FROM provider WHERE provider.id = provider_id AND provider_words <> words`;
}

/** From a project to all that belongs to it. */
export async function passOnProjectWords(db: Db, projectId: string, project: NamedProject): Promise<void> {
  const projectWords = projectWordsOf(project);
  const change = { where: { projectId, projectWords: { not: projectWords } }, data: { projectWords } };
  await db.supportCase.updateMany(change);
  await db.serviceProvider.updateMany(change);
  await passOnProviderWords(db, projectId);
}

import { faker } from '@faker-js/faker/locale/de';
import { subHours } from 'date-fns';
import { getDb } from '@/core/db';
import { signIn } from '../clients/in-process';
import { emptyBatch, insertBatch, vacuum } from './batch';
import { addInvitations } from './invitations';
import { addMails } from './mails';
import { addOrganisations, pickTeam } from './people';
import { addProject } from './projects';
import { addImplementationStatuses, addProviders } from './providers';
import { addSupportCases, answerSupportCases } from './support';

const PROJECTS_PER_BATCH = 250;
const BATCHES_AT_ONCE = 3;
const SPAN_HOURS = 3 * 365 * 24;

/**
 * Adds projects from the last three years, with people, providers, cases and history in proportion.
 * The rows are written directly, because the API would take hours. The same seed on the same data gives the same rows.
 */
export async function addBulkData(count: number, seed: number): Promise<void> {
  faker.seed([seed, await getDb().historyEntry.count()]);
  const officers = [await signIn('officer'), await signIn('reviewer')].map(({ userId, name }) => ({
    id: userId,
    name,
  }));
  const everyone = emptyBatch();
  const organisations = addOrganisations(everyone, Math.ceil(count / 5));
  await insertBatch(everyone);

  const running: Promise<void>[] = [];
  for (let start = 0; start < count; start += PROJECTS_PER_BATCH) {
    const batch = emptyBatch();
    for (let index = start; index < Math.min(count, start + PROJECTS_PER_BATCH); index += 1) {
      const [owner, ...colleagues] = pickTeam(organisations);
      const createdAt = subHours(new Date(), SPAN_HOURS * (1 - index / count));
      const project = addProject(batch, { owner, officer: faker.helpers.arrayElement(officers), createdAt });
      addProviders(batch, project);
      addInvitations(batch, project, colleagues);
      addSupportCases(batch, project);
    }
    addImplementationStatuses(batch);
    addMails(batch);
    running.push(insertBatch(batch));
    if (running.length === BATCHES_AT_ONCE) await running.shift();
  }
  await Promise.all(running);
  await answerSupportCases();
  await vacuum();
}

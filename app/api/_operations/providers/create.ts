import { randomUUID } from 'node:crypto';
import { subSeconds } from 'date-fns';
import * as z from 'zod';
import { PROVIDER_ERRORS } from '@/constants/errors/providers';
import { REPEAT_SECONDS } from '@/constants/limits';
import { TARGET_SYSTEM_LABELS, type TargetSystem } from '@/constants/providers';
import type { Db } from '@/core/db';
import { fieldRefusal, Refusal } from '@/core/errors';
import { defineOperation } from '@/core/operation';
import type { Transaction } from '@/core/transaction';
import { obstacleToNewProvider, providerLimit } from '@/domain/provider-rights';
import { firstStanding } from '@/domain/request-states';
import type { User } from '@/domain/users';
import { recordHistory } from '@/services/db/history';
import { lockName } from '@/services/db/locks';
import { lockProject, type ProjectRecord, refuseObstacle } from '@/services/db/projects/access';
import { type ProviderEntry, readProvider } from '@/services/db/providers/document';
import {
  announceSubmission,
  receiveProviderForm,
  requireUsableRing,
  submitProviderVersion,
} from '@/services/db/providers/submission';
import { projectWordsOf } from '@/services/db/search-words';
import { readSharedConfig } from '@/services/db/shared-config';
import { projectIdSchema } from '@/validation-schemas/project';
import { type ProviderContent, providerFormSchema } from '@/validation-schemas/provider';

/** The provider that this very submission made a moment ago, if any. Any other holder of the entityId is refused. */
async function claimEntityId(db: Db, projectId: string, content: ProviderContent): Promise<string | undefined> {
  const {
    targetSystem,
    EntityDescriptor: { entityId },
  } = content.Configuration;
  await lockName(db, `entity:${targetSystem}:${entityId}`);
  // A logo that is sent twice is stored under two ids.
  const [holder] = await db.$queryRaw<{ id: string; isRepeat: boolean }[]>`
    SELECT s.id, s.project_id = ${projectId} AND s.created_at > ${subSeconds(new Date(), REPEAT_SECONDS)}
      AND version.content #- '{Configuration,logo}' = ${content}::jsonb #- '{Configuration,logo}' AS "isRepeat"
    FROM service_providers s JOIN requests version ON version.id = s.current_request_id
    WHERE s.target_system = ${targetSystem} AND md5(s.entity_id) = md5(${entityId}) AND s.status <> 'DELETED'`;
  if (!holder || holder.isRepeat) return holder?.id;

  throw fieldRefusal(
    'ServiceProvider.Configuration.EntityDescriptor.entityId',
    `Diese EntityID ist in der ${TARGET_SYSTEM_LABELS[targetSystem]} bereits vergeben.`,
  );
}

async function requireRoom(db: Db, projectId: string, targetSystem: TargetSystem): Promise<void> {
  const count = await db.serviceProvider.count({ where: { projectId, targetSystem, status: { not: 'DELETED' } } });
  if (count >= providerLimit(targetSystem, await readSharedConfig(db))) throw new Refusal(PROVIDER_ERRORS.limitReached);
}

async function create(tx: Transaction, user: User, project: ProjectRecord, content: ProviderContent): Promise<string> {
  const { projectId } = project;
  const { name, targetSystem, EntityDescriptor: entity } = content.Configuration;
  await requireRoom(tx.db, projectId, targetSystem);
  await requireUsableRing(tx.db, content, []);

  const id = randomUUID();
  const requestId = await submitProviderVersion(tx, user, { projectId, subjectId: id, content });
  await tx.db.serviceProvider.create({
    data: {
      id,
      projectId,
      name,
      targetSystem,
      entityId: entity.entityId,
      projectWords: projectWordsOf(project),
      ...firstStanding(requestId),
    },
  });
  recordHistory(tx, 'PROVIDER_REGISTERED', { projectId, subject: name });
  await announceSubmission(tx, { id, name, targetSystem, project });
  return id;
}

export const createProvider = defineOperation({
  summary: 'Submits a new service provider for an approved project that uses the login.',
  allow: ['applicant', 'admin'],
  sensitive: true,
  input: projectIdSchema.extend({ document: z.object({ ServiceProvider: providerFormSchema }) }),
  async run({ projectId, document }, context): Promise<ProviderEntry> {
    const { user, transaction } = context;
    const content = await receiveProviderForm(document.ServiceProvider, [], context);

    return transaction(async (tx) => {
      const project = await lockProject(tx, user, { projectId });
      if (!project.approvedPurposes.includes('NEZO')) throw new Refusal(PROVIDER_ERRORS.needsLogin);
      refuseObstacle(obstacleToNewProvider(project));

      const id = (await claimEntityId(tx.db, projectId, content)) ?? (await create(tx, user, project, content));
      return readProvider(tx.db, user, { serviceProviderId: id });
    });
  },
});

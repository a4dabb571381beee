import { isDeepStrictEqual } from 'node:util';
import * as z from 'zod';
import { ERRORS } from '@/constants/errors/general';
import type { Db } from '@/core/db';
import { fieldRefusal, Refusal } from '@/core/errors';
import { defineOperation } from '@/core/operation';
import { providerObstacle } from '@/domain/provider-rights';
import { recordHistory } from '@/services/db/history';
import { refuseObstacle } from '@/services/db/projects/access';
import { lockProvider, requireProvider } from '@/services/db/providers/access';
import { type ProviderEntry, readProvider } from '@/services/db/providers/document';
import type { ProviderRow } from '@/services/db/providers/rows';
import {
  announceSubmission,
  receiveProviderForm,
  requireUsableRing,
  submitProviderVersion,
} from '@/services/db/providers/submission';
import { advanceProvider, readProviderVersion } from '@/services/db/providers/versions';
import { uuid } from '@/validation-schemas/fields';
import { type ProviderContent, providerFormSchema } from '@/validation-schemas/provider';

function requireSameEntity(provider: ProviderRow, { Configuration }: ProviderContent): void {
  if (Configuration.EntityDescriptor.entityId !== provider.entityId) {
    throw fieldRefusal(
      'ServiceProvider.Configuration.EntityDescriptor.entityId',
      'Die EntityID kann nicht geändert werden.',
    );
  }
  if (Configuration.targetSystem !== provider.targetSystem) {
    throw fieldRefusal('ServiceProvider.Configuration.targetSystem', 'Das Zielsystem kann nicht geändert werden.');
  }
}

function knownVersions(db: Db, { currentRequestId, approvedRequestId }: ProviderRow): Promise<ProviderContent[]> {
  const ids = new Set([currentRequestId, approvedRequestId ?? currentRequestId]);
  return Promise.all([...ids].map((id) => readProviderVersion(db, id)));
}

export const modifyProvider = defineOperation({
  summary: 'Submits a new version of a service provider. A requestId in the document must be that of the current one.',
  allow: ['applicant', 'admin'],
  sensitive: true,
  input: z.object({
    instance: uuid,
    document: z.object({ ServiceProvider: providerFormSchema.extend({ requestId: uuid.optional() }) }),
  }),
  async run({ instance: id, document }, context): Promise<ProviderEntry> {
    const { db, user, transaction } = context;
    const { requestId: editedId, ...form } = document.ServiceProvider;
    const key = { serviceProviderId: id };
    const known = await knownVersions(db, await requireProvider(db, user, key));
    const content = await receiveProviderForm(form, known, context);

    return transaction(async (tx) => {
      const provider = await lockProvider(tx, user, key);
      const { currentRequestId, projectId } = provider;
      refuseObstacle(providerObstacle('modify', provider));
      if (editedId && editedId !== currentRequestId) throw new Refusal(ERRORS.outdated);
      if (isDeepStrictEqual(content, await readProviderVersion(tx.db, currentRequestId)))
        throw new Refusal(ERRORS.noChange);
      requireSameEntity(provider, content);
      await requireUsableRing(tx.db, content, known);

      const requestId = await submitProviderVersion(tx, user, { projectId, subjectId: id, content }, provider);
      await advanceProvider(tx, provider, { action: 'modify', requestId });

      const { name } = content.Configuration;
      recordHistory(tx, 'PROVIDER_MODIFIED', { projectId, requestId, subject: name });
      await announceSubmission(tx, { ...provider, name });
      return readProvider(tx.db, user, key);
    });
  },
});

import { PROVIDER_ERRORS } from '@/constants/errors/providers';
import { CERTIFICATE_USES } from '@/constants/providers';
import type { Db } from '@/core/db';
import { Refusal } from '@/core/errors';
import type { Transaction } from '@/core/transaction';
import { nextReminder } from '@/domain/certificates';
import { implementationStatusOf } from '@/domain/implementation-status';
import { nextProviderStanding, type ProviderStanding } from '@/domain/provider-states';
import type { RequestStep } from '@/domain/request-states';
import { certificatesOf } from '@/services/saml/certificates';
import type { ProviderContent } from '@/validation-schemas/provider';
import { closeOpenRequestSql, requireRequest } from '../requests';
import { passOnProviderWords } from '../search-words';

type Locked = ProviderStanding & { id: string; projectId: string };

export async function readProviderVersion(db: Db, requestId: string): Promise<ProviderContent> {
  return (await requireRequest(db, requestId)).content as ProviderContent;
}

export function requireVersionInForce(db: Db, { approvedRequestId }: ProviderStanding): Promise<ProviderContent> {
  if (!approvedRequestId) throw new Refusal(PROVIDER_ERRORS.notInForce);
  return readProviderVersion(db, approvedRequestId);
}

/** A certificate that stays keeps its row, so that a new version does not repeat its reminders. */
async function recordCertificates(db: Db, providerId: string, { Configuration }: ProviderContent): Promise<void> {
  const { targetSystem, EntityDescriptor: entity } = Configuration;
  const certificates = certificatesOf(entity);

  await db.providerCertificate.deleteMany({
    where: { providerId, fingerprint: { notIn: certificates.map(({ fingerprint }) => fingerprint) } },
  });
  for (const { content, fingerprint, subject, expiresAt } of certificates) {
    const uses = CERTIFICATE_USES.filter((use) => entity[use] === content);
    const remindAt = nextReminder(new Date(expiresAt));
    await db.providerCertificate.upsert({
      where: { providerId_fingerprint: { providerId, fingerprint } },
      create: { providerId, targetSystem, fingerprint, uses, subject, expiresAt, remindAt },
      update: { uses },
    });
  }
}

async function recordImplementationStatus(db: Db, projectId: string): Promise<void> {
  const inForce = await db.serviceProvider.findMany({
    where: { projectId, approvedRequestId: { not: null } },
    select: { targetSystem: true },
  });
  const implementationStatus = implementationStatusOf(inForce);
  await db.project.updateMany({ where: { id: projectId }, data: { implementationStatus } });
}

export async function storeProviderStanding(
  { db }: Transaction,
  provider: Locked,
  standing: ProviderStanding,
): Promise<void> {
  const { content, submittedAt } = await requireRequest(db, standing.currentRequestId);
  const { name } = (content as ProviderContent).Configuration;
  await db.serviceProvider.updateMany({ where: { id: provider.id }, data: { ...standing, name, submittedAt } });

  const { approvedRequestId } = standing;
  if (approvedRequestId !== provider.approvedRequestId) {
    if (approvedRequestId) await recordCertificates(db, provider.id, await readProviderVersion(db, approvedRequestId));
    else await db.providerCertificate.deleteMany({ where: { providerId: provider.id } });
    await recordImplementationStatus(db, provider.projectId);
  }
  await passOnProviderWords(db, provider.projectId);
}

/** Takes a locked provider one step along the state table. The caller has checked that the step is allowed. */
export async function advanceProvider(tx: Transaction, provider: Locked, step: RequestStep): Promise<ProviderStanding> {
  await tx.db.$executeRaw(closeOpenRequestSql(tx, provider, step.action));

  const { activationTime } = (await readProviderVersion(tx.db, provider.currentRequestId)).Configuration;
  const waitsUntil = activationTime && new Date(activationTime) > new Date() ? new Date(activationTime) : null;
  const standing = nextProviderStanding(provider, step, waitsUntil);
  await storeProviderStanding(tx, provider, standing);
  return standing;
}

import * as z from 'zod';
import { CERTIFICATE_USES } from '@/constants/providers';
import type { Db } from '@/core/db';
import { fieldRefusal, inputRefusal, Refusal } from '@/core/errors';
import type { Tools } from '@/core/operation';
import type { Transaction } from '@/core/transaction';
import { NOT_A_CERTIFICATE } from '@/domain/certificate-input';
import { certificateProblems } from '@/domain/certificates';
import type { Standing } from '@/domain/request-states';
import { type FieldProblem, targetProblems } from '@/domain/target-rules';
import type { User } from '@/domain/users';
import { aboutProvider, type NamedProvider } from '@/emails/providers/about-provider';
import { requestReceivedMail } from '@/emails/requests/request-received';
import { reviewNeededMail } from '@/emails/requests/review-needed';
import { holdFiles } from '@/services/files/hold';
import { notify } from '@/services/mail/notify';
import { readCertificate } from '@/services/saml/certificates';
import type { Attachment } from '@/validation-schemas/attachment';
import type { ProviderContent } from '@/validation-schemas/provider';
import { holdActiveRing } from '../data-rings';
import { submitVersion } from '../requests';
import { readSharedConfig } from '../shared-config';

// `known` are the versions that the provider already has. What they hold need not pass today's rules again.

async function receiveLogo(logo: Attachment, known: ProviderContent[], { receiveFile }: Tools): Promise<Attachment> {
  const kept = known.find(({ Configuration }) => Configuration.logo?.content === logo.content);
  return kept?.Configuration.logo ?? receiveFile('logo', logo);
}

function isKnownCertificate(content: string, known: ProviderContent[]): boolean {
  return known.some(({ Configuration }) =>
    CERTIFICATE_USES.some((use) => Configuration.EntityDescriptor[use] === content),
  );
}

function refusalFor(problems: FieldProblem[]): Refusal {
  const issues = problems.map(({ path, message }) => ({
    code: 'custom' as const,
    path: ['ServiceProvider', path],
    message,
  }));
  return inputRefusal(new z.ZodError(issues));
}

/** The form as it is stored: checked against what its schema cannot know, with bare certificates and its logo received. */
export async function receiveProviderForm(
  form: ProviderContent,
  known: ProviderContent[],
  tools: Tools,
): Promise<ProviderContent> {
  const content = structuredClone(form);
  const { Configuration } = content;
  const entity = Configuration.EntityDescriptor;
  const config = await readSharedConfig(tools.db);
  const problems = targetProblems(content);

  for (const use of CERTIFICATE_USES.filter((one) => entity[one])) {
    const path = `Configuration.EntityDescriptor.${use}`;
    const certificate = readCertificate(entity[use]);
    entity[use] = certificate?.content ?? entity[use];
    if (isKnownCertificate(entity[use], known)) continue;
    const messages = certificate ? certificateProblems(certificate, config) : [NOT_A_CERTIFICATE];
    if (messages.length > 0) problems.push({ path, message: messages.join(' ') });
  }
  if (problems.length > 0) throw refusalFor(problems);

  Configuration.logo &&= await receiveLogo(Configuration.logo, known, tools);
  return content;
}

export async function requireUsableRing(db: Db, content: ProviderContent, known: ProviderContent[]): Promise<void> {
  const { dataRingType } = content.DataRingProfil;
  if (await holdActiveRing(db, dataRingType)) return;
  if (known.some(({ DataRingProfil }) => DataRingProfil.dataRingType === dataRingType)) return;
  throw fieldRefusal(
    'ServiceProvider.DataRingProfil.dataRingType',
    'Der Datenkranz ist ungültig. Bitte wählen Sie einen anderen aus.',
  );
}

/** Stores a received form as the provider's open version, and returns its id. */
export async function submitProviderVersion(
  tx: Transaction,
  user: User,
  version: { projectId: string; subjectId: string; content: ProviderContent },
  before?: Standing,
): Promise<string> {
  await holdFiles(tx.db, { projectId: version.projectId }, [version.content.Configuration.logo]);
  return submitVersion(tx, { ...version, kind: 'SERVICE_PROVIDER', submittedById: user.id }, before);
}

export async function announceSubmission(tx: Transaction, provider: NamedProvider): Promise<void> {
  const about = aboutProvider(provider);
  const mails = { mail: requestReceivedMail(about), officerMail: reviewNeededMail(about) };
  await notify(tx, 'PROVIDER_SUBMITTED', { projectId: provider.project.projectId, ...mails });
}

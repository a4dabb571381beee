import { X509Certificate } from 'node:crypto';
import { faker } from '@faker-js/faker/locale/de';
import { implementationStatusOf } from '@/domain/implementation-status';
import { providerFormSchema } from '@/validation-schemas/provider';
import example from '../examples/service-provider.json' with { type: 'json' };
import type { Batch } from './batch';
import { type AddedProject, timeWithin } from './projects';
import { addRequest } from './requests';

const EXAMPLE = providerFormSchema.parse(example.details.document.ServiceProvider);
const TARGET_SYSTEMS = [[], ['SANDBOX'], ['SANDBOX', 'PRODUCTION']] as const;

const CERTIFICATES = (['signatureCertificate', 'encryptionCertificate'] as const).map((use) => {
  const certificate = new X509Certificate(Buffer.from(EXAMPLE.Configuration.EntityDescriptor[use], 'base64'));
  const fingerprint = certificate.fingerprint256.replaceAll(':', '').toLowerCase();
  return { uses: [use], fingerprint, subject: certificate.subject, expiresAt: new Date(certificate.validTo) };
});

export function addProviders(batch: Batch, project: AddedProject): void {
  if (!project.approvedPurposes.includes('NEZO')) return;

  for (const targetSystem of faker.helpers.arrayElement(TARGET_SYSTEMS)) {
    const { projectId, url } = project;
    const id = faker.string.uuid();
    const createdAt = timeWithin(project);
    const name = targetSystem === 'SANDBOX' ? `${project.name} (Test)` : project.name;
    const entityId = `${url}/saml/${id.slice(0, 13)}`;
    const EntityDescriptor = {
      ...EXAMPLE.Configuration.EntityDescriptor,
      entityId,
      assertionConsumerUrls: [`${url}/saml/acs`],
      logoutUrl: '',
    };
    const content = {
      ...EXAMPLE,
      Configuration: { ...EXAMPLE.Configuration, name, targetSystem, serviceUrl: url, EntityDescriptor },
    };

    const standing = addRequest(
      batch,
      { ...project, createdAt },
      { kind: 'SERVICE_PROVIDER', projectId, subjectId: id, name, content },
    );
    const status = standing.status === 'DECLINED' ? 'DELETED' : standing.status;
    const projectWords = `${project.name} ${project.owner.organisationName}`;
    batch.service_providers.push({
      ...standing,
      status,
      id,
      projectId,
      targetSystem,
      entityId,
      name,
      projectWords,
      createdAt,
      submittedAt: createdAt,
    });
    if (status !== 'ACCEPTED') continue;

    const provider = { providerId: id, targetSystem, providerWords: `${name} ${entityId} ${projectWords}` };
    batch.provider_certificates.push(...CERTIFICATES.map((certificate) => ({ ...certificate, ...provider })));
  }
}

export function addImplementationStatuses(batch: Batch): void {
  const inForce = batch.service_providers.filter(({ approvedRequestId }) => approvedRequestId);
  for (const project of batch.projects) {
    project.implementationStatus = implementationStatusOf(inForce.filter(({ projectId }) => projectId === project.id));
  }
}

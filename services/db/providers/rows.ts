import type { ProjectRight } from '@/constants/projects';
import type { ProviderStatus, TargetSystem } from '@/constants/providers';
import type { ProjectIds } from '@/constants/routes';
import { getConfig } from '@/core/config';
import { type Sql, sql } from '@/core/db';
import { hasRight, type ProjectView } from '@/domain/project-rights';
import type { ProviderStanding } from '@/domain/provider-states';
import type { User } from '@/domain/users';
import type { Entry } from '@/validation-schemas/lists';
import { projectColumns } from '../projects/rows';
import { type Assignee, assigneeColumn } from '../requests';

/** What a provider tells of its project, with the status and rights that one user sees. */
type ParentProject = ProjectView & ProjectIds & { name: string; organisationName: string };

export interface ProviderRow extends ProviderStanding {
  id: string;
  projectId: string;
  name: string;
  entityId: string;
  targetSystem: TargetSystem;
  createdAt: Date;
  submittedAt: Date;
  certificateExpiresAt: Date | null;
  assignee: Assignee | null;
  project: ParentProject;
}

/** What lists tell of a provider. `GET_SERVICE_PROVIDER` adds the rest of the form. */
export interface ProviderSummary {
  id: string;
  projectId: string;
  projectDocumentId: string;
  project: ParentProject;
  status: ProviderStatus;
  requestId: string;
  /** The version in force. It differs from `requestId` while a change is open or scheduled. */
  approvedRequestId: string | null;
  activatesAt: string | null;
  /** When the first certificate of the version in force expires. */
  certificateExpiresAt: string | null;
  createdAt: string;
  submittedAt: string;
  Configuration: { name: string; targetSystem: TargetSystem; EntityDescriptor: { entityId: string } };
  Transient: { Rights: ProjectRight[]; assignee: Assignee | null; logSearchUrl: string | null };
}

/** The columns of a `ProviderRow`, from `service_providers s`. */
export function providerColumns(user: User): Sql {
  return sql`
    s.id, s.project_id AS "projectId", s.name, s.entity_id AS "entityId", s.target_system AS "targetSystem",
    s.status, s.approved_request_id AS "approvedRequestId", s.scheduled_request_id AS "scheduledRequestId",
    s.open_request_id AS "openRequestId", s.current_request_id AS "currentRequestId",
    s.activates_at AS "activatesAt", s.created_at AS "createdAt", s.submitted_at AS "submittedAt",
    (SELECT min(expires_at) FROM provider_certificates WHERE provider_id = s.id GROUP BY provider_id) AS "certificateExpiresAt",
    ${assigneeColumn(sql`s.open_request_id`, user)} AS assignee,
    (SELECT json_build_object(
        'projectId', seen."projectId", 'documentId', seen."documentId", 'name', seen.name, 'status', seen.status,
        'organisationName', seen."organisationName", 'wechselantragsId', seen."wechselantragsId",
        'Transient', json_build_object('Rights', seen.rights))
      FROM (SELECT ${projectColumns(user)} FROM projects p WHERE p.id = s.project_id) seen) AS project`;
}

function logSearchUrlOf({ targetSystem, entityId, project }: ProviderRow): string | null {
  const address = getConfig()[`LOG_SEARCH_${targetSystem}_URL`];
  if (!address || !hasRight(project, 'CASE_OFFICER')) return null;
  const url = new URL(address);
  url.searchParams.set('entityId', entityId);
  return url.href;
}

export function toProviderSummary(row: ProviderRow): ProviderSummary {
  const { id, projectId, project, status, approvedRequestId, name, targetSystem, entityId, assignee } = row;
  return {
    id,
    projectId,
    projectDocumentId: project.documentId,
    project,
    status,
    requestId: row.currentRequestId,
    approvedRequestId,
    activatesAt: row.activatesAt?.toISOString() ?? null,
    certificateExpiresAt: row.certificateExpiresAt?.toISOString() ?? null,
    createdAt: row.createdAt.toISOString(),
    submittedAt: row.submittedAt.toISOString(),
    Configuration: { name, targetSystem, EntityDescriptor: { entityId } },
    Transient: { Rights: project.Transient.Rights, assignee, logSearchUrl: logSearchUrlOf(row) },
  };
}

export interface ListedProvider {
  ServiceProvider: ProviderSummary;
}

export function toProviderEntry(row: ProviderRow): Entry<ListedProvider> {
  return { documentId: row.id, document: { ServiceProvider: toProviderSummary(row) } };
}

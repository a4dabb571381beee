import type { ProjectRight, ProjectStatus, Purpose } from '@/constants/projects';
import type { ProjectIds } from '@/constants/routes';
import { sql, type Sql } from '@/core/db';
import { isOfficer, type User } from '@/domain/users';
import type { Entry } from '@/validation-schemas/lists';
import type { ProjectContent } from '@/validation-schemas/project';
import { type Assignee, assigneeColumn } from '../requests';

/** What lists and exports need of a project, with the status and rights that one user sees. */
export interface ListedProjectRow extends ProjectIds {
  status: ProjectStatus;
  rights: ProjectRight[];
  wechselantragsId: string | null;
  approvedRequestId: string | null;
  currentRequestId: string;
  name: string;
  url: string;
  organisationName: string;
  ownerName: string;
  ownerEmail: string;
  purposes: Purpose[];
  mailingList: string;
  assignee: Assignee | null;
  createdAt: Date;
  submittedAt: Date;
}

export interface ProjectRow extends ListedProjectRow {
  ownerId: string;
  openRequestId: string | null;
  approvedPurposes: Purpose[];
}

export type ProjectRowWithForm = ProjectRow & { content: ProjectContent };

/** What lists tell of a project. `GET_PROJECT` adds the rest of the form. */
export interface ProjectSummary extends ProjectIds {
  requestId: string;
  /** The version in force. It differs from `requestId` while a change is open. */
  approvedRequestId: string | null;
  status: ProjectStatus;
  createdAt: string;
  submittedAt: string;
  wechselantragsId: string | null;
  verteileradresse: string;
  Specification: { Description: { name: string; url: string }; PurposeOfUsage: { method: Purpose[] } };
  Responsibilities: { Applicant: { ApplicantFullName: string; PrefillData: { organisationName: string } } };
  Transient: { Rights: ProjectRight[]; assignee: Assignee | null };
}

/** The ids of the projects that the user works on, as an array that a query computes once. */
function staffedProjectIds(user: User): Sql {
  return sql`ARRAY(SELECT staffed_projects(${user.id}))`;
}

/** Whether the user owns or works on project `p`. */
export function isMemberSql(user: User): Sql {
  return sql`(p.owner_id = ${user.id} OR p.id = ANY(${staffedProjectIds(user)}))`;
}

/** Whether a successor has applied for project `p`, and the user is in the team that still has it. */
function isInOldTeam(user: User): Sql {
  return sql`p.successor_id <> ${user.id} AND ${isMemberSql(user)}`;
}

/** While a successor's request is open, the project is "in review" for the old team. */
export function statusSeenBy(user: User): Sql {
  return sql`CASE WHEN ${isInOldTeam(user)} THEN 'VV_IN_REVIEW' ELSE p.status END`;
}

/** The old team keeps seeing the approved version. The successor and the officers see the request. */
export function versionSeenBy(user: User): Sql {
  return sql`CASE WHEN p.successor_id IS NULL OR ${isInOldTeam(user)} THEN p.current_request_id ELSE p.open_request_id END`;
}

/** The user's rights in project `p`, as an array. */
export function rightsOf(user: User): Sql {
  return sql`array_remove(ARRAY[
    CASE WHEN p.owner_id = ${user.id} THEN 'PROJECT_OWNER' END,
    CASE WHEN p.successor_id = ${user.id} THEN 'PROJECT_SUCCESSOR' END,
    CASE WHEN p.id = ANY(${staffedProjectIds(user)}) THEN 'PROJECT_STAFF' END,
    CASE WHEN ${isOfficer(user)} THEN 'CASE_OFFICER' END
  ], NULL)`;
}

/** The columns of a `ListedProjectRow`, from `projects p`. */
export function listedProjectColumns(user: User): Sql {
  return sql`
    p.id AS "projectId", p.document_id::text AS "documentId", ${statusSeenBy(user)} AS status,
    ${rightsOf(user)} AS rights, p.owner_change_id AS "wechselantragsId",
    p.approved_request_id AS "approvedRequestId", ${versionSeenBy(user)} AS "currentRequestId",
    p.name, p.url, p.organisation_name AS "organisationName", p.owner_name AS "ownerName",
    p.owner_email AS "ownerEmail", p.purposes, p.mailing_list AS "mailingList",
    ${assigneeColumn(sql`p.open_request_id`, user)} AS assignee,
    p.created_at AS "createdAt", p.submitted_at AS "submittedAt"`;
}

/** The columns of a `ProjectRow`, from `projects p`. */
export function projectColumns(user: User): Sql {
  return sql`${listedProjectColumns(user)},
    p.owner_id AS "ownerId", p.open_request_id AS "openRequestId", p.approved_purposes AS "approvedPurposes"`;
}

export function toProjectSummary(row: ListedProjectRow): ProjectSummary {
  return {
    projectId: row.projectId,
    documentId: row.documentId,
    requestId: row.currentRequestId,
    approvedRequestId: row.approvedRequestId,
    status: row.status,
    createdAt: row.createdAt.toISOString(),
    submittedAt: row.submittedAt.toISOString(),
    wechselantragsId: row.wechselantragsId,
    verteileradresse: row.mailingList,
    Specification: { Description: { name: row.name, url: row.url }, PurposeOfUsage: { method: row.purposes } },
    Responsibilities: {
      Applicant: { ApplicantFullName: row.ownerName, PrefillData: { organisationName: row.organisationName } },
    },
    Transient: { Rights: row.rights, assignee: row.assignee },
  };
}

export function toProjectEntry(row: ListedProjectRow): Entry<{ Project: ProjectSummary }> {
  return { documentId: row.documentId, document: { Project: toProjectSummary(row) } };
}

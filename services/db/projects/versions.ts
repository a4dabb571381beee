import { type Db, sql, type Sql } from '@/core/db';
import type { Transaction } from '@/core/transaction';
import { nextStanding, type RequestStep, type Standing } from '@/domain/request-states';
import type { User } from '@/domain/users';
import type { Project } from '@/prisma/client/client';
import { ADDRESS_BOOK, type AddressBook } from '@/services/mail/address-book';
import type { ProjectContent } from '@/validation-schemas/project';
import { closeOpenRequestSql, requireRequest } from '../requests';
import { passOnProjectWords } from '../search-words';
import { projectColumns, type ProjectRow, type ProjectRowWithForm } from './rows';

type ListColumns = Pick<Project, 'name' | 'url' | 'organisationName' | 'ownerName' | 'ownerEmail' | 'purposes'>;

/** What a statement that writes a project returns: all that the change's mail and its answer need. */
export type WrittenProject = ProjectRowWithForm & { addressBook: AddressBook };

/** The columns of a `WrittenProject`, from its new row `p` and its current `version`. */
export function writtenProjectColumns(user: User): Sql {
  return sql`${projectColumns(user)}, version.content, ${ADDRESS_BOOK} AS "addressBook"`;
}

/** What the project's row repeats of its current version, for lists to search, filter and sort by. */
export function listColumnsOf({ Specification, Responsibilities: { Applicant } }: ProjectContent): ListColumns {
  return {
    name: Specification.Description.name,
    url: Specification.Description.url,
    purposes: Specification.PurposeOfUsage.method,
    organisationName: Applicant.PrefillData.organisationName,
    ownerName: `${Applicant.firstName} ${Applicant.lastName}`,
    ownerEmail: Applicant.email,
  };
}

/** Makes lists and searches go by that version of the project. */
export async function storeListColumns(db: Db, projectId: string, requestId: string): Promise<ListColumns> {
  const { content, submittedAt } = await requireRequest(db, requestId);
  const columns = listColumnsOf(content as ProjectContent);
  await db.project.updateMany({ where: { id: projectId }, data: { ...columns, submittedAt } });
  await passOnProjectWords(db, projectId, columns);
  return columns;
}

/** Invitations repeat the approved name, for the officers' overviews to search and sort by. */
export async function passOnApprovedName(db: Db, projectId: string, projectName: string): Promise<void> {
  await db.invitation.updateMany({ where: { projectId }, data: { projectName } });
}

function approvedPurposesAfter(step: RequestStep, standing: Standing): Sql {
  if (step.action === 'approve') return sql`purposes`;
  return standing.approvedRequestId ? sql`approved_purposes` : sql`'{}'`;
}

/** Takes a locked project one step along the state table. The caller has checked that the step is allowed. */
export async function advanceProject(
  tx: Transaction,
  user: User,
  project: ProjectRow,
  step: RequestStep,
): Promise<WrittenProject> {
  const standing = nextStanding(project, step, 'DECLINED');
  if (standing.currentRequestId !== project.currentRequestId) {
    await storeListColumns(tx.db, project.projectId, standing.currentRequestId);
  }

  const [advanced] = await tx.db.$queryRaw<[WrittenProject]>`
    WITH closed AS (${closeOpenRequestSql(tx, project, step.action)}),
    p AS (
      UPDATE projects SET status = ${standing.status}, approved_request_id = ${standing.approvedRequestId},
        open_request_id = ${standing.openRequestId}, current_request_id = ${standing.currentRequestId},
        approved_purposes = ${approvedPurposesAfter(step, standing)}
      WHERE id = ${project.projectId} RETURNING *)
    SELECT ${writtenProjectColumns(user)} FROM p JOIN requests version ON version.id = p.current_request_id`;
  if (step.action === 'approve' && project.approvedRequestId) {
    await passOnApprovedName(tx.db, project.projectId, advanced.name);
  }
  return advanced;
}

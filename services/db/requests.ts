import * as z from 'zod';
import { ERRORS } from '@/constants/errors/general';
import { REQUEST_ERRORS } from '@/constants/errors/requests';
import { type Db, sql, type Sql } from '@/core/db';
import { Refusal } from '@/core/errors';
import type { Transaction } from '@/core/transaction';
import type { RequestAction, Standing } from '@/domain/request-states';
import { isOfficer, type User } from '@/domain/users';
import type { Prisma, Request, RequestState } from '@/prisma/client/client';
import { formatDateTime } from '@/utils/dates';
import type { Filter } from './lists/definition';
import { filterBy } from './lists/filters';

/** The officer who has taken an open request. */
export interface Assignee {
  name: string;
  isMe: boolean;
}

interface Submission extends Pick<Request, 'kind' | 'projectId' | 'subjectId' | 'submittedById'> {
  content: Prisma.InputJsonValue;
}

const OUTCOMES: Partial<Record<RequestAction, RequestState>> = {
  approve: 'APPROVED',
  reject: 'REJECTED',
  withdraw: 'WITHDRAWN',
  revoke: 'WITHDRAWN',
};

const OUTCOME_WORDS: Record<RequestState, string> = {
  OPEN: 'bearbeitet',
  APPROVED: 'genehmigt',
  REJECTED: 'abgelehnt',
  WITHDRAWN: 'zurückgezogen',
  REPLACED: 'durch eine neue Fassung ersetzt',
};

function closeRequestSql({ actor }: Transaction, id: string, state: RequestState): Sql {
  return sql`
    UPDATE requests SET state = ${state}, closed_at = ${new Date()}, closed_by_id = ${actor?.id ?? null}
    WHERE id = ${id} RETURNING assignee_id AS "assigneeId"`;
}

/** Stores a new version and returns its id. It replaces the open one, and stays with the officer who had that. */
export async function submitVersion(tx: Transaction, submission: Submission, before?: Standing): Promise<string> {
  const [replaced] = before?.openRequestId
    ? await tx.db.$queryRaw<Pick<Request, 'assigneeId'>[]>(closeRequestSql(tx, before.openRequestId, 'REPLACED'))
    : [];
  const { id } = await tx.db.request.create({
    data: {
      ...submission,
      previousId: before?.currentRequestId,
      baseId: before?.approvedRequestId,
      assigneeId: replaced?.assigneeId,
    },
    select: { id: true },
  });
  return id;
}

/** Records how the open request ended. If the action does not end it, the statement does nothing. */
export function closeOpenRequestSql(tx: Transaction, subject: Standing, action: RequestAction): Sql {
  const outcome = OUTCOMES[action];
  return subject.openRequestId && outcome ? closeRequestSql(tx, subject.openRequestId, outcome) : sql`SELECT`;
}

/** Refuses unless the version that the caller saw is still the open one, and tells what became of it. */
export async function requireStillOpen(db: Db, subjectId: string, subject: Standing, requestId: string): Promise<void> {
  if (subject.openRequestId === requestId) return;

  const seen = await db.request.findUnique({ where: { id: requestId, subjectId }, include: { closedBy: true } });
  if (!seen?.closedAt || !seen.closedBy) throw new Refusal(REQUEST_ERRORS.notOpen);

  const what = `am ${formatDateTime(seen.closedAt)} Uhr von ${seen.closedBy.name} ${OUTCOME_WORDS[seen.state]}`;
  throw new Refusal(REQUEST_ERRORS.notOpen, `Dieser Antrag wurde bereits ${what}.`);
}

export async function requireRequest(db: Db, requestId: string): Promise<Request> {
  const request = await db.request.findUnique({ where: { id: requestId } });
  if (!request) throw new Refusal(ERRORS.notFound);
  return request;
}

/** The `Assignee` of an open request as JSON. Only officers learn of it. */
export function assigneeColumn(openRequestId: Sql, user: User): Sql {
  if (!isOfficer(user)) return sql`NULL::json`;
  return sql`(
    SELECT json_build_object('name', u.name, 'isMe', u.id = ${user.id})
    FROM users u WHERE u.id = (SELECT r.assignee_id FROM requests r WHERE r.id = ${openRequestId}))`;
}

const assigneeChoice = z.enum(['ME', 'NOBODY']);

/** Filters a queue by who has taken the open request. */
export function assigneeFilter(openRequestId: Sql, officer: User): Filter {
  const open = sql`SELECT FROM requests WHERE id = ${openRequestId} AND state = 'OPEN'`;
  return filterBy(assigneeChoice, (choice) =>
    choice === 'ME'
      ? sql`EXISTS (${open} AND assignee_id = ${officer.id})`
      : sql`NOT EXISTS (${open} AND assignee_id IS NOT NULL)`,
  );
}

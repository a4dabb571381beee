import { HISTORY_LABELS } from '@/constants/history';
import { sql } from '@/core/db';
import type { Transaction } from '@/core/transaction';
import { successorName } from '@/domain/owner-change';
import { nextStanding } from '@/domain/request-states';
import { changeApprovedMail, changeEndedMail } from '@/emails/people/owner-change-mails';
import { notify } from '@/services/mail/notify';
import { recordHistory } from '../history';
import { passOnApprovedName, storeListColumns } from '../projects/versions';
import { closeOpenRequestSql } from '../requests';
import { findChanges, type OwnerChangeRow } from './rows';

// The caller of each of these holds the project's lock.

type Failure = 'OWNER_CHANGE_REJECTED' | 'OWNER_CHANGE_REVOKED' | 'OWNER_CHANGE_EXPIRED';

/** Makes the project ACCEPTED again, and settles the successor's request if there is one. */
async function close(tx: Transaction, projectId: string, action: 'approve' | 'reject' | 'withdraw'): Promise<void> {
  const project = await tx.db.project.findUniqueOrThrow({ where: { id: projectId } });
  const currentRequestId = project.openRequestId ?? project.currentRequestId;
  const standing = nextStanding({ ...project, currentRequestId }, { action }, 'DECLINED');
  const { name, purposes } = await storeListColumns(tx.db, projectId, standing.currentRequestId);

  await tx.db.$executeRaw(closeOpenRequestSql(tx, project, action));
  await tx.db.project.updateMany({
    where: { id: projectId },
    data: { ...standing, approvedPurposes: purposes, ownerChangeId: null, successorId: null },
  });
  await passOnApprovedName(tx.db, projectId, name);
  await tx.db.ownerChange.delete({ where: { projectId } });
}

/** Hands the project to the successor. */
export async function completeChange(tx: Transaction, change: OwnerChangeRow, message: string): Promise<void> {
  const { projectId } = change;
  recordHistory(tx, 'OWNER_CHANGE_APPROVED', { projectId, subject: successorName(change), note: message });
  // First, while the project's addresses are still those of the old owner.
  const mail = changeApprovedMail(change, message);
  await notify(tx, 'OWNER_CHANGE_APPROVED', { projectId, mail, invitee: { address: change.email, mail } });

  await tx.db.$executeRaw`UPDATE projects SET owner_id = successor_id WHERE id = ${projectId}`;
  // An owner cannot be their own staff.
  await tx.db.invitation.updateMany({
    where: { projectId, kind: 'STAFF', userId: change.successorId },
    data: { status: 'REVOKED' },
  });
  await close(tx, projectId, 'approve');
}

/** Ends a change and leaves the old owner in place. */
export async function abandonChange(
  tx: Transaction,
  change: OwnerChangeRow,
  failure: Failure,
  reason = '',
): Promise<void> {
  const { projectId } = change;
  await close(tx, projectId, failure === 'OWNER_CHANGE_REJECTED' ? 'reject' : 'withdraw');

  recordHistory(tx, failure, { projectId, subject: successorName(change), note: reason });
  const mail = changeEndedMail(change, HISTORY_LABELS[failure], reason);
  await notify(tx, 'OWNER_CHANGE_ENDED', { projectId, mail, invitee: { address: change.email, mail } });
}

/** Ends the project's change if this former staff member is its successor. */
export async function abandonChangeTo(tx: Transaction, projectId: string, userId: string | null): Promise<void> {
  const [change] = await findChanges(tx.db, sql`c.project_id = ${projectId} AND c.successor_id = ${userId}`);
  if (change) await abandonChange(tx, change, 'OWNER_CHANGE_REVOKED', 'Der Nachfolger ist kein Mitarbeiter mehr.');
}

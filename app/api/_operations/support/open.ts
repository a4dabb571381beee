import { subSeconds } from 'date-fns';
import { SUPPORT_ERRORS } from '@/constants/errors/support';
import { REPEAT_SECONDS } from '@/constants/limits';
import { Refusal } from '@/core/errors';
import { defineOperation } from '@/core/operation';
import type { Transaction } from '@/core/transaction';
import { mayAskAbout } from '@/domain/support-cases';
import type { User } from '@/domain/users';
import { answerNeededMail } from '@/emails/support/answer-needed';
import { caseReceivedMail } from '@/emails/support/case-received';
import { recordHistory } from '@/services/db/history';
import { lockProject, requireRight } from '@/services/db/projects/access';
import { countUse } from '@/services/db/rate-limits';
import { projectWordsOf } from '@/services/db/search-words';
import { attachFiles, withStoredId } from '@/services/db/support/attachments';
import { type Case, readCase } from '@/services/db/support/document';
import { notify } from '@/services/mail/notify';
import { projectIdSchema } from '@/validation-schemas/project';
import { type CaseContent, newCaseSchema } from '@/validation-schemas/support-case';

async function storeCase(tx: Transaction, user: User, projectId: string, content: CaseContent): Promise<number> {
  const { Category: category, EntityId: entityId, Summary: summary } = content.Basis;
  const project = await lockProject(tx, user, { projectId });
  requireRight(project, 'PROJECT_OWNER', 'PROJECT_STAFF');
  if (!mayAskAbout(category, project)) throw new Refusal(SUPPORT_ERRORS.testDataNotAvailable);

  const asked = { projectId, category, entityId, summary, description: content.Description, openedById: user.id };
  const createdAt = { gt: subSeconds(new Date(), REPEAT_SECONDS) };
  const repeated = await tx.db.supportCase.findFirst({ where: { ...asked, status: 'NEW', createdAt } });
  if (repeated) return repeated.id;

  await countUse(tx.db, user, 'supportCases');
  const projectWords = projectWordsOf(project);
  const opened = { ...(await tx.db.supportCase.create({ data: { ...asked, projectWords } })), project };
  await attachFiles(tx.db, opened, content.attachments);

  recordHistory(tx, 'SUPPORT_CASE_OPENED', { projectId, subject: summary });
  await notify(tx, 'SUPPORT_CASE_OPENED', {
    projectId,
    mail: caseReceivedMail(opened),
    officerMail: answerNeededMail(opened),
  });
  return opened.id;
}

export const openCase = defineOperation({
  summary: 'Opens a support case for a project.',
  allow: ['applicant'],
  input: projectIdSchema.extend({ Case: newCaseSchema }),
  async run({ projectId, Case: content }, { user, transaction, receiveFile }): Promise<{ Case: Case }> {
    const attachments: CaseContent['attachments'] = [];
    for (const sent of content.attachments)
      attachments.push(await receiveFile('supportAttachment', withStoredId(sent)));

    return transaction(async (tx) => {
      const id = await storeCase(tx, user, projectId, { ...content, attachments });
      return readCase(tx.db, user, { projectId, caseId: String(id) });
    });
  },
});

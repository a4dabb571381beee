import { onTestFinished } from 'vitest';
import { getDb } from '@/core/db';

/** Until the test ends, each new row of these tables tells in `tx` which transaction wrote it. */
export async function markTransactions(): Promise<void> {
  for (const table of ['history_entries', 'mails', 'requests']) {
    await getDb().$executeRawUnsafe(`ALTER TABLE ${table} ADD tx text DEFAULT pg_current_xact_id()::text`);
    onTestFinished(async () => void (await getDb().$executeRawUnsafe(`ALTER TABLE ${table} DROP tx`)));
  }
}

const SUBJECTS = `(
  SELECT id, status = 'DECLINED' AS has_ended, approved_request_id, NULL::uuid AS scheduled_request_id, open_request_id
  FROM projects UNION ALL
  SELECT id, status = 'DELETED', approved_request_id, scheduled_request_id, open_request_id FROM service_providers)`;

/** The projects that have not exactly one history entry of these types for each of these rows. */
function unrecorded(rows: string, types: string): string {
  return `SELECT FROM projects p WHERE (SELECT count(*) FROM ${rows} AND project_id = p.id)
    <> (SELECT count(*) FROM history_entries WHERE type ~ '^(${types})$' AND project_id = p.id)`;
}

/** Each rule with the query for what breaks it. */
const RULES = {
  'the version approved last is in force or scheduled': `
    SELECT FROM ${SUBJECTS} s WHERE coalesce(scheduled_request_id, approved_request_id) IS DISTINCT FROM (
      SELECT id FROM requests WHERE subject_id = s.id AND state = 'APPROVED' AND NOT has_ended
      ORDER BY submitted_at DESC LIMIT 1)`,
  'a scheduled version comes into force no sooner than its time': `
    SELECT FROM service_providers s JOIN requests r ON r.id = s.approved_request_id
    WHERE (content #>> '{Configuration,activationTime}')::timestamptz > (SELECT max(created_at) FROM history_entries)`,
  'an open request is the open one of its subject': `
    SELECT FROM requests r JOIN ${SUBJECTS} s ON s.id = r.subject_id
    WHERE (r.state = 'OPEN') <> (r.id IS NOT DISTINCT FROM s.open_request_id)`,

  'a version is written with its history entry': 'SELECT tx FROM requests EXCEPT SELECT tx FROM history_entries',
  'a history entry is written with its mails': `
    SELECT tx FROM history_entries WHERE type NOT IN ('PROJECT_DELETED', 'MAILING_LIST_CHANGED', 'CONTENT_PUBLISHED')
    EXCEPT SELECT tx FROM mails`,
  'a mail is written with its history entry, unless it is an answer from support': `
    SELECT tx FROM mails WHERE subject NOT LIKE '%Antwort%' EXCEPT SELECT tx FROM history_entries`,
  'an address gets one mail per event': 'SELECT FROM mails GROUP BY tx, lower(recipient), text HAVING count(*) > 1',

  'a version is approved once': unrecorded(`requests WHERE state = 'APPROVED'`, '(PRO.*|OWNER.*)_APPROVED'),
  'a version is rejected once': unrecorded(`requests WHERE state = 'REJECTED'`, '.*_REJECTED'),
  'a case is closed once': unrecorded(`support_cases WHERE status = 'CLOSED'`, 'SUPPORT_CASE_CLOSED'),
  'a double click makes one comment': 'SELECT FROM support_comments GROUP BY case_id, text HAVING count(*) > 1',
  'a double click makes one note': 'SELECT FROM request_notes GROUP BY request_id, text HAVING count(*) > 1',

  'an entityId is unique per target system': `
    SELECT FROM service_providers WHERE status <> 'DELETED' GROUP BY target_system, entity_id HAVING count(*) > 1`,
  'a project keeps to its limits of providers': `
    SELECT FROM service_providers, shared_limits WHERE status <> 'DELETED' GROUP BY project_id, target_system
    HAVING count(*) > CASE target_system WHEN 'PRODUCTION' THEN 2 ELSE min(sandbox_providers) END`,
  'a case has at most five files': 'SELECT FROM support_attachments GROUP BY case_id HAVING count(*) > 5',
  'one version of a page is published': `
    SELECT FROM cms_versions GROUP BY model HAVING count(*) FILTER (WHERE status = 'PUBLISHED') <> 1`,
  'an infected file is not stored': `SELECT FROM files WHERE name = 'virus.txt'`,

  'a revoked project has no providers and no rights': `
    SELECT FROM projects WHERE status = 'DECLINED' AND id IN (
      SELECT project_id FROM service_providers WHERE status <> 'DELETED'
      UNION SELECT project_id FROM invitations WHERE status <> 'REVOKED')`,
  'an owner is not their own staff': `
    SELECT FROM projects p JOIN invitations i ON i.project_id = p.id AND i.user_id = p.owner_id
    WHERE i.kind = 'STAFF' AND i.status <> 'REVOKED'`,
  "a project's status follows its change of owner": `
    SELECT FROM projects p LEFT JOIN owner_changes c ON c.project_id = p.id
    WHERE (p.status = 'VV_IN_TRANSITION') <> (c.status <> 'REQUEST_SENT' IS TRUE)
      OR (p.successor_id IS NOT NULL) <> (c.status = 'REQUEST_SENT' IS TRUE)`,

  'providers, certificates and cases are found by their project as it is now': `
    SELECT FROM projects p JOIN (
      SELECT project_id, search_text FROM support_cases UNION ALL SELECT project_id, search_text FROM service_providers
      UNION ALL SELECT project_id, c.search_text FROM provider_certificates c JOIN service_providers s ON s.id = provider_id
    ) part ON project_id = p.id WHERE strpos(part.search_text, search_words(p.name, p.organisation_name)) = 0`,
  "a project's slice of the statistics follows its providers in force": `
    SELECT FROM projects p LEFT JOIN service_providers s ON project_id = p.id AND s.approved_request_id IS NOT NULL
    GROUP BY p.id HAVING implementation_status::text <> CASE bool_or(target_system = 'PRODUCTION')
      WHEN true THEN 'inProduction' WHEN false THEN 'inTest' ELSE 'withoutServiceProvider' END`,
};

export async function brokenRules(): Promise<string[]> {
  const checks = Object.values(RULES).map((query) => `EXISTS (${query})`);
  const [{ broken }] = await getDb().$queryRawUnsafe<[{ broken: boolean[] }]>(`SELECT ARRAY[${checks.join()}] broken`);
  return Object.keys(RULES).filter((_rule, index) => broken[index]);
}

interface Version {
  id: string;
  subjectId: string;
  contentHash: string;
  /** As PostgreSQL itself reads the stored time. */
  submittedAtMs: number;
  isInForce: boolean;
  hasSubjectEnded: boolean;
}

/** Every version of every project and provider. */
export function readVersions(): Promise<Version[]> {
  return getDb().$queryRawUnsafe(`
    SELECT r.id, s.id AS "subjectId", md5(content::text) AS "contentHash",
      (extract(epoch FROM submitted_at) * 1000)::float8 AS "submittedAtMs",
      r.id IS NOT DISTINCT FROM approved_request_id AS "isInForce", has_ended AS "hasSubjectEnded"
    FROM requests r JOIN ${SUBJECTS} s ON s.id = r.subject_id`);
}

import { IMPLEMENTATION_LABELS, type ImplementationStatus } from '@/constants/statistics';
import { type Db, sql } from '@/core/db';
import type { User } from '@/domain/users';
import type { Sheet } from '@/services/files/spreadsheet';
import type { ProjectContent } from '@/validation-schemas/project';
import type { ListDefinition } from '../lists/definition';
import { choiceFilter } from '../lists/filters';
import { allProjects } from '../projects/lists';
import type { ListedProjectRow } from '../projects/rows';
import { PROJECT_SHEET } from '../projects/sheet';

export interface Implementation {
  implementationStatus: ImplementationStatus;
  /** How many of the project's providers are in force in each target system. */
  productionProviders: number;
  sandboxProviders: number;
}

export interface NezoProjectRow extends ListedProjectRow, Implementation {
  address: ProjectContent['Responsibilities']['Applicant']['PrefillData'];
}

const IS_APPROVED_FOR_NEZO = sql`'NEZO' = ANY(p.approved_purposes)`;

const COUNT_IN_FORCE = sql`
  SELECT count(*)::int FROM service_providers WHERE project_id = p.id AND approved_request_id IS NOT NULL`;

export async function countNezoProjects(db: Db): Promise<Record<ImplementationStatus, number>> {
  const [{ counts }] = await db.$queryRaw<[{ counts: Record<ImplementationStatus, number> }]>`
    SELECT json_object_agg(
      slice, (SELECT count(*) FROM projects p WHERE ${IS_APPROVED_FOR_NEZO} AND p.implementation_status = slice)
    ) AS counts FROM unnest(enum_range(NULL::implementation_status)) AS slice`;
  return counts;
}

/** The projects that `countNezoProjects` counts. */
export function nezoProjects(officer: User): ListDefinition {
  const list = allProjects(officer);
  return {
    ...list,
    columns: sql`${list.columns}, p.implementation_status AS "implementationStatus",
      (${COUNT_IN_FORCE} AND target_system = 'PRODUCTION') AS "productionProviders",
      (${COUNT_IN_FORCE} AND target_system = 'SANDBOX') AS "sandboxProviders",
      (SELECT content #> '{Responsibilities,Applicant,PrefillData}'
        FROM requests WHERE id = p.approved_request_id) AS address`,
    scope: IS_APPROVED_FOR_NEZO,
    filters: {
      ...list.filters,
      'Project.implementationStatus': choiceFilter(sql`p.implementation_status`, IMPLEMENTATION_LABELS),
    },
  };
}

export const NEZO_PROJECT_SHEET: Sheet<NezoProjectRow> = {
  title: 'Genehmigte NEZO-Vorhaben',
  columns: [
    ...PROJECT_SHEET.columns,
    { header: 'Umsetzungsstand', width: 23, value: (row) => IMPLEMENTATION_LABELS[row.implementationStatus] },
    { header: 'Service Provider in Produktion', width: 32, value: (row) => row.productionProviders },
    { header: 'Service Provider im Test', width: 27, value: (row) => row.sandboxProviders },
    { header: 'Straße', width: 29, value: (row) => row.address.street },
    { header: 'Hausnummer', width: 15, value: (row) => row.address.houseNumber },
    { header: 'Postleitzahl', width: 15, value: (row) => row.address.zipCode },
    { header: 'Ort', width: 24, value: (row) => row.address.city },
  ],
};

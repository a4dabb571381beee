CREATE TYPE implementation_status AS ENUM ('inProduction', 'inTest', 'withoutServiceProvider');

-- A project repeats how far its providers in force have come, so that the statistics count without a join.
ALTER TABLE projects ADD implementation_status implementation_status NOT NULL DEFAULT 'withoutServiceProvider';

DROP INDEX projects_approved_nezo_idx;
CREATE INDEX projects_approved_nezo_idx ON projects (status, document_id) WHERE 'NEZO' = ANY(approved_purposes);
CREATE INDEX projects_implementation_idx ON projects (implementation_status) WHERE 'NEZO' = ANY(approved_purposes);

WITH in_force AS (
  SELECT project_id, bool_or(target_system = 'PRODUCTION') AS is_in_production
  FROM service_providers WHERE approved_request_id IS NOT NULL GROUP BY project_id)
UPDATE projects SET implementation_status = CASE WHEN is_in_production THEN 'inProduction' ELSE 'inTest' END::implementation_status
FROM in_force WHERE id = project_id;

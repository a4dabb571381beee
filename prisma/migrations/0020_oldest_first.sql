-- What still waits is recent. To show the oldest of it first, a list would walk past everything that is settled.
CREATE INDEX projects_open_by_date_idx ON projects (created_at, document_id)
  WHERE status IN ('WAITING_FOR_ACCEPTANCE', 'PLEASE_AMEND_INFORMATION');
CREATE INDEX service_providers_open_by_date_idx ON service_providers (created_at, id)
  WHERE status IN ('WAITING_FOR_ACCEPTANCE', 'PLEASE_AMEND_INFORMATION');
CREATE INDEX ON support_cases (status, created_at, id);

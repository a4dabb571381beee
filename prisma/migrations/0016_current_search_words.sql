-- From here on, these words follow every change of the project's name or organisation.
UPDATE support_cases SET project_words = concat_ws(' ', p.name, p.organisation_name)
FROM projects p WHERE p.id = project_id AND project_words <> concat_ws(' ', p.name, p.organisation_name);

UPDATE service_providers SET project_words = concat_ws(' ', p.name, p.organisation_name)
FROM projects p WHERE p.id = project_id AND project_words <> concat_ws(' ', p.name, p.organisation_name);

UPDATE provider_certificates SET provider_words = concat_ws(' ', s.name, s.entity_id, s.project_words)
FROM service_providers s WHERE s.id = provider_id AND provider_words <> concat_ws(' ', s.name, s.entity_id, s.project_words);

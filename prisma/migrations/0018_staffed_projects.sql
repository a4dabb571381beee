-- A list of projects asks for these up to three times. Inside a function, the lookup is planned once per connection and
-- not anew with every list.
CREATE FUNCTION staffed_projects(staff_id uuid) RETURNS SETOF uuid
LANGUAGE plpgsql STABLE PARALLEL SAFE ROWS 10 AS $$
BEGIN
  RETURN QUERY SELECT project_id FROM invitations WHERE user_id = staff_id AND kind = 'STAFF' AND status = 'ACTIVE';
END
$$;

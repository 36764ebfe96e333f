-- A month's statements read neither the agreements that ended before it nor the applications with no exemption.
CREATE INDEX ON agreements (facility_id, greatest(terms ->> 'endDate', last_signed_terms ->> 'endDate'));
DROP INDEX agreements_facility_id_idx;
CREATE INDEX ON contribution_applications (facility_id) WHERE (decision ->> 'isExempt')::boolean;

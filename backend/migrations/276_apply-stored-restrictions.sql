-- SQL cannot compare names as checkPickup does, so a job links the remaining restrictions of release 1 to their guardian.
SELECT enqueue_jobs(
  'applyStoredRestrictions', facility_id,
  array_agg(json_build_object('facilityId', facility_id, 'managerId', managers.id, 'childId', child_id)),
  'applyStoredRestrictions')
FROM (SELECT DISTINCT facility_id, child_id FROM pickup_restrictions) AS restricted_children
JOIN (
  SELECT DISTINCT ON (facility_id) facility_id, id FROM users
  WHERE role = 'manager' AND status = 'active' ORDER BY facility_id, id) AS managers USING (facility_id)
GROUP BY facility_id;

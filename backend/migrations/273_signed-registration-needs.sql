-- Release 1 applied a registration's allergies and diets only at its acceptance. They now apply at the signature.
SELECT enqueue_jobs(
  'applySignedRegistration', registrations.facility_id,
  array_agg(json_build_object(
    'facilityId', registrations.facility_id, 'guardianId', guardian_id, 'documentId', document_id)),
  'applySignedRegistration')
FROM registrations JOIN documents ON documents.id = registrations.document_id
WHERE accepted_at IS NULL AND documents.archived_at IS NULL
GROUP BY registrations.facility_id;

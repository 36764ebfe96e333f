-- True for a video whose hidden frames cannot be removed.
ALTER TABLE media ADD COLUMN has_hidden_frames boolean NOT NULL DEFAULT false;

-- Release 1 stored the frames that an edit list hides at the start of a video. The jobs share one queue, so they use
-- one worker.
SELECT enqueue_jobs(
  'trimStoredVideo', facility_id,
  array_agg(json_build_object('facilityId', facility_id, 'mediaId', id) ORDER BY sequence_number DESC),
  'trimStoredVideo')
FROM media WHERE kind = 'video' GROUP BY facility_id;

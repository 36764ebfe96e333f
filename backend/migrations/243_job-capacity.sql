-- graphile-worker runs the lowest priority first. A job's priority is its index among its facility's pending jobs of
-- the same name, so facilities are served round-robin: the first job of one precedes the second job of any other.
-- max_attempts is the largest smallint, because the worker applies each job's own retry policy.
CREATE FUNCTION enqueue_jobs(job_name text, job_facility_id uuid, payloads json[], job_queue_name text DEFAULT NULL)
RETURNS void AS $$
DECLARE
  facility_flag text := concat('facility:', job_facility_id);
  last_priority integer;
BEGIN
  SELECT coalesce(max(priority), 0) INTO last_priority
  FROM graphile_worker.jobs WHERE task_identifier = job_name AND flags ? facility_flag AND last_error IS NULL;

  PERFORM graphile_worker.add_job(
    job_name, job_payload, queue_name => job_queue_name, max_attempts => 32767,
    priority => least(last_priority + job_number, 32767)::integer, flags => ARRAY[facility_flag])
  FROM unnest(payloads) WITH ORDINALITY AS new_jobs (job_payload, job_number);
END $$ LANGUAGE plpgsql;

SELECT FROM graphile_worker.reschedule_jobs(
  ARRAY(SELECT id FROM graphile_worker.jobs WHERE attempts < max_attempts), max_attempts => 32767);

CREATE OR REPLACE FUNCTION enqueue_child_sheet_verifications(changed_child_id uuid, changed_period daterange)
RETURNS void AS $$
BEGIN
  PERFORM enqueue_jobs('verifyAttendanceSheet', facility_id, array_agg(json_build_object('documentId', document_id)))
  FROM attendance_sheets WHERE child_id = changed_child_id AND period && changed_period GROUP BY facility_id;
END $$ LANGUAGE plpgsql;

CREATE OR REPLACE FUNCTION enqueue_facility_sheet_verifications(changed_facility_id uuid, changed_period daterange)
RETURNS void AS $$
BEGIN
  PERFORM enqueue_jobs('verifyAttendanceSheet', facility_id, array_agg(json_build_object('documentId', document_id)))
  FROM attendance_sheets WHERE facility_id = changed_facility_id AND period && changed_period GROUP BY facility_id;
END $$ LANGUAGE plpgsql;

-- The job counts the attempts.
ALTER TABLE email_deliveries DROP COLUMN attempt_count;

-- The latest result of each check that GET /status reports.
CREATE TABLE status_checks (
  name text PRIMARY KEY,
  is_passing boolean NOT NULL,
  checked_at timestamptz NOT NULL
);

ALTER TABLE notifications
  -- The time from which managers see the urgent email as undelivered. Null once the mail server has accepted it.
  ADD COLUMN email_overdue_at timestamptz,
  ADD COLUMN is_email_rejected boolean NOT NULL DEFAULT false;
CREATE INDEX ON notifications (facility_id, email_overdue_at) WHERE email_overdue_at IS NOT NULL;

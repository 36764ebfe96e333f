-- A home provider's child has one sheet for each payer of the period.
ALTER TABLE attendance_sheets DROP CONSTRAINT attendance_sheets_child_id_start_date_end_date_key;
CREATE UNIQUE INDEX attendance_sheets_payer_key
  ON attendance_sheets (child_id, start_date, end_date, (payments ->> 'guardianId')) NULLS NOT DISTINCT;

-- PricingBasis.replacedDates lists the days that `replacements` described as agreements. Such a statement is priced
-- again, because those agreements can have changed.
UPDATE statements
SET is_stale = is_stale OR basis -> 'replacements' <> '[]',
  basis = basis - 'replacements' || jsonb_build_object('replacedDates', ARRAY(
    SELECT DISTINCT day::date
    FROM generate_series(month_start::timestamp, upper(get_month_range(month_start)) - 1, '1 day') AS day,
      jsonb_array_elements(basis -> 'replacements') AS other
    WHERE day::date BETWEEN (other ->> 'startDate')::date AND (other ->> 'endDate')::date
      AND other -> 'schedule' ? to_char(day, 'FMday') AND basis #> '{terms,schedule}' ? to_char(day, 'FMday')))
WHERE basis ? 'replacements';

-- Signing or archiving an agreement can move days and visits to or from the statements of the child's other ones.
CREATE FUNCTION mark_overlapping_statements_stale() RETURNS trigger AS $$
DECLARE
  changed_document_id uuid;
BEGIN
  CASE TG_TABLE_NAME
    WHEN 'documents' THEN changed_document_id = NEW.id;
    WHEN 'document_signers' THEN changed_document_id = NEW.document_id;
  END CASE;
  UPDATE statements SET is_stale = true
  FROM agreements
  WHERE agreements.document_id = changed_document_id AND statements.child_id = agreements.child_id
    AND get_month_range(month_start) && daterange(
      least(terms ->> 'startDate', last_signed_terms ->> 'startDate')::date,
      greatest(terms ->> 'endDate', last_signed_terms ->> 'endDate')::date, '[]');
  RETURN NULL;
END $$ LANGUAGE plpgsql;

CREATE TRIGGER mark_overlapping_statements_stale AFTER UPDATE OF archived_at ON documents
  FOR EACH ROW WHEN (NEW.kind = 'agreement') EXECUTE FUNCTION mark_overlapping_statements_stale();
CREATE TRIGGER mark_overlapping_statements_stale AFTER UPDATE OF signed_at ON document_signers
  FOR EACH ROW EXECUTE FUNCTION mark_overlapping_statements_stale();

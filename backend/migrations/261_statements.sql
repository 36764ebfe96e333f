-- The AgreementTerms that the guardian had signed before the latest revision.
ALTER TABLE agreements ADD COLUMN last_signed_terms jsonb;
CREATE INDEX ON agreements (facility_id);

-- False when the payments were typed for this sheet.
ALTER TABLE attendance_sheets ADD COLUMN has_derived_payments boolean NOT NULL DEFAULT false;

CREATE TABLE statement_settings (
  facility_id uuid PRIMARY KEY REFERENCES facilities,
  increment_minutes integer NOT NULL,
  version integer NOT NULL
);

-- Issued statements. A draft is computed when it is read.
CREATE TABLE statements (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL,
  child_id uuid NOT NULL,
  payer_id uuid NOT NULL,
  -- No foreign key: an erasure deletes the agreement and retains the statement.
  agreement_id uuid NOT NULL,
  month_start date NOT NULL CHECK (extract(day FROM month_start) = 1),
  -- What the payer received. These columns are never updated.
  figures jsonb NOT NULL,
  lines jsonb NOT NULL,
  amount_cents bigint NOT NULL,
  balance_cents bigint NOT NULL,
  issued_at timestamptz NOT NULL,
  -- PricingBasis and BilledCare, as of the latest correction that a later statement carried.
  basis jsonb NOT NULL,
  billed_care jsonb NOT NULL,
  enrolled_dates datemultirange NOT NULL,
  -- True when the facts of the month may differ from those of billed_care.
  is_stale boolean NOT NULL DEFAULT false,
  UNIQUE (agreement_id, month_start),
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  FOREIGN KEY (facility_id, payer_id) REFERENCES users (facility_id, id)
);
CREATE INDEX ON statements (facility_id, month_start);
CREATE INDEX ON statements (facility_id) WHERE is_stale;
CREATE INDEX ON statements (child_id, month_start);
CREATE INDEX ON statements (payer_id, month_start);

-- The manager's lines on a draft. Issuing moves them into statements.lines.
CREATE TABLE statement_lines (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  sequence_number bigint GENERATED ALWAYS AS IDENTITY,
  facility_id uuid NOT NULL,
  child_id uuid NOT NULL,
  agreement_id uuid NOT NULL REFERENCES agreements ON DELETE CASCADE,
  month_start date NOT NULL,
  description text NOT NULL,
  amount_cents integer NOT NULL,
  version integer NOT NULL DEFAULT 1,
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id)
);
CREATE INDEX ON statement_lines (facility_id, month_start);
CREATE INDEX ON statement_lines (child_id);
CREATE INDEX ON statement_lines (agreement_id);

CREATE TABLE payments (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL,
  child_id uuid NOT NULL,
  payer_id uuid NOT NULL,
  paid_on date NOT NULL,
  -- Negative for a refund.
  amount_cents integer NOT NULL CHECK (amount_cents <> 0),
  note text NOT NULL,
  version integer NOT NULL DEFAULT 1,
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  FOREIGN KEY (facility_id, payer_id) REFERENCES users (facility_id, id)
);
CREATE INDEX ON payments (facility_id, paid_on, id);
CREATE INDEX ON payments (child_id, paid_on, id);
CREATE INDEX ON payments (payer_id, paid_on, id);

CREATE TABLE receipts (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL,
  child_id uuid NOT NULL,
  payer_id uuid NOT NULL,
  year integer NOT NULL,
  -- ReceiptTotals, and the SignatureInput that attests them.
  totals jsonb NOT NULL,
  signature jsonb NOT NULL,
  signer_name text NOT NULL,
  issued_at timestamptz NOT NULL,
  UNIQUE (child_id, payer_id, year),
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  FOREIGN KEY (facility_id, payer_id) REFERENCES users (facility_id, id)
);
CREATE INDEX ON receipts (facility_id, year);
CREATE INDEX ON receipts (payer_id);

-- The triggers below set statements.is_stale, so that a draft prices again only the past months that have changed.
-- They contain no pricing rule.

CREATE FUNCTION get_month_range(month_start date) RETURNS daterange IMMUTABLE
  RETURN daterange(month_start, (month_start + interval '1 month')::date);

CREATE FUNCTION get_enrolled_dates(enrolled_child_id uuid, month_start date) RETURNS datemultirange STABLE AS $$
  SELECT coalesce(range_agg(period * get_month_range(month_start)), '{}')
  FROM enrollments JOIN children ON children.id = child_id
  WHERE child_id = enrolled_child_id AND is_start_confirmed
$$ LANGUAGE sql;

-- OLD is null for an insert and NEW is null for a delete.
CREATE FUNCTION mark_statements_stale() RETURNS trigger AS $$
BEGIN
  CASE TG_TABLE_NAME
    WHEN 'attendance_events' THEN
      UPDATE statements SET is_stale = true
      WHERE child_id = NEW.child_id AND month_start = date_trunc('month', NEW.date::timestamp)::date;
    WHEN 'enrollments' THEN
      UPDATE statements SET is_stale = true
      WHERE child_id = coalesce(NEW.child_id, OLD.child_id)
        AND enrolled_dates <> get_enrolled_dates(child_id, month_start);
    WHEN 'children' THEN
      UPDATE statements SET is_stale = true WHERE child_id = NEW.id;
    WHEN 'closures' THEN
      -- Waits for a transaction that is issuing statements, whose rows the UPDATE would not see.
      PERFORM FROM facilities WHERE id = coalesce(NEW.facility_id, OLD.facility_id) FOR NO KEY UPDATE;
      UPDATE statements SET is_stale = true
      WHERE facility_id = coalesce(NEW.facility_id, OLD.facility_id)
        AND (get_month_range(month_start) && OLD.period OR get_month_range(month_start) && NEW.period);
    WHEN 'facilities' THEN
      UPDATE statements SET is_stale = true
      WHERE facility_id = NEW.id
        AND get_month_range(month_start) && daterange((NEW.past_open_weekdays -> -1 ->> 'endDate')::date, NULL);
    WHEN 'documents' THEN
      UPDATE statements SET is_stale = true
      FROM agreements
      WHERE agreements.document_id = NEW.id AND agreement_id = agreements.id
        AND least(terms ->> 'endDate', basis #>> '{terms,endDate}')::date < upper(get_month_range(month_start));
  END CASE;
  RETURN NULL;
END $$ LANGUAGE plpgsql;

CREATE TRIGGER mark_statements_stale AFTER INSERT OR UPDATE ON attendance_events
  FOR EACH ROW EXECUTE FUNCTION mark_statements_stale();
-- Deferred, because a group change replaces the rows and leaves the enrolled dates as they were.
CREATE CONSTRAINT TRIGGER mark_statements_stale AFTER INSERT OR UPDATE OR DELETE ON enrollments
  INITIALLY DEFERRED FOR EACH ROW EXECUTE FUNCTION mark_statements_stale();
CREATE TRIGGER mark_statements_stale AFTER UPDATE OF is_start_confirmed ON children
  FOR EACH ROW WHEN (OLD.is_start_confirmed <> NEW.is_start_confirmed) EXECUTE FUNCTION mark_statements_stale();
CREATE TRIGGER mark_statements_stale AFTER INSERT OR UPDATE OR DELETE ON closures
  FOR EACH ROW EXECUTE FUNCTION mark_statements_stale();
CREATE TRIGGER mark_statements_stale AFTER UPDATE ON facilities
  FOR EACH ROW WHEN (OLD.open_weekdays <> NEW.open_weekdays OR OLD.past_open_weekdays <> NEW.past_open_weekdays)
  EXECUTE FUNCTION mark_statements_stale();
CREATE TRIGGER mark_statements_stale AFTER UPDATE OF status ON documents
  FOR EACH ROW WHEN (NEW.kind = 'agreement') EXECUTE FUNCTION mark_statements_stale();

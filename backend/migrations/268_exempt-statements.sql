-- A decision can grant or end an exemption for a month whose statement is issued.
CREATE FUNCTION mark_exempt_statements_stale() RETURNS trigger AS $$
BEGIN
  UPDATE statements SET is_stale = true
  WHERE child_id = NEW.child_id
    AND (get_month_range(month_start) && OLD.eligible_period OR get_month_range(month_start) && NEW.eligible_period);
  RETURN NULL;
END $$ LANGUAGE plpgsql;

CREATE TRIGGER mark_statements_stale AFTER UPDATE OF decision, eligible_period ON contribution_applications
  FOR EACH ROW EXECUTE FUNCTION mark_exempt_statements_stale();

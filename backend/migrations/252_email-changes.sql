ALTER TABLE account_codes
  ADD COLUMN new_email text,
  DROP CONSTRAINT account_codes_purpose_check,
  ADD CONSTRAINT account_codes_purpose_check CHECK (purpose IN ('invitation', 'reset', 'email_change')),
  ADD CHECK ((purpose = 'email_change') = (new_email IS NOT NULL));
CREATE INDEX ON account_codes (email);

-- DatePeriod[]. An erasure deletes the contribution applications, and an unissued statement needs their exemptions.
ALTER TABLE agreements ADD COLUMN retained_exempt_periods jsonb;

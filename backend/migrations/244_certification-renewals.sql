ALTER TABLE certifications
  ADD version integer NOT NULL DEFAULT 1,
  -- The same user's certification that renews this one.
  ADD renewal_id uuid CHECK (renewal_id <> id),
  ADD UNIQUE (staff_user_id, id);

-- Release 1 matched a renewal by its name.
UPDATE certifications SET renewal_id = (
  SELECT id FROM certifications AS renewals
  WHERE renewals.staff_user_id = certifications.staff_user_id
    AND renewals.normalized_name = certifications.normalized_name AND renewals.expires_on > certifications.expires_on
  ORDER BY renewals.expires_on, renewals.id LIMIT 1);

ALTER TABLE certifications
  DROP normalized_name,
  ADD FOREIGN KEY (staff_user_id, renewal_id) REFERENCES certifications (staff_user_id, id);
CREATE INDEX ON certifications (renewal_id);

ALTER TABLE auth_accounts
  ADD COLUMN totp_secret text,
  -- The time step of the last accepted code. A code of that step or of an earlier one is refused.
  ADD COLUMN last_totp_counter integer,
  ADD COLUMN recovery_code_hashes text[] NOT NULL DEFAULT '{}',
  ADD CHECK ((totp_secret IS NULL) = (last_totp_counter IS NULL));

ALTER TABLE facilities ADD COLUMN is_staff_totp_required boolean NOT NULL DEFAULT false;

ALTER TABLE sessions
  ADD COLUMN device_hash text,
  ADD COLUMN device_name text,
  -- An unconfirmed secret belongs to the session that requested it, and is deleted with that session.
  ADD COLUMN pending_totp_secret text;

CREATE TABLE known_devices (
  auth_id uuid NOT NULL REFERENCES auth_accounts ON DELETE CASCADE,
  device_hash text NOT NULL,
  PRIMARY KEY (auth_id, device_hash)
);

CREATE TABLE shared_devices (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL,
  group_id uuid NOT NULL,
  name text COLLATE "und-x-icu" NOT NULL,
  token_hash text NOT NULL UNIQUE,
  created_at timestamptz NOT NULL,
  FOREIGN KEY (facility_id, group_id) REFERENCES groups (facility_id, id)
);
CREATE INDEX ON shared_devices (facility_id, name, id);

-- Revoking a device deletes its row, and so its sessions.
ALTER TABLE sessions ADD COLUMN shared_device_id uuid REFERENCES shared_devices ON DELETE CASCADE;
CREATE INDEX ON sessions (shared_device_id) WHERE shared_device_id IS NOT NULL;

-- The photo of a child, a contact or a user. The image is small, so it is in the row, and is erased with it.
CREATE TABLE face_photos (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL,
  child_id uuid,
  contact_id uuid REFERENCES child_contacts ON DELETE CASCADE,
  user_id uuid,
  person_id uuid NOT NULL GENERATED ALWAYS AS (coalesce(child_id, contact_id, user_id)) STORED,
  uploader_id uuid NOT NULL,
  is_approved boolean NOT NULL,
  jpeg bytea NOT NULL,
  created_at timestamptz NOT NULL,
  CHECK (num_nonnulls(child_id, contact_id, user_id) = 1),
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id),
  FOREIGN KEY (facility_id, user_id) REFERENCES users (facility_id, id),
  FOREIGN KEY (facility_id, uploader_id) REFERENCES users (facility_id, id)
);
CREATE UNIQUE INDEX ON face_photos (person_id) WHERE is_approved;
CREATE UNIQUE INDEX ON face_photos (person_id, uploader_id) WHERE NOT is_approved;
CREATE INDEX ON face_photos (facility_id);
CREATE INDEX ON face_photos (child_id);
CREATE INDEX ON face_photos (contact_id);
CREATE INDEX ON face_photos (user_id);

CREATE TABLE signature_campaigns (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  sequence_number bigint GENERATED ALWAYS AS IDENTITY,
  facility_id uuid NOT NULL REFERENCES facilities,
  kind text NOT NULL CHECK (kind IN ('document', 'authorization', 'registration', 'agreement')),
  document_id uuid CHECK ((document_id IS NOT NULL) = (kind = 'document')),
  -- AuthorizationTerms.
  terms jsonb CHECK ((terms IS NOT NULL) = (kind = 'authorization')),
  renewal_end_date date,
  -- Empty for every group. Null when the children were selected one by one.
  group_ids uuid[],
  needs_signature boolean NOT NULL DEFAULT true,
  includes_new_families boolean NOT NULL DEFAULT false,
  version integer NOT NULL DEFAULT 1,
  -- The version at which terms or renewal_end_date last changed.
  terms_version integer NOT NULL DEFAULT 1,
  reminder_count integer NOT NULL DEFAULT 0,
  reminded_at timestamptz,
  cancelled_at timestamptz,
  updated_by uuid NOT NULL,
  created_at timestamptz NOT NULL,
  UNIQUE (facility_id, id),
  FOREIGN KEY (facility_id, document_id) REFERENCES documents (facility_id, id),
  FOREIGN KEY (facility_id, updated_by) REFERENCES users (facility_id, id)
);
CREATE INDEX ON signature_campaigns (facility_id, sequence_number, id);
CREATE INDEX ON signature_campaigns (document_id);
CREATE INDEX ON signature_campaigns (updated_by);

CREATE TABLE campaign_children (
  facility_id uuid NOT NULL,
  campaign_id uuid NOT NULL,
  child_id uuid NOT NULL,
  -- The campaign's version and reminder_count that were last applied to this child.
  applied_version integer NOT NULL DEFAULT 0,
  applied_reminder_count integer NOT NULL DEFAULT 0,
  -- The child is no longer in the audience. The row is deleted once the request is cancelled.
  is_withdrawn boolean NOT NULL DEFAULT false,
  PRIMARY KEY (campaign_id, child_id),
  FOREIGN KEY (facility_id, campaign_id) REFERENCES signature_campaigns (facility_id, id),
  FOREIGN KEY (facility_id, child_id) REFERENCES children (facility_id, id)
);
CREATE INDEX ON campaign_children (child_id);

-- The campaign that created a child's document.
ALTER TABLE documents
  ADD campaign_id uuid,
  ADD FOREIGN KEY (facility_id, campaign_id) REFERENCES signature_campaigns (facility_id, id);
CREATE INDEX ON documents (campaign_id, child_id) WHERE campaign_id IS NOT NULL;
CREATE INDEX ON documents (child_id, kind) WHERE archived_at IS NULL;

-- Release 1 stored a request for several children as unrelated authorizations with equal terms.
WITH requests AS (
  SELECT gen_random_uuid() AS id, documents.facility_id, terms, created_by, min(documents.created_at) AS created_at,
    array_agg(documents.id) AS document_ids, array_agg(DISTINCT documents.child_id) AS child_ids
  FROM authorizations JOIN documents ON documents.id = authorizations.document_id
  WHERE terms IS NOT NULL AND authorizations.archived_at IS NULL
  GROUP BY documents.facility_id, terms, created_by, (documents.created_at AT TIME ZONE 'UTC')::date
  HAVING count(DISTINCT documents.child_id) > 1
), inserted_campaigns AS (
  INSERT INTO signature_campaigns (id, facility_id, kind, terms, updated_by, created_at)
  SELECT id, facility_id, 'authorization', terms, created_by, created_at FROM requests ORDER BY created_at
), inserted_children AS (
  INSERT INTO campaign_children (facility_id, campaign_id, child_id, applied_version)
  SELECT facility_id, id, unnest(child_ids), 1 FROM requests
)
UPDATE documents SET campaign_id = requests.id FROM requests WHERE documents.id = ANY(requests.document_ids);

ALTER TABLE document_signers
  -- A signature on paper: its scan as a PDF, the date written on it, and the manager who recorded it.
  ADD scan_media_id uuid UNIQUE,
  ADD paper_signed_on date,
  ADD recorded_by_name text,
  ADD FOREIGN KEY (facility_id, scan_media_id) REFERENCES media (facility_id, id),
  ADD CHECK (num_nulls(scan_media_id, paper_signed_on, recorded_by_name) IN (0, 3)),
  DROP CONSTRAINT document_signers_single_method,
  ADD CONSTRAINT document_signers_single_method
    CHECK (num_nonnulls(image_media_id, typed_name, scan_media_id) = num_nonnulls(signed_at));

ALTER TABLE accident_reports ADD retraction_reason text;

UPDATE notifications SET collapse_key = 'accident-report:' || (target -> 'params' ->> 'reportId')
WHERE target ->> 'screen' = 'AccidentReport' AND collapse_key IS NULL;

-- Release 1 marked a family's document as signed when only other users had signed it.
UPDATE documents SET status = 'awaiting_signature'
WHERE status = 'signed' AND owner_type = 'child'
  AND kind IN ('agreement', 'registration', 'contribution', 'attendance_sheet')
  AND NOT EXISTS (
    SELECT FROM document_signers
    WHERE document_id = documents.id AND version = documents.current_version AND signed_role = 'guardian'
      AND user_id = ALL(
        SELECT guardian_id FROM agreements WHERE document_id = documents.id
        UNION ALL SELECT guardian_id FROM registrations WHERE document_id = documents.id
        UNION ALL SELECT guardian_id FROM contribution_applications WHERE document_id = documents.id));

-- A manager's latest download link. The export itself is streamed, and never stored.
CREATE TABLE inspection_links (
  user_id uuid PRIMARY KEY,
  facility_id uuid NOT NULL,
  start_date date NOT NULL,
  end_date date NOT NULL,
  token_hash text NOT NULL UNIQUE,
  expires_at timestamptz NOT NULL,
  FOREIGN KEY (facility_id, user_id) REFERENCES users (facility_id, id) ON DELETE CASCADE
);

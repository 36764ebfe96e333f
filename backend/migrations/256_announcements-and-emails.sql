CREATE TABLE announcements (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  facility_id uuid NOT NULL,
  author_id uuid NOT NULL,
  title text NOT NULL,
  body text NOT NULL,
  -- The title and body in each language. Null unless a change to the closures generated the announcement.
  translations jsonb,
  -- Set when the announcement is about exactly one closure. No foreign key, because a removal is also announced.
  closure_id uuid,
  -- A later announcement is about the same closure.
  is_superseded boolean NOT NULL DEFAULT false,
  -- Empty for the whole facility.
  group_ids uuid[] NOT NULL,
  is_urgent boolean NOT NULL,
  publish_at timestamptz NOT NULL,
  -- The last day on Home. Null until publication.
  pinned_until date,
  is_published boolean NOT NULL GENERATED ALWAYS AS (pinned_until IS NOT NULL) STORED,
  reminded_at timestamptz,
  version integer NOT NULL DEFAULT 1,
  UNIQUE (facility_id, id),
  FOREIGN KEY (facility_id, author_id) REFERENCES users (facility_id, id)
);
CREATE INDEX ON announcements (facility_id, publish_at, id);
CREATE INDEX ON announcements (facility_id, pinned_until);
CREATE INDEX ON announcements (facility_id, publish_at) WHERE NOT is_published;
CREATE INDEX ON announcements (closure_id);
CREATE INDEX ON announcements (author_id);

CREATE TABLE announcement_recipients (
  facility_id uuid NOT NULL,
  announcement_id uuid NOT NULL,
  user_id uuid NOT NULL,
  read_at timestamptz,
  PRIMARY KEY (announcement_id, user_id),
  FOREIGN KEY (facility_id, announcement_id) REFERENCES announcements (facility_id, id) ON DELETE CASCADE,
  FOREIGN KEY (facility_id, user_id) REFERENCES users (facility_id, id) ON DELETE CASCADE
);
CREATE INDEX ON announcement_recipients (user_id);

ALTER TABLE media
  DROP CONSTRAINT media_purpose_check,
  ADD CONSTRAINT media_purpose_check
    CHECK (purpose IN ('gallery', 'message', 'observation', 'document', 'medication', 'announcement', 'email'));

CREATE TABLE announcement_media (
  facility_id uuid NOT NULL,
  announcement_id uuid NOT NULL,
  media_id uuid PRIMARY KEY,
  FOREIGN KEY (facility_id, announcement_id) REFERENCES announcements (facility_id, id),
  FOREIGN KEY (facility_id, media_id) REFERENCES media (facility_id, id) ON DELETE CASCADE
);
CREATE INDEX ON announcement_media (announcement_id);

CREATE TABLE email_media (
  facility_id uuid NOT NULL,
  email_id uuid NOT NULL,
  media_id uuid PRIMARY KEY,
  FOREIGN KEY (facility_id, email_id) REFERENCES emails (facility_id, id),
  FOREIGN KEY (facility_id, media_id) REFERENCES media (facility_id, id) ON DELETE CASCADE
);
CREATE INDEX ON email_media (email_id);

ALTER TABLE notifications
  ADD COLUMN email_topic text,
  -- The time from which the notification is emailed if it is still unread. Null once a job has processed it.
  ADD COLUMN email_due_at timestamptz;
CREATE INDEX ON notifications (facility_id, user_id, email_due_at)
  WHERE email_due_at IS NOT NULL AND read_at IS NULL AND removed_at IS NULL;

-- It can only turn the user's optional emails off, and every such email contains it, so it is not hashed.
ALTER TABLE users ADD COLUMN unsubscribe_token uuid NOT NULL UNIQUE DEFAULT gen_random_uuid();

-- A topic with no row has its default.
CREATE TABLE email_preferences (
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  topic text NOT NULL,
  is_enabled boolean NOT NULL,
  PRIMARY KEY (user_id, topic)
);

CREATE TABLE email_schedules (
  user_id uuid PRIMARY KEY REFERENCES users ON DELETE CASCADE,
  -- A user has at most one pending job for their unread notifications.
  is_unread_email_queued boolean NOT NULL DEFAULT false,
  unread_email_sent_at timestamptz,
  -- The last date for which a daily summary was queued.
  summary_date date
);

ALTER TABLE conversations
  -- Set in the guardian's default conversation with the child's team.
  ADD COLUMN guardian_id uuid,
  -- The highest sequence that a member of the child's team has read.
  ADD COLUMN team_read_sequence integer NOT NULL DEFAULT 0,
  ADD UNIQUE (guardian_id, child_id),
  ADD FOREIGN KEY (facility_id, guardian_id) REFERENCES users (facility_id, id);

ALTER TABLE messages
  -- sent_at in the facility's time zone. Null for a message that predates this migration.
  ADD COLUMN date date,
  ADD COLUMN is_urgent boolean NOT NULL DEFAULT false,
  -- True until the job has checked whether the urgent message was read.
  ADD COLUMN is_escalation_pending boolean NOT NULL DEFAULT false,
  -- Not null in a join notice.
  ADD COLUMN joined_user_ids uuid[];
CREATE INDEX ON messages (conversation_id, date, sequence) WHERE date IS NOT NULL;
CREATE INDEX ON messages (sender_id, sent_at) WHERE is_urgent;
CREATE INDEX ON messages (facility_id) WHERE is_escalation_pending;

-- The team reads unread and recent messages. An existing message is neither, so it retains its readers.
UPDATE conversations SET team_read_sequence = last_sequence;

ALTER TABLE conversation_members
  -- Has no upper bound for a named member. For a member of the child's team, it holds the messages that they have read.
  ADD COLUMN readable_sequences int4multirange NOT NULL DEFAULT '{}',
  -- True while the title predates the guardian's membership.
  ADD COLUMN is_title_hidden boolean NOT NULL DEFAULT false;

-- The time of a removal was not stored, so a removed member's history ends at the last message that they read.
UPDATE conversation_members SET readable_sequences =
  int4multirange(int4range(joined_sequence, CASE WHEN is_removed THEN last_read_sequence END, '(]'));
ALTER TABLE conversation_members DROP COLUMN joined_sequence;

-- A guardian's latest untitled conversation with the educators becomes the default one, unless it was ever shared.
UPDATE conversations SET guardian_id = latest.user_id
FROM (
  SELECT DISTINCT ON (child_id, user_id) conversations.id, user_id
  FROM conversations
  JOIN conversation_members ON conversation_id = conversations.id
  JOIN guardianships USING (child_id, user_id)
  WHERE kind = 'family' AND includes_educators AND title = '' AND NOT is_removed AND NOT EXISTS (
    SELECT FROM conversation_members AS others JOIN users ON users.id = others.user_id
    WHERE others.conversation_id = conversations.id AND users.role = 'guardian' AND users.id <> guardianships.user_id)
  ORDER BY child_id, user_id, last_activity_at DESC
) AS latest
WHERE latest.id = conversations.id;

WITH inserted AS (
  INSERT INTO conversations (facility_id, kind, child_id, guardian_id, title, includes_educators, last_activity_at)
  SELECT facility_id, 'family', child_id, user_id, '', true, now() FROM guardianships
  ON CONFLICT DO NOTHING
  RETURNING facility_id, id, guardian_id)
INSERT INTO conversation_members (facility_id, conversation_id, user_id, readable_sequences, last_read_sequence)
SELECT *, '{[1,)}', 0 FROM inserted;

-- True for a photo or video that shows a child whom its uploader cannot tag. No guardian can read it.
ALTER TABLE media ADD COLUMN has_other_child boolean NOT NULL DEFAULT false;

-- Access rules identify a restricted guardian by user_id. Link the restrictions that only name one.
CREATE FUNCTION pg_temp.list_name_words(name text) RETURNS text[] LANGUAGE sql IMMUTABLE
RETURN array_remove(regexp_split_to_array(lower(unaccent(normalize(name, NFKC))), '[[:space:][:punct:]]+'), '');

UPDATE pickup_restrictions AS restrictions SET user_id = users.id
FROM guardianships JOIN users ON users.id = guardianships.user_id
WHERE restrictions.user_id IS NULL AND guardianships.child_id = restrictions.child_id
  AND pg_temp.list_name_words(users.name) @> pg_temp.list_name_words(restrictions.name)
  AND (NOT can_pick_up OR pg_temp.list_name_words(users.name) <@ pg_temp.list_name_words(restrictions.name));

DROP FUNCTION pg_temp.list_name_words;

import { listSearchKeys, listSearchWords, normalizeText } from "@nidelle/contracts";
import sql, { empty, join, type Sql } from "sql-template-tag";
import { UNPREPARED, type DatabaseClient } from "./databaseClient";

/** Only this many characters of a word are compared, because a tsvector limits the size of its lexemes. */
const MAX_KEY_LENGTH = 64;
const MAX_INDEXED_OWNER_COUNT = 10;

interface SearchTarget {
  /** An indexed expression of the outer query. */
  ownerId: Sql;
  /** Selects the `id` and `name` of every value that `ownerId` can have. */
  owners: Sql;
  /** A text column of the outer query, and the indexed tsvector column that stores its buildSearchKeys. */
  title?: { text: Sql; keys: Sql };
}

interface Owner {
  id: string;
  name: string;
}

/** Returns a tsvector literal. A key has only letters and digits, so it needs no quotes. */
export function buildSearchKeys(text: string): string {
  return listSearchKeys(text)
    .map((key) => key.slice(0, MAX_KEY_LENGTH))
    .join(" ");
}

/**
 * Many owners fill a page in the list's order. The planner estimates their share of all facilities' rows, and would sort
 * their whole history instead. It assumes that nearly every row passes IS NOT NULL.
 */
function buildOwnerCondition({ ownerId }: SearchTarget, owners: Owner[]): Sql {
  const ids = sql`${owners.map(({ id }) => id)}::uuid[]`;
  return owners.length > MAX_INDEXED_OWNER_COUNT
    ? sql`array_position(${ids}, ${ownerId}) IS NOT NULL`
    : sql`${ownerId} = ANY(${ids})`;
}

function buildLiteralCondition(target: SearchTarget, owners: Owner[], literal: string): Sql {
  const matchingOwners = owners.filter(({ name }) => name.includes(literal));
  const titleMatch = target.title ? sql`OR strpos(${target.title.text}, ${literal}) > 0` : empty;
  return sql`(${buildOwnerCondition(target, matchingOwners)} ${titleMatch})`;
}

function buildWordCondition(target: SearchTarget, owners: Owner[], words: string[]): Sql {
  const keyedOwners = owners.map((owner) => ({ ...owner, keys: listSearchKeys(owner.name) }));
  const conditions = words.map((word) => {
    const matchingOwners = keyedOwners.filter(({ keys }) => keys.some((key) => key.startsWith(word)));
    const prefixQuery = `${word.slice(0, MAX_KEY_LENGTH)}:*`;
    const titleMatch = target.title ? sql`OR ${target.title.keys} @@ ${prefixQuery}::tsquery` : empty;
    return sql`(${buildOwnerCondition(target, matchingOwners)} ${titleMatch})`;
  });
  return join(conditions, " AND ");
}

/**
 * True when every word of `search` matches the owner's name or the title, by the rule of matchesSearch. The statement is
 * planned for each search: a common word fills a page in the list's order, and a rare word needs the indexes.
 */
export async function buildSearchCondition(
  db: DatabaseClient,
  search: string | undefined,
  target: SearchTarget,
): Promise<Sql> {
  if (!search) {
    return sql`true`;
  }
  const owners = await db.queryRows<Owner>(target.owners);
  // A search with no letter or digit has no word, so it is matched literally.
  const condition =
    normalizeText(search) === ""
      ? buildLiteralCondition(target, owners, search.trim())
      : buildWordCondition(target, owners, listSearchWords(search));
  return sql`${UNPREPARED} ${condition}`;
}

import pg from "pg";

const SQLSTATE_UNIQUE_VIOLATION = "23505";

export function isUniqueViolation(error: unknown): boolean {
  return error instanceof pg.DatabaseError && error.code === SQLSTATE_UNIQUE_VIOLATION;
}

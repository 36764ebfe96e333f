import { MONITORED_JOB_NAMES } from "../../src/jobs/jobDefinitions";

/** Stores the results of a healthy job worker, which a test server does not run. */
export async function storePassingChecks(server) {
  await server.queryRows("DELETE FROM status_checks");
  await server.queryRows(
    "INSERT INTO status_checks (name, is_passing, checked_at) SELECT unnest($1::text[]), true, now()",
    [[...MONITORED_JOB_NAMES, "storage", "smtpConnection"]],
  );
}

import * as journalService from "../services/restore/journalService";
import type { JobDefinition } from "./jobDefinition";

export const restoreJobs: JobDefinition[] = [
  { name: journalService.WRITE_JOURNAL_FILE_JOB, capacityClass: "bulk", runJob: journalService.writeJournalFile },
];

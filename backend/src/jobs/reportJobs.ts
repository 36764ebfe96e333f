import * as sheetBatchService from "../services/reports/sheetBatchService";
import * as sheetVerificationService from "../services/reports/sheetVerificationService";
import type { JobDefinition } from "./jobDefinition";

export const reportJobs: JobDefinition[] = [
  { name: sheetBatchService.GENERATE_SHEET_JOB, capacityClass: "bulk", runJob: sheetBatchService.generateNextSheet },
  {
    name: sheetVerificationService.VERIFY_SHEET_JOB,
    capacityClass: "bulk",
    runJob: sheetVerificationService.verifySheet,
  },
  {
    name: "verifyProvisionalSheets",
    capacityClass: "bulk",
    schedule: "2 * * * *",
    runJob: sheetVerificationService.verifyProvisionalSheets,
  },
];

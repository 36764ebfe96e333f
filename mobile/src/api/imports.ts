import {
  importEndpoints,
  MAX_ROSTER_FILE_BYTES,
  rosterImportQuerySchema,
  type RosterImportOptions,
  type RosterImportResult,
} from "@nidelle/contracts";
import { useMutation, useQueryClient } from "@tanstack/react-query";
import type { PickedSpreadsheet } from "../adapters/spreadsheetAdapters";
import { useAdapters } from "../runtime/useRuntime";
import { invalidateAllResources } from "./invalidation";
import { RequestError } from "./requestError";
import { useApiClient, type ApiMutation } from "./useApi";

export interface RosterUpload {
  file: PickedSpreadsheet;
  options: RosterImportOptions;
}

const IMPORT_TIMEOUT_MS = 180_000;

/** A retry needs no Idempotency-Key, because a second import of a file creates nothing. */
export function useRosterImport({ dryRun }: { dryRun: boolean }): ApiMutation<RosterUpload, RosterImportResult> {
  const api = useApiClient();
  const queryClient = useQueryClient();
  const { media } = useAdapters();

  async function uploadRoster({ file, options }: RosterUpload): Promise<RosterImportResult> {
    if (file.sizeBytes > MAX_ROSTER_FILE_BYTES) {
      throw new RequestError("PAYLOAD_TOO_LARGE", `sizeBytes=${file.sizeBytes} exceeds ${MAX_ROSTER_FILE_BYTES}`);
    }
    const form = new FormData();
    await media.appendFormFile(form, "file", file);
    const query = rosterImportQuerySchema.encode({ ...options, dryRun });
    return api.uploadForm(importEndpoints.importRoster, { query, body: form }, { timeout: IMPORT_TIMEOUT_MS });
  }

  return useMutation({
    mutationFn: uploadRoster,
    onSuccess: dryRun ? undefined : () => invalidateAllResources(queryClient),
  });
}

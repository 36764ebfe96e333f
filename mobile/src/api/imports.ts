import {
  MAX_ROSTER_FILE_BYTES,
  type ChangeGroupsInput,
  type PlannedGroupChange,
  type RosterImportOptions,
  type RosterImportResult,
  type SentInvitations,
  type User,
} from "@nidelle/contracts";
import { useMutation, useQuery, useQueryClient, type UseQueryResult } from "@tanstack/react-query";
import type { PickedSpreadsheet } from "../adapters/spreadsheetAdapters";
import { useAdapters } from "../runtime/useRuntime";
import { invalidateAllResources } from "./invalidation";
import { RequestError } from "./requestError";
import { useApiClient, useApiMutation, type ApiMutation } from "./useApi";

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
    const params = { ...options, dryRun };
    return api.sendRequest({ method: "POST", url: "/children/import", params, data: form, timeout: IMPORT_TIMEOUT_MS });
  }

  return useMutation({
    mutationFn: uploadRoster,
    onSuccess: dryRun ? undefined : () => invalidateAllResources(queryClient),
  });
}

export function useUninvitedGuardians(): UseQueryResult<User[]> {
  const api = useApiClient();
  return useQuery({
    queryKey: ["users", "uninvited"],
    queryFn: () => api.getAllPages<User>("/pending-invitations"),
    meta: { dependsOn: ["children"] },
  });
}

export function useSendPendingInvitations(): ApiMutation<void, SentInvitations> {
  return useApiMutation("users", (api) => api.post("/pending-invitations/send"));
}

export function usePlannedGroupChanges(): UseQueryResult<PlannedGroupChange[]> {
  const api = useApiClient();
  return useQuery({
    queryKey: ["children", "groupChanges"],
    queryFn: () => api.getAllPages<PlannedGroupChange>("/group-changes"),
    meta: { dependsOn: ["groups"] },
  });
}

export function useChangeGroups(): ApiMutation<ChangeGroupsInput> {
  return useApiMutation("children", (api, input) => api.post("/group-changes", input));
}

import type { UseMutationResult } from "@tanstack/react-query";
import { createContext } from "react";
import { useSession } from "../auth/useSession";
import { useRuntime } from "../runtime/useRuntime";
import { useRequiredContext } from "../utils/useRequiredContext";
import type { ApiClient } from "./apiClient";

export type ApiMutation<Input, Result = void> = UseMutationResult<Result, Error, Input>;

export const ApiClientContext = createContext<ApiClient | null>(null);

export function useApiClient(): ApiClient {
  return useRequiredContext(ApiClientContext, "ApiClientContext");
}

/** The base URL of the session's region, with no trailing slash. */
export function useApiUrl(): string {
  const { apiUrls } = useRuntime();
  return apiUrls[useSession().facility.region];
}

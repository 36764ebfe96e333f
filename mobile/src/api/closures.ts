import type { Closure, CreateClosureBatchInput, CreateClosureInput, UpdateClosureInput } from "@nidelle/contracts";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useSession } from "../auth/useSession";
import { useApiClient, useApiMutation, type ApiMutation, type WithId } from "./useApi";

/** The closures that end in or after the year of `date`. */
export function useClosures(date: string): UseQueryResult<Closure[]> {
  const api = useApiClient();
  const from = `${date.slice(0, "YYYY".length)}-01-01`;
  return useQuery({
    queryKey: ["closures", "list", from],
    queryFn: () => api.getAllPages<Closure>("/closures", { from }),
    meta: { isPersisted: true },
  });
}

export function useHolidaySuggestions(): UseQueryResult<CreateClosureInput[]> {
  const api = useApiClient();
  const { language } = useSession().user;
  return useQuery({
    queryKey: ["closures", "suggestions", language],
    queryFn: () => api.getAllPages<CreateClosureInput>("/closures/suggestions"),
    meta: { dependsOn: ["facility"] },
  });
}

export function useCreateClosures(): ApiMutation<CreateClosureBatchInput> {
  return useApiMutation("closures", (api, input) => api.post("/closures/batch", input));
}

export function useUpdateClosure(): ApiMutation<WithId<UpdateClosureInput>, Closure> {
  return useApiMutation("closures", (api, { id, ...changes }) => api.patch(`/closures/${id}`, changes));
}

export function useDeleteClosure(): ApiMutation<string> {
  return useApiMutation("closures", (api, closureId) => api.delete(`/closures/${closureId}`));
}

import { useGroups } from "../../api/facility";
import type { Option } from "../Chip";

export function useGroupOptions(): Option<string>[] {
  return useGroups().data?.map((group) => ({ value: group.id, label: group.name })) ?? [];
}

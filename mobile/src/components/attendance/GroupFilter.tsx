import type { Group } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { GroupChips } from "../filters/GroupChips";
import { belongsToGroup, type RosterEntry } from "./rosterEntries";

interface GroupFilterProps {
  groups: Group[];
  entries: RosterEntry[];
  /** Null selects every group. */
  groupId: string | null;
  onChange(groupId: string | null): void;
}

/** Offers the groups that have a child in `entries`. Renders nothing when there is no choice to make. */
export function GroupFilter({ groups, entries, groupId, onChange }: GroupFilterProps): ReactElement {
  const options = groups
    .filter((group) => group.id === groupId || entries.some((entry) => belongsToGroup(entry, group.id)))
    .map((group) => ({ value: group.id, label: group.name }));

  return <GroupChips options={options} value={groupId} onChange={onChange} />;
}

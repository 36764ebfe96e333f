import type { ChildDayStatus } from "@nidelle/contracts";
import { useState } from "react";
import type { RosterEntry } from "../../components/attendance/rosterEntries";

interface StatusFilter {
  /** Null matches every entry. */
  selectedStatus: ChildDayStatus | null;
  toggleStatus(status: ChildDayStatus): void;
  matchesStatus(entry: RosterEntry): boolean;
}

/** An entry that has matched stays listed until the filter changes, so that recording an event moves no tile. */
export function useStatusFilter(entries: RosterEntry[]): StatusFilter {
  const [selectedStatus, setSelectedStatus] = useState<ChildDayStatus | null>(null);
  const [matchedIds, setMatchedIds] = useState<string[]>([]);
  const newMatches = entries.filter(({ id, status }) => status === selectedStatus && !matchedIds.includes(id));
  if (newMatches.length > 0) {
    setMatchedIds([...matchedIds, ...newMatches.map(({ id }) => id)]);
  }

  return {
    selectedStatus,
    toggleStatus(status) {
      setSelectedStatus(status === selectedStatus ? null : status);
      setMatchedIds([]);
    },
    matchesStatus: (entry) => selectedStatus === null || matchedIds.includes(entry.id),
  };
}

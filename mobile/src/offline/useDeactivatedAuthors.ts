import { facilityEndpoints } from "@nidelle/contracts";
import { useQueries } from "@tanstack/react-query";
import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { useApiClient } from "../api/useApi";
import { buildQueryOptions } from "../api/useEndpoint";
import { useSession } from "../auth/useSession";
import { isUnsent, type OutboxEntry } from "./outboxEntry";
import { useOutbox } from "./useOutbox";

export interface DeactivatedAuthor {
  id: string;
  name: string;
  entries: OutboxEntry[];
}

/** For a manager, the deactivated staff members who left unsent care records on this device. */
export function useDeactivatedAuthors(): DeactivatedAuthor[] {
  const api = useApiClient();
  const outbox = useOutbox();
  const isManager = useSession().user.role === "manager";
  const entries = useStore(
    outbox.store,
    useShallow((state) =>
      state.entries.filter(
        (entry) => isManager && isUnsent(entry) && !entry.isAuthorOnly && !outbox.isEntryVisible(entry),
      ),
    ),
  );
  const authorIds = [...new Set(entries.map(({ author }) => author.id))];
  const queries = authorIds.map((id) => buildQueryOptions(api, facilityEndpoints.getUserRecord, { params: { id } }));

  return useQueries({ queries }).flatMap(({ data: user }) =>
    user?.status === "deactivated"
      ? { id: user.id, name: user.name, entries: entries.filter(({ author }) => author.id === user.id) }
      : [],
  );
}

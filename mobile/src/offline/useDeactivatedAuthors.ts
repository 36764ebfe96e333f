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

/**
 * For a manager, the deactivated staff members who left unsent care records on this device. A shared device cannot read
 * a user's status, so it lists every author who is no longer one of its members.
 */
export function useDeactivatedAuthors(): DeactivatedAuthor[] {
  const api = useApiClient();
  const outbox = useOutbox();
  const { role, sharedDeviceGroupId } = useSession().user;
  const isManager = role === "manager";
  const isSharedDevice = sharedDeviceGroupId !== undefined;
  const entries = useStore(
    outbox.store,
    useShallow((state) =>
      state.entries.filter(
        (entry) =>
          (isManager || isSharedDevice) && isUnsent(entry) && !entry.isAuthorOnly && !outbox.isEntryVisible(entry),
      ),
    ),
  );
  const authors = [...new Map(entries.map(({ author }) => [author.id, author])).values()];
  const queries = authors.map(({ id }) => ({
    ...buildQueryOptions(api, facilityEndpoints.getUserRecord, { params: { id } }),
    enabled: isManager,
  }));
  const users = useQueries({ queries }).flatMap(({ data: user }) => (user?.status === "deactivated" ? user : []));

  return (isSharedDevice ? authors : users).map(({ id, name }) => ({
    id,
    name,
    entries: entries.filter(({ author }) => author.id === id),
  }));
}

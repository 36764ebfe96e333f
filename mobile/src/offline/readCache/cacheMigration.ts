import {
  absenceEndpoints,
  childEndpoints,
  developmentEndpoints,
  facilityEndpoints,
  homeEndpoints,
  logbookEndpoints,
  mealEndpoints,
  mediaEndpoints,
  medicationEndpoints,
  messageEndpoints,
  paperworkEndpoints,
  type Endpoint,
} from "@nidelle/contracts";
import type { QueryKey } from "@tanstack/react-query";
import type { QuerySource } from "../../api/queryClient";
import { buildQueryKey, buildQueryMeta } from "../../api/useEndpoint";
import type { QueryRow } from "./queryRows";

interface Release1Cache {
  /** `<app version>:<user id>` */
  buster: string;
  clientState: { queries: { queryKey: QueryKey; state: Pick<QueryRow, "data" | "dataUpdatedAt"> }[] };
}

interface Conversion {
  endpoint: Endpoint;
  format: QuerySource["format"];
  /** Builds the current key's request from the last element of release 1's key. */
  buildRequest?(lastElement: unknown): object;
  isKeyUnchanged?: true;
}

/** By the start of release 1's query key, joined with slashes. */
const CONVERSIONS: Record<string, Conversion> = {
  "children/list": { endpoint: childEndpoints.listChildren, format: "list" },
  "closures/list": {
    endpoint: absenceEndpoints.listClosures,
    format: "list",
    buildRequest: (from) => ({ query: { from } }),
  },
  "conversations/pages": {
    endpoint: messageEndpoints.listConversations,
    format: "pages",
    buildRequest: (query) => ({ query }),
  },
  "conversations/record": {
    endpoint: messageEndpoints.getConversation,
    format: "response",
    buildRequest: (id) => ({ params: { id } }),
  },
  grids: { endpoint: developmentEndpoints.listGrids, format: "list" },
  groups: { endpoint: facilityEndpoints.listGroups, format: "list" },
  home: { endpoint: homeEndpoints.getHome, format: "response" },
  "logbook/entry": { endpoint: logbookEndpoints.getEntry, format: "response", isKeyUnchanged: true },
  "logbook/overview": { endpoint: logbookEndpoints.getOverview, format: "response" },
  logbookTemplate: { endpoint: logbookEndpoints.getTemplate, format: "response" },
  "media/taggingOptions": { endpoint: mediaEndpoints.getTaggingOptions, format: "response" },
  "medications/persisted": { endpoint: medicationEndpoints.listMedications, format: "list", isKeyUnchanged: true },
  messages: { endpoint: messageEndpoints.listMessages, format: "pages", isKeyUnchanged: true },
  "observations/latest": { endpoint: developmentEndpoints.listLatestObservations, format: "list" },
  "safetyProfiles/list": { endpoint: mealEndpoints.listSafetyProfiles, format: "list" },
  "users/accidentWitnesses": { endpoint: paperworkEndpoints.listWitnesses, format: "list" },
};

/** Converts the one value in which release 1 stored every query. The cache of another user has no rows. */
export function convertRelease1Cache(json: string, userId: string): QueryRow[] {
  const { buster, clientState }: Release1Cache = JSON.parse(json);
  const queries = buster.endsWith(`:${userId}`) ? clientState.queries : [];
  return queries.flatMap(({ queryKey, state: { data, dataUpdatedAt } }) => {
    const conversion = CONVERSIONS[queryKey.slice(0, 2).join("/")] ?? CONVERSIONS[queryKey[0]];
    if (!conversion) {
      return [];
    }
    const { endpoint, format, buildRequest, isKeyUnchanged } = conversion;
    const currentKey = isKeyUnchanged
      ? queryKey
      : buildQueryKey(endpoint, buildRequest?.(queryKey.at(-1)) ?? {}, format);
    return { queryKey: currentKey, meta: buildQueryMeta(endpoint, format), dataUpdatedAt, data };
  });
}

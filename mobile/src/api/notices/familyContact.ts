import {
  isStaff,
  noticeEndpoints,
  type CallOutcome,
  type ContactSubject,
  type FamilyContact,
} from "@nidelle/contracts";
import { useIsFocused } from "@react-navigation/native";
import { focusManager, useQuery } from "@tanstack/react-query";
import { useEffect, useSyncExternalStore } from "react";
import { useSession } from "../../auth/useSession";
import type { OutboxKind } from "../../offline/outboxEntry";
import { useOutbox, usePendingEntries } from "../../offline/useOutbox";
import { useAdapters } from "../../runtime/useRuntime";
import { useHome } from "../home";
import { useApiClient } from "../useApi";
import { buildQueryOptions, useEndpointMutation } from "../useEndpoint";

const CREATE_CALL: OutboxKind<typeof noticeEndpoints.createFamilyCall> = {
  name: "familyCall.create",
  endpoint: noticeEndpoints.createFamilyCall,
};
const DELETE_CALL: OutboxKind<typeof noticeEndpoints.deleteFamilyCall> = {
  name: "familyCall.delete",
  endpoint: noticeEndpoints.deleteFamilyCall,
};

/** No socket event follows the delivery of an email, so the query polls while one is being sent. */
const SENDING_POLL_INTERVAL_MS = 5000;

function isSameSubject(first: ContactSubject, second: ContactSubject): boolean {
  return first.childId === second.childId && first.topic === second.topic && first.reportId === second.reportId;
}

/** Omits the subjects for which this device has queued an answered call. */
export function useUncalledSubjects<Subject extends ContactSubject>(subjects: Subject[]): Subject[] {
  const entries = usePendingEntries(CREATE_CALL, useHome().dataUpdatedAt);
  return subjects.filter((subject) => !entries.some(({ body }) => body.isReached && isSameSubject(body, subject)));
}

/** Includes this device's queued calls. `deliveries` is empty until the server has answered. */
export function useFamilyContact(subject: ContactSubject): FamilyContact {
  const { data, dataUpdatedAt } = useQuery({
    ...buildQueryOptions(useApiClient(), noticeEndpoints.getFamilyContact, { query: subject }),
    staleTime: 0,
    refetchInterval: (query) =>
      query.state.data?.deliveries.some(({ state }) => state === "sending") ? SENDING_POLL_INTERVAL_MS : false,
  });
  const { deliveries = [], calls: storedCalls = [] } = data ?? {};
  const deletedIds = usePendingEntries(DELETE_CALL, dataUpdatedAt).map(({ targetId }) => targetId);
  const queuedCalls = usePendingEntries(CREATE_CALL, dataUpdatedAt)
    .filter(({ body }) => isSameSubject(body, subject))
    .filter(({ id }) => !storedCalls.some((call) => call.id === id))
    .map(({ id, body, author, createdAt }) => ({
      ...body,
      id,
      reportId: body.reportId ?? null,
      at: createdAt,
      byUserId: author.id,
      byUserName: author.name,
    }));
  return { deliveries, calls: [...storedCalls, ...queuedCalls].filter(({ id }) => !deletedIds.includes(id)) };
}

interface CallActions {
  recordCall(outcome: CallOutcome): Promise<unknown>;
  deleteCall(call: { id: string; contactName: string }): Promise<unknown>;
}

export function useCallActions(subject: ContactSubject): CallActions {
  const outbox = useOutbox();
  const { generateUuid } = useAdapters();
  return {
    recordCall(outcome) {
      const id = generateUuid();
      return outbox.submitEntry(CREATE_CALL, {
        id,
        body: { ...subject, ...outcome, id },
        orderingKey: subject.childId,
        description: { key: "notices:outbox.call", values: { name: outcome.contactName } },
      });
    },
    deleteCall: ({ id, contactName }) =>
      outbox.submitEntry(DELETE_CALL, {
        targetId: id,
        params: { id },
        body: {},
        orderingKey: subject.childId,
        description: { key: "notices:outbox.callDeletion", values: { name: contactName } },
      }),
  };
}

/**
 * Tells staff that a guardian has `subject` on screen, and again when `contentKey` changes there.
 * `contentKey` is undefined until the current content is displayed.
 */
export function useSeenReceipt({ childId, topic, reportId }: ContactSubject, contentKey: string | undefined): void {
  const isGuardian = !isStaff(useSession().user);
  const isFocused = useIsFocused();
  const isAppActive = useSyncExternalStore(focusManager.subscribe, () => focusManager.isFocused());
  const { mutate } = useEndpointMutation(noticeEndpoints.markSubjectSeen);
  const isDisplayed = isGuardian && isFocused && isAppActive && contentKey !== undefined;

  useEffect(() => {
    if (isDisplayed) {
      mutate({ body: { childId, topic, reportId } });
    }
  }, [isDisplayed, contentKey, childId, topic, reportId, mutate]);
}

import { isStaff } from "@nidelle/contracts";
import { useQueryClient } from "@tanstack/react-query";
import { useEffect, useEffectEvent, useState, type ReactElement, type ReactNode } from "react";
import { invalidateOwnWrite } from "../api/invalidation";
import { useApiClient } from "../api/useApi";
import { createSessionClient } from "../auth/createSessionClient";
import { buildMemberSession } from "../auth/sharedDeviceStore";
import { useSession } from "../auth/useSession";
import { useToast } from "../components/Toast";
import { useFrameListener, useSocketClient } from "../realtime/useSocket";
import type { Runtime } from "../runtime/runtime";
import { useRuntime } from "../runtime/useRuntime";
import { useForegroundEffect } from "../utils/useForegroundEffect";
import { HomeFetchGate } from "./HomeFetchGate";
import { Outbox } from "./outbox";
import { isUnsent } from "./outboxEntry";
import { migrateColleagueOutboxes, migrateUserOutbox } from "./outboxMigration";
import { createOutboxStore, getOutboxStorageKey } from "./outboxStore";
import type { OutboxTransport } from "./outboxTransport";
import { PlanPrefetcher } from "./PlanPrefetcher";
import { createSessionTransport, deleteUploadFile } from "./sessionTransport";
import { StaffQueryPrefetcher } from "./StaffQueryPrefetcher";
import { OutboxContext } from "./useOutbox";

/** A shared device sends each member's entries with that member's own token. */
function findMemberTransport(runtime: Runtime, userId: string): OutboxTransport | null {
  const { device } = runtime.sharedDeviceStore.getState();
  const member = device?.members.find(({ user }) => user.id === userId);
  if (!device || !member) {
    return null;
  }
  // Every render calls this function for each entry, so the HTTP client is created only for a request.
  const createTransport = (): OutboxTransport =>
    createSessionTransport(createSessionClient(runtime, buildMemberSession(device, member)), runtime.adapters.media);
  return {
    sendRequests: (requests) => createTransport().sendRequests(requests),
    sendUpload: (request, options) => createTransport().sendUpload(request, options),
  };
}

/** Loads the facility's outbox, and flushes it on sign-in, reconnection and return to the foreground. */
export function OutboxProvider({ children }: { children: ReactNode }): ReactElement {
  const runtime = useRuntime();
  const { adapters, authStore, sharedDeviceStore } = runtime;
  const session = useSession();
  const api = useApiClient();
  const queryClient = useQueryClient();
  const socketClient = useSocketClient();
  const { showError } = useToast();
  const [outbox] = useState(() => {
    const transport = createSessionTransport(api, adapters.media, socketClient);
    return new Outbox({
      store: createOutboxStore(adapters.storage, getOutboxStorageKey(session.facility)),
      user: session.user,
      findTransport: (userId) => (userId === session.user.id ? transport : findMemberTransport(runtime, userId)),
      deleteUploadFile: (entry) => deleteUploadFile(adapters.media, entry),
      clock: adapters.clock,
      generateUuid: adapters.generateUuid,
      isOffline: () => socketClient.statusStore.getState() === "offline",
      onResourceChange: (resource) =>
        invalidateOwnWrite(queryClient, resource, { isSocketOpen: socketClient.statusStore.getState() === "online" }),
    });
  });

  useEffect(() => {
    void outbox.resumeDelivery();
    return () => {
      outbox.pauseDelivery();
      if (!sharedDeviceStore.getState().device && authStore.getState().session?.token !== session.token) {
        // Sent entries only complete the read cache, so they are deleted with it.
        void outbox.store.getState().updateEntries((entries) => entries.filter(isUnsent));
      }
    };
  }, [outbox, authStore, sharedDeviceStore, session.token]);

  const loadOutbox = useEffectEvent(async () => {
    const target = { storage: adapters.storage, store: outbox.store, region: session.facility.region };
    await outbox.store.getState().loadEntries();
    await migrateUserOutbox(target, session.user);
    void outbox.flushEntries();
    if (session.user.role === "manager") {
      await migrateColleagueOutboxes(target, api);
    }
  });
  useEffect(() => {
    loadOutbox().catch(showError);
  }, [showError]);

  useForegroundEffect(() => void outbox.flushEntries());
  useFrameListener((frame) => {
    if (frame.type === "resync") {
      void outbox.flushEntries();
    }
  });

  return (
    <OutboxContext value={outbox}>
      <HomeFetchGate>
        {isStaff(session.user) && <StaffQueryPrefetcher />}
        {session.user.role === "educator" && <PlanPrefetcher />}
      </HomeFetchGate>
      {children}
    </OutboxContext>
  );
}

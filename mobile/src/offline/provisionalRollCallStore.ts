import type { CreateRollCallEventInput } from "@nidelle/contracts";
import { createStore, type StoreApi } from "zustand";
import type { KeyValueStorage } from "../adapters/deviceAdapters";

const STORAGE_KEY = "nidelle.provisionalRollCall.v1";

/** The checks made on a locked shared device. They have no author, so they enter the outbox only when confirmed. */
interface ProvisionalRollCallState {
  checks: CreateRollCallEventInput[];
  /** The member who entered their PIN in order to confirm `checks`. */
  confirmingUserId: string | null;
  saveChecks(checks: CreateRollCallEventInput[]): Promise<void>;
}
export type ProvisionalRollCallStore = StoreApi<ProvisionalRollCallState>;

export async function loadProvisionalRollCallStore(storage: KeyValueStorage): Promise<ProvisionalRollCallStore> {
  const storedChecks: CreateRollCallEventInput[] = JSON.parse((await storage.getItem(STORAGE_KEY)) ?? "[]");

  return createStore<ProvisionalRollCallState>((setState) => ({
    checks: storedChecks,
    confirmingUserId: null,
    saveChecks(checks) {
      setState({ checks, confirmingUserId: null });
      return storage.setItem(STORAGE_KEY, JSON.stringify(checks));
    },
  }));
}

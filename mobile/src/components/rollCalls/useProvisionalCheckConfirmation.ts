import { useEffect, useEffectEvent } from "react";
import { useStore } from "zustand";
import { useProvisionalChecks } from "../../api/rollCalls/provisionalChecks";
import { useSession } from "../../auth/useSession";
import { useRuntime } from "../../runtime/useRuntime";
import { useToast } from "../Toast";

/** Confirms the locked screen's checks, when the active user entered their PIN for that purpose. */
export function useProvisionalCheckConfirmation(): void {
  const { user } = useSession();
  const { showError } = useToast();
  const confirmChecks = useEffectEvent(useProvisionalChecks().confirmChecks);
  const isRequested = useStore(useRuntime().provisionalRollCallStore, (state) => state.confirmingUserId === user.id);

  useEffect(() => {
    if (isRequested) {
      confirmChecks().catch(showError);
    }
  }, [isRequested, showError]);
}

import { useEffect, useEffectEvent, useState } from "react";
import { useSession } from "../../auth/useSession";
import { useToast } from "../../components/Toast";
import { createDraftStore } from "../../offline/draftStore";
import { useAdapters } from "../../runtime/useRuntime";

interface MessageDraft {
  body: string;
  isUrgent: boolean;
}

export const EMPTY_DRAFT: MessageDraft = { body: "", isUrgent: false };

/** The composer's content, stored on every change. `conversationId` must not change while the hook is mounted. */
export function useMessageDraft(conversationId: string): [MessageDraft, (draft: MessageDraft) => void] {
  const { storage, clock } = useAdapters();
  const draftStore = createDraftStore(storage, useSession());
  const { showError } = useToast();
  const [draft, setDraft] = useState<MessageDraft>();
  const key = { kind: "message", recordId: conversationId };

  const restoreDraft = useEffectEvent(() => {
    // The user can type before the stored draft has been read.
    draftStore
      .getDraft<MessageDraft>(key)
      .then((storedDraft) => setDraft((typedDraft) => typedDraft ?? storedDraft?.values), showError);
  });
  useEffect(() => restoreDraft(), []);

  function saveDraft(values: MessageDraft): void {
    setDraft(values);
    const write =
      values.body === "" && !values.isUrgent
        ? draftStore.deleteDraft(key)
        : draftStore.saveDraft(key, { baseValues: EMPTY_DRAFT, values, savedAt: clock.getCurrentTime().toISOString() });
    write.catch(showError);
  }
  return [draft ?? EMPTY_DRAFT, saveDraft];
}

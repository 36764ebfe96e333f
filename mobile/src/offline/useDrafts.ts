import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { useSession } from "../auth/useSession";
import { useAdapters } from "../runtime/useRuntime";
import { createDraftStore, type ListedDraft } from "./draftStore";

/** The user's drafts of `kind`, read each time the screen gains focus. Undefined until the first read. */
export function useDrafts<Values>(kind: string): ListedDraft<Values>[] | undefined {
  const { storage } = useAdapters();
  const session = useSession();
  const [drafts, setDrafts] = useState<ListedDraft<Values>[]>();
  useFocusEffect(
    useCallback(() => {
      // A storage failure must not prevent a new form from opening. That form reports it.
      createDraftStore(storage, session)
        .listDrafts<Values>(kind)
        .then(setDrafts, () => setDrafts([]));
    }, [storage, session, kind]),
  );
  return drafts;
}

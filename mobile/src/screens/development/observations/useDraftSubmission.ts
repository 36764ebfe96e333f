import { isObservationEmpty } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { RequestError } from "../../../api/requestError";
import type { ApiMutation } from "../../../api/useApi";
import { UPLOAD_MEDIA } from "../../../media/uploadQueue";
import { useOutbox } from "../../../offline/useOutbox";
import { useAdapters } from "../../../runtime/useRuntime";
import type { DraftControls, ObservationDraft } from "./useObservationDraft";

/** Queues the draft's uploads, passes the result to `submitObservation`, and deletes the draft. */
export function useDraftSubmission(
  { draft, updateDraft, deleteDraft }: DraftControls,
  submitObservation: (draft: ObservationDraft) => Promise<unknown>,
): ApiMutation<void> {
  const outbox = useOutbox();
  const { clock } = useAdapters();

  async function submitDraft(): Promise<void> {
    const mediaIds = [...draft.mediaIds, ...draft.files.map(({ id }) => id)];
    if (isObservationEmpty({ ...draft, mediaIds })) {
      throw new RequestError("OBSERVATION_EMPTY", "scores, notes and mediaIds are all empty");
    }
    if (new Date(draft.at) > clock.getCurrentTime()) {
      throw new RequestError("OBSERVATION_IN_FUTURE", `at=${draft.at} is in the future`);
    }

    for (const file of draft.files) {
      await outbox.enqueueEntry(UPLOAD_MEDIA, {
        id: file.id,
        body: { file, fields: { purpose: "observation", childIds: [draft.childId] } },
        description: { key: `media:kinds.${file.kind}` },
      });
    }
    // The outbox now owns the files, so deleteDraft must not delete them.
    updateDraft({ mediaIds, files: [] });
    await submitObservation({ ...draft, mediaIds });
    await deleteDraft();
  }

  return useMutation({ mutationFn: submitDraft });
}

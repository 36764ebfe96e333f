import type { CreateFamilyNoticeInput, FamilyNotice } from "@nidelle/contracts";
import type { SubmissionResult } from "../../offline/outbox";
import { useOutbox } from "../../offline/useOutbox";
import { useAdapters } from "../../runtime/useRuntime";
import { useSession } from "../../auth/useSession";
import { CREATE_NOTICE, WITHDRAW_NOTICE } from "./outbox";

interface NoticeActions {
  /** With `input.id`, it replaces the rejected entry that has that id. */
  submitNotice(input: CreateFamilyNoticeInput, firstName: string): Promise<SubmissionResult>;
  withdrawNotice(notice: FamilyNotice, firstName: string): Promise<SubmissionResult>;
}

export function useNoticeActions(): NoticeActions {
  const outbox = useOutbox();
  const { generateUuid } = useAdapters();
  const isAuthorOnly = useSession().user.role === "guardian";
  return {
    submitNotice(input, name) {
      const { id = generateUuid(), childId, kind } = input;
      return outbox.submitEntry(CREATE_NOTICE, {
        id,
        body: { ...input, id },
        isAuthorOnly,
        orderingKey: childId,
        description: { key: "notices:outbox.notice", values: { name } },
        editRoute: kind === "dispute" ? undefined : { name: "NoticeForm", params: { kind, childId, noticeId: id } },
      });
    },
    withdrawNotice: ({ id, childId }, name) =>
      outbox.submitEntry(WITHDRAW_NOTICE, {
        targetId: id,
        params: { id },
        body: {},
        isAuthorOnly,
        orderingKey: childId,
        description: { key: "notices:outbox.withdrawal", values: { name } },
      }),
  };
}

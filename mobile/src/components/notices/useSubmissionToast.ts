import { isStaff } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import type { SubmissionResult } from "../../offline/outbox";
import { useToast } from "../Toast";

/** The returned function shows the default confirmation, or `sentMessage`, only when the server has every entry. */
export function useSubmissionToast(): (results: SubmissionResult[], sentMessage?: string) => void {
  const { t } = useTranslation("notices");
  const { showToast } = useToast();
  const isGuardian = !isStaff(useSession().user);

  return (results, sentMessage = t("delivered")) => {
    const queuedMessage = t(isGuardian ? "queuedByFamily" : "queuedByStaff");
    showToast({ message: results.includes("queued") ? queuedMessage : sentMessage });
  };
}

import type { Absence } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";

/** The server withholds the reason and the author from a guardian who did not report the absence. */
export function useReasonFormatter(): (absence: Pick<Absence, "kind" | "authorId">) => string {
  const { t } = useTranslation("absences");
  return ({ kind, authorId }) => (authorId === null && kind === "other" ? t("withheldReason") : t(`kinds.${kind}`));
}

import type { PortraitDetails } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Notice } from "../../../components/Notice";
import { usePeriodObservations } from "./usePeriodObservations";

/** What to review before publishing: other families' names, and the observations that the text does not quote. */
export function DraftNotices({ portrait }: { portrait: PortraitDetails }): ReactElement {
  const { t } = useTranslation("development");
  const names = portrait.mentionedNames;
  const observations = usePeriodObservations(portrait, portrait).data ?? [];
  const unquotedCount = observations.filter(({ isInsertable }) => isInsertable).length;
  return (
    <>
      {names.length > 0 && (
        <Notice
          tone="warning"
          message={t("portraits.otherFamilies", { count: names.length, names: names.join(", ") })}
        />
      )}
      {unquotedCount > 0 && <Notice tone="primary" message={t("portraits.unquotedCount", { count: unquotedCount })} />}
    </>
  );
}

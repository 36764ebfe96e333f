import type { PickupRestriction } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Notice } from "../../../components/Notice";

export function RestrictionNotice({
  restriction,
}: {
  restriction: Pick<PickupRestriction, "name" | "note">;
}): ReactElement {
  const { t } = useTranslation("attendance");
  const { name, note } = restriction;
  return (
    <Notice tone="danger" title={t("pickup.restriction", { name })} message={note || t("pickup.restrictionAdvice")} />
  );
}

import { useTranslation } from "react-i18next";
import type { TileMark } from "../children/tileMark";
import { listExceedingChildIds, useRoomStates } from "./roomStates";

/** Warns on the tile, before the tap, so that an arrival needs no confirmation. */
export function useRoomMarks(): TileMark[] {
  const { t } = useTranslation("rooms");
  return useRoomStates()
    .flatMap(listExceedingChildIds)
    .map((childId) => ({
      childId,
      isSafety: true,
      icon: "people",
      tone: "warning",
      label: t("ratio.arrivalMark"),
      description: t("ratio.arrivalWarning"),
    }));
}

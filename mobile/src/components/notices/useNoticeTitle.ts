import type { FamilyNotice } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { useFormatters } from "../../i18n/useFormatters";

export function useNoticeTitle(): (notice: FamilyNotice) => string {
  const { t } = useTranslation("notices");
  const { user } = useSession();
  const { formatClockTime } = useFormatters();

  return ({ kind, time, pickupName, authorId, authorName }) => {
    const clockTime = time && formatClockTime(time);
    const isAuthor = authorId === user.id;
    switch (kind) {
      case "late":
        return clockTime ? t("titles.late", { time: clockTime }) : t("titles.lateWithoutTime");
      case "early_departure":
        return t("titles.earlyDeparture", { time: clockTime });
      case "pickup":
        return [t("titles.pickup", { name: pickupName }), clockTime].filter(Boolean).join(", ");
      case "note":
        return isAuthor ? t("titles.ownNote") : t("titles.note", { name: authorName });
      case "dispute":
        return isAuthor ? t("titles.ownDispute") : t("titles.dispute", { name: authorName ?? t("otherParent") });
    }
  };
}

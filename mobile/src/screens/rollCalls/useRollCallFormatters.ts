import type { RollCallKind, RollCallPerson } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useRoster } from "../../api/attendance/queries";
import { useLocationFormatter } from "../../i18n/useLocationFormatter";

interface RollCallFormatters {
  formatTitle(kind: RollCallKind, groupId: string | null): string;
  /** Where the person was last recorded today. */
  formatLastLocation(person: RollCallPerson): string;
}

export function useRollCallFormatters(): RollCallFormatters {
  const { t } = useTranslation("rollCalls");
  const formatLocation = useLocationFormatter();
  const groups = useRoster().data?.groups ?? [];

  return {
    formatTitle(kind, groupId) {
      const group = groups.find(({ id }) => id === groupId);
      return [t(`kinds.${kind}`), group?.name].filter(Boolean).join(" · ");
    },
    formatLastLocation({ kind, groupId, isOnBreak }) {
      const group = groups.find(({ id }) => id === groupId);
      const location = group ? formatLocation(group) : kind === "staff" && t("outsideRooms");
      return [kind === "staff" && t("staff"), isOnBreak && t("onBreak"), location].filter(Boolean).join(" · ");
    },
  };
}

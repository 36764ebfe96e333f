import { joinDetails, type RollCallKind, type RollCallPerson } from "@nidelle/contracts";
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
      return joinDetails([t(`kinds.${kind}`), group?.name]);
    },
    formatLastLocation({ kind, groupId, isOnBreak }) {
      const group = groups.find(({ id }) => id === groupId);
      const location = group ? formatLocation(group) : kind === "staff" && t("outsideRooms");
      return joinDetails([kind === "staff" && t("staff"), isOnBreak && t("onBreak"), location]);
    },
  };
}

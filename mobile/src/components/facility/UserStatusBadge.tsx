import type { User } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Badge, type BadgeAppearance } from "../Badge";

const APPEARANCES: Record<"invited" | "deactivated", BadgeAppearance> = {
  invited: { icon: "mail-outline", tone: "warning" },
  deactivated: { icon: "lock-closed-outline", tone: "secondary" },
};

export function UserStatusBadge({ status }: Pick<User, "status">): ReactElement | null {
  const { t } = useTranslation(["facility", "imports"]);
  if (status === "not_invited") {
    return <Badge icon="time-outline" tone="secondary" label={t("imports:invitations.notInvited")} />;
  }
  return status === "active" ? null : <Badge {...APPEARANCES[status]} label={t(`users.statuses.${status}`)} />;
}

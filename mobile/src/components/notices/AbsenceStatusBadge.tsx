import { isAbsenceActive, isStaff, type AbsenceStatus, type RosterChild } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useIsReportUnsent } from "../../api/notices/outbox";
import { useSession } from "../../auth/useSession";
import { Badge, type BadgeAppearance } from "../Badge";
import { DeliveryBadge } from "./DeliveryBadge";

const STATUS_APPEARANCES: Record<AbsenceStatus, BadgeAppearance> = {
  requested: { icon: "hourglass", tone: "warning" },
  approved: { icon: "checkmark-circle", tone: "success" },
  declined: { icon: "close-circle", tone: "secondary" },
  cancelled: { icon: "remove-circle-outline", tone: "secondary" },
};

/** A sick absence needs no approval, so a guardian sees only that staff were notified. */
export function AbsenceStatusBadge({ absence }: { absence: RosterChild["absences"][number] }): ReactElement | null {
  const { t } = useTranslation("absences");
  const isUnsent = useIsReportUnsent(absence.id);
  const isActiveForFamily = !isStaff(useSession().user) && isAbsenceActive(absence);
  const { status, kind, authorId } = absence;
  if (isUnsent || (isActiveForFamily && kind === "sick")) {
    return <DeliveryBadge isUnsent={isUnsent} />;
  }
  return isActiveForFamily && authorId === null ? null : (
    <Badge {...STATUS_APPEARANCES[status]} label={t(`statuses.${status}`)} />
  );
}

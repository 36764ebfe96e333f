import type { RosterChild } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useHome } from "../../api/home";
import { CREATE_ABSENCES } from "../../api/notices/outbox";
import { usePendingEntries } from "../../offline/useOutbox";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import { AbsenceStatusBadge } from "./AbsenceStatusBadge";
import { usePeriodFormatter } from "../../i18n/usePeriodFormatter";
import { useReasonFormatter } from "./useReasonFormatter";

export function AbsenceRow({ absence }: { absence: RosterChild["absences"][number] }): ReactElement {
  const { t } = useTranslation("absences");
  const navigation = useAppNavigation();
  const formatPeriod = usePeriodFormatter();
  const formatReason = useReasonFormatter();
  const hasEntryId = usePendingEntries(CREATE_ABSENCES, useHome().dataUpdatedAt).some(({ id }) => id === absence.id);
  return (
    <ListRow
      leading={<IconTile name="today" tone="messages" />}
      title={absence.kind === "other" ? t("withheldReason") : formatReason(absence)}
      subtitle={formatPeriod(absence)}
      onPress={hasEntryId ? undefined : () => navigation.navigate("AbsenceDetail", { absenceId: absence.id })}
    >
      <AbsenceStatusBadge absence={absence} />
    </ListRow>
  );
}

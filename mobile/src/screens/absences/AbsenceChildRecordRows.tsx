import { absenceEndpoints, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { RecordSummaryRow } from "../../components/children/RecordSummaryRow";
import { AbsenceStatusBadge } from "../../components/notices/AbsenceStatusBadge";
import { useReasonFormatter } from "../../components/notices/useReasonFormatter";
import { usePeriodFormatter } from "../../i18n/usePeriodFormatter";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function AbsenceChildRecordRows({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation("absences");
  const navigation = useAppNavigation();
  const formatPeriod = usePeriodFormatter();
  const formatReason = useReasonFormatter();
  const { data: absences } = useEndpointPages(absenceEndpoints.listAbsences, {
    query: { childId: child.id, period: "upcoming" },
  });
  return (
    <RecordSummaryRow
      icon="calendar"
      tone="attendance"
      title={t("title")}
      records={absences}
      emptyText={t("empty.upcoming")}
      describeRecord={(absence) => `${formatReason(absence)} · ${formatPeriod(absence)}`}
      renderBadge={(absence) => <AbsenceStatusBadge absence={absence} />}
      onPress={() => navigation.navigate("AbsenceList", { childId: child.id })}
    />
  );
}

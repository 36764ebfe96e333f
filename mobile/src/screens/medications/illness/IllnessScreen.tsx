import { getFullName, isStaff, medicationEndpoints, type IllnessReport } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useQueuedIllnessReports, useRechecks } from "../../../api/illnessReports";
import { useSafetyProfile } from "../../../api/meals";
import { useSeenReceipt } from "../../../api/notices/familyContact";
import { useEndpointPages } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Avatar } from "../../../components/Avatar";
import { Badge } from "../../../components/Badge";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { RowSection } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { Notice } from "../../../components/Notice";
import { FamilyContactSection } from "../../../components/notices/FamilyContactSection";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AsNeededMedicationSection } from "./AsNeededMedicationSection";
import { useIllnessSummary } from "./useIllnessSummary";

const REPORT_PAGE_SIZE = 5;

function IllnessReportRow({ report, isUnsent }: { report: IllnessReport; isUnsent: boolean }): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { formatDateTime } = useFormatters();
  const formatSummary = useIllnessSummary();
  const [title = "", ...detailLines] = [
    formatSummary(report),
    report.note,
    `${formatDateTime(report.at)} · ${report.byUserName}`,
  ].filter(Boolean);
  const canEdit = !isUnsent && (user.role === "manager" || user.id === report.byUserId);
  return (
    <ListRow
      leading={<IconTile name="thermometer" tone="warning" />}
      title={title}
      subtitle={detailLines.join("\n")}
      onPress={canEdit ? () => navigation.navigate("IllnessForm", { reportId: report.id }) : undefined}
    >
      {report.isPickupRequested && <Badge icon="walk" tone="warning" label={t("illness.pickupRequested")} />}
      {isUnsent && <Badge icon="cloud-offline" tone="warning" label={t("illness.unsent")} />}
    </ListRow>
  );
}

export function IllnessScreen({ route }: ScreenProps<"Illness">): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { formatTime } = useFormatters();
  const { childId } = route.params;
  const { data: profile } = useSafetyProfile(childId);
  const recheck = useRechecks().find((candidate) => candidate.childId === childId);
  const reportsQuery = useEndpointPages(medicationEndpoints.listIllnessReports, {
    query: { childId, limit: REPORT_PAGE_SIZE },
  });
  const storedReports = reportsQuery.data ?? [];
  const unsentReports = useQueuedIllnessReports()
    .filter((report) => report.childId === childId && !storedReports.some(({ id }) => id === report.id))
    .reverse();
  const subject = { childId, topic: "illness" } as const;
  const isCurrent = reportsQuery.isSuccess && !reportsQuery.isFetching;
  useSeenReceipt(subject, isCurrent ? storedReports[0]?.id : undefined);
  const emptyTexts = { success: t("illness.empty"), pending: t("common:states.loading"), error: t("illness.unknown") };

  return (
    <Screen title={t("illness.title")}>
      <ScrollContent onRefresh={reportsQuery.refetch}>
        {profile && (
          <Card>
            <ListRow
              leading={<Avatar personId={profile.id} name={getFullName(profile)} />}
              title={getFullName(profile)}
            >
              {recheck && (
                <Badge
                  icon="alarm"
                  tone="warning"
                  label={t("illness.recheckAt", { time: formatTime(recheck.dueAt) })}
                />
              )}
            </ListRow>
          </Card>
        )}
        {unsentReports.length > 0 && <Notice tone="warning" message={t("illness.queued")} />}
        <RowSection title={t("illness.checks")} emptyText={emptyTexts[reportsQuery.status]}>
          {[...unsentReports, ...storedReports].map((report) => (
            <IllnessReportRow key={report.id} report={report} isUnsent={unsentReports.includes(report)} />
          ))}
        </RowSection>
        {reportsQuery.hasNextPage && (
          <Button variant="text" label={t("illness.showOlder")} onPress={() => void reportsQuery.fetchNextPage()} />
        )}
        {isStaff(user) && (
          <Button
            isLarge
            icon="thermometer-outline"
            label={t("illness.addCheck")}
            onPress={() => navigation.navigate("IllnessForm", { childId })}
          />
        )}
        <AsNeededMedicationSection childId={childId} />
        {isStaff(user) && <FamilyContactSection subject={subject} />}
      </ScrollContent>
    </Screen>
  );
}

import { absenceEndpoints, getFullName } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useHome } from "../../api/home";
import { useEndpointPages } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { AbsenceDecisionButtons } from "./AbsenceDecisionButtons";
import { AbsenceStatusBadge } from "../../components/notices/AbsenceStatusBadge";
import { usePeriodFormatter } from "../../i18n/usePeriodFormatter";
import { useReasonFormatter } from "../../components/notices/useReasonFormatter";
import { BulkApproval } from "./BulkApproval";

const FILTERS = ["requested", "upcoming", "past"] as const;

export function AbsenceListScreen({ route }: ScreenProps<"AbsenceList">): ReactElement {
  const { t } = useTranslation(["absences", "common"]);
  const navigation = useAppNavigation();
  const formatPeriod = usePeriodFormatter();
  const formatReason = useReasonFormatter();
  const { role } = useSession().user;
  const childId = route.params?.childId;
  const isReadOnly = useIsChildReadOnly(childId);
  const hasRequests = Boolean(useHome().data?.absences.requestedCount);
  const [filter, setFilter] = useState<(typeof FILTERS)[number]>(hasRequests && !childId ? "requested" : "upcoming");
  const absencesQuery = useEndpointPages(absenceEndpoints.listAbsences, {
    query: filter === "requested" ? { childId, status: filter } : { childId, period: filter },
  });

  const options = FILTERS.filter((value) => value !== "requested" || role === "manager").map((value) => ({
    value,
    label: t(`filters.${value}`),
  }));
  const createAction = !isReadOnly && {
    label: t(role === "guardian" ? "report" : "add"),
    onPress: () => navigation.navigate("AbsenceForm", { childId }),
  };

  return (
    <Screen title={t("title")} primaryAction={createAction}>
      <QueryList
        query={absencesQuery}
        items={absencesQuery.data ?? []}
        header={
          <View className="gap-3">
            <SegmentedFilter label={t("common:actions.filter")} options={options} value={filter} onChange={setFilter} />
            {filter === "requested" && <BulkApproval absences={absencesQuery.data ?? []} />}
          </View>
        }
        emptyState={{ icon: "calendar-outline", title: t(`empty.${filter}`), message: t("emptyHint") }}
        renderItem={(absence) => (
          <Card>
            <ListRow
              leading={<Avatar personId={absence.childId} name={getFullName(absence)} />}
              title={getFullName(absence)}
              subtitle={`${formatReason(absence)} · ${formatPeriod(absence)}`}
              onPress={() => navigation.navigate("AbsenceDetail", { absenceId: absence.id })}
            >
              <AbsenceStatusBadge absence={absence} />
            </ListRow>
            {role === "manager" && absence.status === "requested" && (
              <View className="px-3 pb-3">
                <AbsenceDecisionButtons absence={absence} />
              </View>
            )}
          </Card>
        )}
      />
    </Screen>
  );
}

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
import { AbsenceStatusBadge } from "./AbsenceStatusBadge";
import { usePeriodFormatter } from "./usePeriodFormatter";

const FILTERS = ["requested", "upcoming", "past"] as const;

export function AbsenceListScreen({ route }: ScreenProps<"AbsenceList">): ReactElement {
  const { t } = useTranslation(["absences", "common"]);
  const navigation = useAppNavigation();
  const formatPeriod = usePeriodFormatter();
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
  const canCreate = role !== "educator" && !isReadOnly;
  const createAction = canCreate && {
    label: t(role === "manager" ? "add" : "report"),
    onPress: () => navigation.navigate("AbsenceForm", { childId }),
  };

  return (
    <Screen title={t("title")} floatingAction={createAction}>
      <QueryList
        query={absencesQuery}
        items={absencesQuery.data ?? []}
        header={
          <SegmentedFilter label={t("common:actions.filter")} options={options} value={filter} onChange={setFilter} />
        }
        emptyState={{ icon: "calendar-outline", title: t(`empty.${filter}`), message: t("emptyHint") }}
        renderItem={(absence) => (
          <Card>
            <ListRow
              leading={<Avatar personId={absence.childId} name={getFullName(absence)} />}
              title={getFullName(absence)}
              subtitle={`${t(`kinds.${absence.kind}`)} · ${formatPeriod(absence)}`}
              onPress={() => navigation.navigate("AbsenceDetail", { absenceId: absence.id })}
            >
              <AbsenceStatusBadge status={absence.status} />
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

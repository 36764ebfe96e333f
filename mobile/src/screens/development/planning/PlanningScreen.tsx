import {
  addDays,
  developmentEndpoints,
  getWeekday,
  getWeekStart,
  isStaff,
  listDates,
  type Group,
  type PlanItem,
  type WeekPlanQuery,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useWeekPlan } from "../../../api/planItems";
import { useEndpointList } from "../../../api/useEndpoint";
import { useSession, useToday } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { ChipGroup } from "../../../components/Chip";
import { Placeholder } from "../../../components/Placeholder";
import { QueryContent } from "../../../components/QueryContent";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { WeekStepper } from "../../../components/filters/WeekStepper";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useSetupPlaceholder } from "../../../components/facility/useSetupPlaceholder";
import { CopyWeekDialog } from "./CopyWeekDialog";
import { CoverageSection } from "./CoverageSection";
import { WeekCalendar } from "./WeekCalendar";

interface GroupPlanProps {
  groups: Group[];
  groupId: string;
  onSelectGroup(groupId: string): void;
}

function GroupPlan({ groups, groupId, onSelectGroup }: GroupPlanProps): ReactElement {
  const { t } = useTranslation(["development", "common"]);
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const [requestedDate, setRequestedDate] = useState(useToday());
  const [isCopying, setIsCopying] = useState(false);
  const weekStart = getWeekStart(requestedDate);
  const planQuery = useWeekPlan({ groupId, weekStart });

  const canEdit = isStaff(user);
  const items = planQuery.data?.items ?? [];
  const groupOptions = groups.map(({ id, name }) => ({ value: id, label: name }));
  const dates = listDates(weekStart, addDays(weekStart, 6)).filter(
    (date) => facility.openWeekdays.includes(getWeekday(date)) || items.some((item) => item.date === date),
  );
  const selectedDate = dates.includes(requestedDate) ? requestedDate : (dates[0] ?? weekStart);

  function openItemForm(item?: PlanItem): void {
    navigation.navigate("PlanItemForm", { groupId, date: item?.date ?? selectedDate, itemId: item?.id });
  }

  function showWeek(week: WeekPlanQuery): void {
    onSelectGroup(week.groupId);
    setRequestedDate(week.weekStart);
  }

  return (
    <Screen title={t("planning.title")} primaryAction={canEdit && { label: t("planning.add"), onPress: openItemForm }}>
      <ScrollContent isWide onRefresh={planQuery.refetch}>
        {groups.length > 1 && (
          <ChipGroup
            isScrollable
            label={t("common:fields.group")}
            options={groupOptions}
            value={groupId}
            onChange={onSelectGroup}
          />
        )}
        <WeekStepper weekStart={weekStart} onChange={setRequestedDate} />
        <QueryContent query={planQuery}>
          {(plan) => (
            <>
              <WeekCalendar
                dates={dates}
                items={items}
                closedDays={plan.closedDays}
                selectedDate={selectedDate}
                onSelectDate={setRequestedDate}
                onEditItem={canEdit ? openItemForm : undefined}
              />
              {items.length > 0 && <CoverageSection plan={plan} />}
            </>
          )}
        </QueryContent>
        {canEdit && items.length > 0 && (
          <Button variant="tonal" icon="copy-outline" label={t("planning.copy")} onPress={() => setIsCopying(true)} />
        )}
      </ScrollContent>
      {isCopying && (
        <CopyWeekDialog
          source={{ groupId, weekStart }}
          groupOptions={groupOptions}
          onCopied={showWeek}
          onClose={() => setIsCopying(false)}
        />
      )}
    </Screen>
  );
}

export function PlanningScreen(): ReactElement {
  const { t } = useTranslation("development");
  const groupsQuery = useEndpointList(developmentEndpoints.listPlanGroups, { query: {} });
  const emptyState = useSetupPlaceholder(0);
  const [selectedGroupId, setSelectedGroupId] = useState<string>();
  const groups = groupsQuery.data ?? [];
  const group = groups.find(({ id }) => id === selectedGroupId) ?? groups[0];

  if (group) {
    return <GroupPlan groups={groups} groupId={group.id} onSelectGroup={setSelectedGroupId} />;
  }
  return (
    <Screen title={t("planning.title")}>
      <ScrollContent>
        <QueryContent query={groupsQuery}>{() => <Placeholder {...emptyState} />}</QueryContent>
      </ScrollContent>
    </Screen>
  );
}

import {
  addDays,
  developmentEndpoints,
  getPortraitPeriod,
  isPortraitPending,
  type ChildPortraitProgress,
  type PortraitProgress,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointQuery } from "../../../api/useEndpoint";
import { useSession, useToday } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Avatar } from "../../../components/Avatar";
import { IconButton } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ProgressBar } from "../../../components/charts/ProgressBar";
import type { Option } from "../../../components/Chip";
import { GroupChips } from "../../../components/filters/GroupChips";
import { ListRow } from "../../../components/ListRow";
import { Notice } from "../../../components/Notice";
import { QueryList } from "../../../components/QueryList";
import { Screen } from "../../../components/layout/Screen";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { OverduePortraitCard } from "./OverduePortraitCard";
import { PortraitStatusBadge } from "./PortraitStatusBadge";
import { usePortraitPeriodFormatter } from "./usePortraitPeriodFormatter";

function listGroupOptions(children: ChildPortraitProgress[]): Option<string>[] {
  const nameByGroupId = new Map(children.map(({ groupId, groupName }) => [groupId, groupName]));
  return [...nameByGroupId].map(([value, label]) => ({ value, label }));
}

function sortPendingFirst(children: ChildPortraitProgress[]): ChildPortraitProgress[] {
  return [...children.filter(isPortraitPending), ...children.filter((child) => !isPortraitPending(child))];
}

function DeadlineNotice({ progress: { children, dueDate } }: { progress: PortraitProgress }): ReactElement {
  const { t } = useTranslation("development");
  const date = useFormatters().formatDate(dueDate);
  const isOverdue = useToday() > dueDate;
  const { region } = useSession().facility;

  if (!children.some(isPortraitPending)) {
    return <Notice tone="success" message={t("portraits.complete")} />;
  }
  // The due dates come from Québec's regulation, so they are only a suggestion in Europe.
  if (region === "eu") {
    return <Notice tone="primary" message={t("portraits.suggestedDate", { date })} />;
  }
  return isOverdue ? (
    <Notice tone="warning" message={t("portraits.deadlinePassed", { date })} />
  ) : (
    <Notice tone="primary" message={t("portraits.deadline", { date })} />
  );
}

function GroupProgressCard({ progress }: { progress: PortraitProgress }): ReactElement {
  const { t } = useTranslation("development");
  const countedChildren = progress.children.filter(({ isDue, status }) => isDue || status === "published");
  return (
    <Card className="gap-3 p-4">
      <DeadlineNotice progress={progress} />
      {listGroupOptions(countedChildren).map(({ value: groupId, label }) => {
        const groupChildren = countedChildren.filter((child) => child.groupId === groupId);
        const publishedCount = groupChildren.filter(({ status }) => status === "published").length;
        return (
          <ProgressBar
            key={groupId}
            tone="development"
            label={label}
            valueText={t("portraits.publishedCount", { count: publishedCount, total: groupChildren.length })}
            ratio={publishedCount / groupChildren.length}
          />
        );
      })}
    </Card>
  );
}

export function PortraitProgressScreen(): ReactElement {
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const formatPeriod = usePortraitPeriodFormatter();
  const today = useToday();
  const { region } = useSession().facility;
  const [period, setPeriod] = useState(getPortraitPeriod(today));
  const [groupId, setGroupId] = useState<string | null>(null);
  const progressQuery = useEndpointQuery(developmentEndpoints.getPortraitProgress, { query: { date: period.dueDate } });
  const children = progressQuery.data?.children ?? [];
  const groupOptions = listGroupOptions(children);
  const isPastDueDate = period.dueDate < today;

  function showPeriod(date: string): void {
    setPeriod(getPortraitPeriod(date));
    setGroupId(null);
  }

  function openPortrait({ childId, portraitId }: ChildPortraitProgress): void {
    if (portraitId) {
      navigation.navigate("Portrait", { portraitId });
    } else {
      navigation.navigate("NewPortrait", { childId, dueDate: period.dueDate });
    }
  }

  const header = (
    <>
      {region === "na" && !isPastDueDate && <OverduePortraitCard onOpen={showPeriod} />}
      <View className="flex-row items-center">
        <IconButton
          icon="chevron-back"
          label={t("portraits.previousPeriod")}
          onPress={() => showPeriod(addDays(period.periodStart, -1))}
        />
        <AppText variant="label" className="flex-1 text-center">
          {formatPeriod(period)}
        </AppText>
        <IconButton
          icon="chevron-forward"
          label={t("portraits.nextPeriod")}
          isDisabled={period.periodEnd >= today}
          onPress={() => showPeriod(addDays(period.dueDate, 1))}
        />
      </View>
      {progressQuery.data && children.length > 0 && <GroupProgressCard progress={progressQuery.data} />}
      <GroupChips options={groupOptions} value={groupId} onChange={setGroupId} />
    </>
  );

  return (
    <Screen title={t("portraits.title")}>
      <QueryList
        query={progressQuery}
        items={(isPastDueDate ? sortPendingFirst(children) : children)
          .filter((child) => groupId === null || child.groupId === groupId)
          .map((child) => ({ ...child, id: child.childId }))}
        header={header}
        emptyState={{ icon: "leaf-outline", title: t("portraits.noChildren") }}
        renderItem={(child) => (
          <Card>
            <ListRow
              leading={<Avatar personId={child.childId} name={child.childName} />}
              title={child.childName}
              subtitle={groupOptions.length > 1 ? child.groupName : null}
              onPress={() => openPortrait(child)}
            >
              <PortraitStatusBadge status={child.status ?? (child.isDue ? "notStarted" : "notDue")} />
            </ListRow>
          </Card>
        )}
      />
    </Screen>
  );
}

import { getFullName } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRoster } from "../../api/attendance/queries";
import { useLocalLogbookItems } from "../../api/logbook/outbox";
import { useLogbookOverview, useLogbookTemplate } from "../../api/logbook/queries";
import { useSession, useToday } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { UnsentMark } from "../../offline/UnsentMark";
import { useConnectionStatus } from "../../realtime/useSocket";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { GroupFilter } from "../../components/attendance/GroupFilter";
import { belongsToGroup, useRosterEntries, type RosterEntry } from "../../components/attendance/rosterEntries";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { ChildQuickActions } from "./ChildQuickActions";
import { GroupQuickActions } from "./GroupQuickActions";
import { ChildItemSheet, type ItemDraft } from "./ItemSheet";
import { SectionPicker, useSectionSelection } from "./SectionPicker";
import { buildSectionState } from "./sectionState";
import { UnreadThreadList } from "./UnreadThreadList";
import { useValueFormatter } from "./useValueFormatter";

/** Today's values of one section for every child, with the section picker and the group actions in the footer. */
export function GroupLogbook(): ReactElement {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const isManager = useSession().user.role === "manager";
  const isOffline = useConnectionStatus() === "offline";
  const currentTime = useCurrentTime();
  const formatValue = useValueFormatter();
  const rosterQuery = useRoster();
  const templateQuery = useLogbookTemplate();
  const overviewQuery = useLogbookOverview();
  const items = useLocalLogbookItems(useToday(), overviewQuery.data?.items ?? [], overviewQuery.dataUpdatedAt);
  const groups = rosterQuery.data?.groups ?? [];
  const entries = useRosterEntries(rosterQuery.data);
  const emptyState = useSetupPlaceholder(groups.length);
  const selection = useSectionSelection();
  const [groupId, setGroupId] = useState<string | null>(null);
  const [draft, setDraft] = useState<ItemDraft | null>(null);

  const groupEntries = entries.filter((entry) => groupId === null || belongsToGroup(entry, groupId));
  const presentEntries = groupEntries.filter(({ status }) => status === "present");
  const sortedEntries = [...presentEntries, ...groupEntries.filter(({ status }) => status !== "present")];

  // Recording needs the roster and the template. It also works when the overview cannot be loaded.
  const isReady =
    rosterQuery.data !== undefined &&
    templateQuery.data !== undefined &&
    (!overviewQuery.isPending || overviewQuery.isFetched || isOffline);
  const listQuery = {
    data: isReady ? sortedEntries : undefined,
    error: rosterQuery.error ?? templateQuery.error,
    refetch: () => Promise.all([rosterQuery.refetch(), templateQuery.refetch(), overviewQuery.refetch()]),
  };

  function renderChild(entry: RosterEntry): ReactElement {
    const state = selection && buildSectionState(entry, selection.versionedSection.section, items, currentTime);
    const outboxEntries = items.filter(({ childId }) => childId === entry.id).flatMap((item) => item.entry ?? []);
    const hasAttended = entry.status === "present" || entry.status === "left";
    return (
      <Card>
        <ListRow
          leading={<Avatar personId={entry.id} name={getFullName(entry)} />}
          title={getFullName(entry)}
          subtitle={state?.items.map(formatValue).join(" · ")}
          onPress={() => navigation.navigate("Child", { childId: entry.id })}
        >
          {entry.status !== "present" && (
            <Badge icon="home-outline" tone="secondary" label={t(hasAttended ? "group.left" : "group.notHere")} />
          )}
          <UnsentMark entries={outboxEntries} />
        </ListRow>
        {selection && state && hasAttended && (
          <View className="px-3 pb-3">
            <ChildQuickActions versionedSection={selection.versionedSection} state={state} onOpenDraft={setDraft} />
          </View>
        )}
      </Card>
    );
  }

  const footer = isReady && selection && entries.length > 0 && (
    <>
      <GroupQuickActions
        key={selection.versionedSection.section.id}
        versionedSection={selection.versionedSection}
        presentStates={presentEntries.map((entry) =>
          buildSectionState(entry, selection.versionedSection.section, items, currentTime),
        )}
      />
      <SectionPicker {...selection} />
    </>
  );
  const templateButton = isManager && (
    <IconButton
      icon="options-outline"
      label={t("template.title")}
      onPress={() => navigation.navigate("LogbookTemplate")}
    />
  );

  return (
    <Screen title={t("title")} headerRight={templateButton} footer={footer}>
      <QueryList
        query={listQuery}
        items={listQuery.data ?? []}
        emptyState={emptyState}
        renderItem={renderChild}
        header={
          <>
            <GroupFilter groups={groups} entries={entries} groupId={groupId} onChange={setGroupId} />
            <UnreadThreadList threads={overviewQuery.data?.unreadThreads ?? []} />
            {isReady && !selection && <Notice tone="primary" message={t("template.empty")} />}
          </>
        }
      />

      {draft && <ChildItemSheet {...draft} onClose={() => setDraft(null)} />}
    </Screen>
  );
}

import {
  getFullName,
  getSleepStatus,
  isSectionForGroup,
  isSleepSection,
  type LogbookSection,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RecyclingList } from "../../../components/layout/RecyclingList";
import { useRoster } from "../../../api/attendance/queries";
import { useLocalLogbookItems } from "../../../api/logbook/outbox";
import { useIsLogbookAuthor, useLogbookOverview, useLogbookTemplate } from "../../../api/logbook/queries";
import { useLocalSleepChecks } from "../../../api/logbook/sleepChecks";
import { useToday } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { GroupFilter } from "../../../components/attendance/GroupFilter";
import { belongsToGroup, useRosterEntries, type RosterEntry } from "../../../components/attendance/rosterEntries";
import { Button, IconButton } from "../../../components/Button";
import { ChipGroup, type Option } from "../../../components/Chip";
import { useSetupPlaceholder } from "../../../components/facility/useSetupPlaceholder";
import { Screen } from "../../../components/layout/Screen";
import { useMeasuredWidth } from "../../../components/layout/useMeasuredWidth";
import { usePullToRefresh } from "../../../components/layout/usePullToRefresh";
import { Notice } from "../../../components/Notice";
import { PushPermissionCard } from "../../../components/notifications/PushPermissionCard";
import { Placeholder } from "../../../components/Placeholder";
import { QueryContent } from "../../../components/QueryContent";
import { useConnectionStatus } from "../../../realtime/useSocket";
import { useCurrentTime } from "../../../runtime/useCurrentTime";
import { useLayout } from "../../../theme/useLayout";
import { useCooldown } from "../../../utils/useCooldown";
import { DOUBLE_TAP_INTERVAL_MS } from "../../../utils/useDoubleTapGuard";
import { EntrySheet, type EntryTarget } from "../entry/EntrySheet";
import { ChildItemSheet, type ItemDraft } from "../entry/ItemSheet";
import { useItemBuilder } from "../entry/useItemBuilder";
import { GridCell } from "./GridCell";
import type { GridPage } from "./gridPages";
import { GridHeader, GridRow } from "./GridRow";
import { SleepCheckBanner } from "./SleepCheckBanner";
import { UnreadThreadList } from "./UnreadThreadList";
import { useDueRule } from "./useDueRule";
import { useGridLayout } from "./useGridLayout";
import { sortSections } from "../sectionAppearances";
import { buildSectionState, type SectionState } from "../sectionState";

const CONTENT_STYLE = { paddingHorizontal: 16, paddingTop: 4, paddingBottom: 16 };

function listSections(sections: LogbookSection[], entries: RosterEntry[]): LogbookSection[] {
  return sections.filter((section) => entries.some(({ groupId }) => isSectionForGroup(section, groupId)));
}

/** A narrow header needs its width for the toast. */
function GroupButton({ onPress }: { onPress(): void }): ReactElement {
  const { t } = useTranslation("logbook");
  return useLayout().isCompact ? (
    <IconButton icon="people" label={t("group.open")} onPress={onPress} />
  ) : (
    <Button variant="tonal" label={t("group.open")} className="mx-2" onPress={onPress} />
  );
}

/** Today's grid: a row for each child, and a column for each section. */
export function GroupLogbook(): ReactElement {
  const { t } = useTranslation("logbook");
  const today = useToday();
  const currentTime = useCurrentTime();
  const isAuthor = useIsLogbookAuthor();
  const isOffline = useConnectionStatus() === "offline";
  const isDue = useDueRule(currentTime);
  const rosterQuery = useRoster();
  const templateQuery = useLogbookTemplate();
  const overviewQuery = useLogbookOverview();
  const { data: overview, dataUpdatedAt } = overviewQuery;
  const items = useLocalLogbookItems(today, overview?.items ?? [], dataUpdatedAt);
  const sleepChecks = useLocalSleepChecks(today, overview?.sleepChecks ?? [], dataUpdatedAt);
  const groups = rosterQuery.data?.groups ?? [];
  const entries = useRosterEntries(rosterQuery.data);
  const emptyState = useSetupPlaceholder(groups.length);
  const [groupId, setGroupId] = useState<string | null>(null);
  const [target, setTarget] = useState<EntryTarget | null>(null);
  const [draft, setDraft] = useState<ItemDraft | null>(null);
  // A value closes its sheet, so the second tap of a double tap would reach the cell below it.
  const sheetCooldown = useCooldown(DOUBLE_TAP_INTERVAL_MS);

  const template = templateQuery.data;
  const templateVersion = template?.version ?? 0;
  const { buildItemWithValue } = useItemBuilder(templateVersion);
  const groupEntries = entries.filter((entry) => groupId === null || belongsToGroup(entry, groupId));
  const presentEntries = groupEntries.filter(({ status }) => status === "present");
  const sections = listSections(template?.sections ?? [], groupEntries);
  const { width, onLayout } = useMeasuredWidth();
  const { pages, pageId, selectPage, category, visibleSections, columnCount } = useGridLayout(sections, width);
  const isWrapped = columnCount < visibleSections.length;

  // Recording needs the roster and the template. It also works when the overview cannot be loaded.
  const isReady = rosterQuery.data && template && (!overviewQuery.isPending || overviewQuery.isFetched || isOffline);
  const rows = isReady ? [...presentEntries, ...groupEntries.filter(({ status }) => status !== "present")] : [];
  const refetchQueries = (): Promise<unknown> =>
    Promise.all([rosterQuery.refetch(), templateQuery.refetch(), overviewQuery.refetch()]);
  const refreshProps = usePullToRefresh(refetchQueries);
  const hasPresentChild = rows.length > 0 && presentEntries.length > 0;
  const hasSleepChecks = hasPresentChild && sections.some(isSleepSection);

  function getState(entry: RosterEntry, section: LogbookSection): SectionState {
    return buildSectionState(entry, section, items, currentTime);
  }

  function openCell(state: SectionState): void {
    const { child, section } = state;
    if (section.fieldType === "text" && state.items.length === 0) {
      setDraft({ item: buildItemWithValue(state), isNew: true, childName: getFullName(child) });
    } else {
      setTarget({ recipient: child, sections: [section], templateVersion });
    }
  }

  function openGroupSheet(): void {
    // A quantity is measured for each child.
    const groupSections = listSections(sections, presentEntries).filter(({ fieldType }) => fieldType !== "quantity");
    setTarget({ recipient: presentEntries, sections: sortSections(groupSections, category), templateVersion });
  }

  function closeSheet(): void {
    setTarget(null);
    sheetCooldown.startCooldown();
  }

  function buildPageOption(page: GridPage): Option<string> {
    const hasDueCell = page.sections.some((section) =>
      presentEntries.some((entry) => isDue(entry, getState(entry, section))),
    );
    const label = page.isFirst
      ? t(`grid.categories.${page.category}`)
      : page.sections.map(({ name }) => name).join(", ");
    return { value: page.id, label, icon: hasDueCell && page.id !== pageId ? "time" : undefined };
  }

  function renderCell(entry: RosterEntry, section: LogbookSection): ReactElement {
    const state = getState(entry, section);
    return (
      <GridCell
        state={state}
        templateVersion={templateVersion}
        currentTime={currentTime}
        isPresent={entry.status === "present"}
        isDue={isDue(entry, state)}
        isDisabled={sheetCooldown.isActive}
        hasName={isWrapped}
        onOpen={() => openCell(state)}
      />
    );
  }

  const header = (
    <View className="gap-3">
      <GroupFilter groups={groups} entries={entries} groupId={groupId} onChange={setGroupId} />
      <UnreadThreadList threads={overview?.unreadThreads ?? []} />
      {hasSleepChecks && (
        <SleepCheckBanner
          status={getSleepStatus(
            items.filter(({ childId }) => groupEntries.some(({ id }) => id === childId)),
            sleepChecks,
          )}
          roomChildren={groupEntries}
          intervalMinutes={template?.sleepCheckIntervalMinutes ?? null}
          currentTime={currentTime}
        />
      )}
      {rows.length > 0 && sections.length === 0 && <Notice tone="primary" message={t("template.empty")} />}
      {rows.length > 0 && pages.length > 1 && (
        <ChipGroup<string | undefined>
          isScrollable
          label={t("template.sections")}
          options={pages.map(buildPageOption)}
          value={pageId}
          onChange={selectPage}
        />
      )}
      {rows.length > 0 && <GridHeader sections={isWrapped ? [] : visibleSections} />}
    </View>
  );
  const footer = (
    <View className="gap-3 pt-3">
      {hasPresentChild && visibleSections.some(isSleepSection) && (
        <AppText variant="caption" color="secondary" className="text-center">
          {t("grid.hint")}
        </AppText>
      )}
      {hasSleepChecks && isAuthor && template?.sleepCheckIntervalMinutes !== null && <PushPermissionCard />}
    </View>
  );
  const groupButton = hasPresentChild && sections.length > 0 && <GroupButton onPress={openGroupSheet} />;

  return (
    <Screen title={t("title")} headerRight={groupButton}>
      <View className="flex-1" onLayout={onLayout}>
        <RecyclingList
          {...refreshProps}
          data={rows}
          keyExtractor={({ id }) => id}
          // The key prevents a recycled row from carrying one child's state over to another child.
          renderItem={({ item: entry, index }) => (
            <GridRow
              key={entry.id}
              entry={entry}
              sections={visibleSections}
              columnCount={columnCount}
              isLast={index === rows.length - 1}
              renderCell={(section) => renderCell(entry, section)}
            />
          )}
          ListHeaderComponent={header}
          ListFooterComponent={footer}
          ListEmptyComponent={
            <QueryContent
              query={{
                data: isReady ? rows : undefined,
                error: rosterQuery.error ?? templateQuery.error,
                refetch: refetchQueries,
              }}
            >
              {() => <Placeholder {...emptyState} />}
            </QueryContent>
          }
          maintainVisibleContentPosition={{ disabled: true }}
          contentContainerStyle={CONTENT_STYLE}
        />
      </View>
      {target && <EntrySheet {...target} onClose={closeSheet} />}
      {draft && <ChildItemSheet {...draft} onClose={() => setDraft(null)} />}
    </Screen>
  );
}

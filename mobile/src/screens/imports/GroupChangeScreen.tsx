import { importEndpoints, type Group, type PlannedGroupChange } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useGroups } from "../../api/facility";
import { useEndpointList } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { ChipGroup } from "../../components/Chip";
import { UnsavedChangesGuard } from "../../components/form/UnsavedChangesGuard";
import { ErrorNotice } from "../../components/Notice";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { toggleItem } from "../../utils/toggleItem";
import { useGroupOptions } from "../../components/facility/useGroupOptions";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { GroupChangeForm } from "./GroupChangeForm";
import { GroupChangeRow } from "./GroupChangeRow";
import { GroupDestinationButton } from "./GroupDestinationButton";

export function GroupChangeScreen(): ReactElement {
  const { t } = useTranslation(["imports", "common"]);
  const childrenQuery = useChildren();
  const plannedChangesQuery = useEndpointList(importEndpoints.listPlannedChanges, { query: {} });
  const groups = useGroups().data ?? [];
  const filterOptions = [{ value: null, label: t("groupChanges.allGroups") }, ...useGroupOptions()];
  const emptyState = useSetupPlaceholder(groups.length);
  const [filterGroupId, setFilterGroupId] = useState<string | null>(null);
  const [selectedIds, setSelectedIds] = useState<string[]>([]);
  const [drafts, setDrafts] = useState<{ childId: string; group: Group }[]>([]);
  const [effectiveDate, setEffectiveDate] = useState<string | null>(null);

  const hasSelection = selectedIds.length > 0;
  const children = (childrenQuery.data ?? [])
    .filter((child) => child.status !== "left" && (filterGroupId === null || child.groupId === filterGroupId))
    .sort((first, second) => first.birthDate.localeCompare(second.birthDate));

  function findPlannedChange(childId: string): PlannedGroupChange | undefined {
    return plannedChangesQuery.data?.find(({ id }) => id === childId);
  }

  /** A move to the child's current group has an effect only when it replaces a planned change. */
  function isGroupChange(childId: string, group: Group): boolean {
    const currentGroupId = childrenQuery.data?.find(({ id }) => id === childId)?.groupId;
    return currentGroupId !== group.id || findPlannedChange(childId) !== undefined;
  }

  function assignSelection(group: Group): void {
    const changedIds = selectedIds.filter((childId) => isGroupChange(childId, group));
    const otherDrafts = drafts.filter(({ childId }) => !selectedIds.includes(childId));
    setDrafts([...otherDrafts, ...changedIds.map((childId) => ({ childId, group }))]);
    setSelectedIds([]);
  }

  const destinations = groups.filter((group) => selectedIds.some((childId) => isGroupChange(childId, group)));
  const header = (
    <>
      <AppText color="secondary">{t("groupChanges.hint")}</AppText>
      <ChipGroup
        isScrollable
        label={t("common:actions.filter")}
        options={filterOptions}
        value={filterGroupId}
        onChange={setFilterGroupId}
      />
      <ErrorNotice error={plannedChangesQuery.error} />
      {children.length > 0 && (
        <Button
          variant="tonal"
          label={hasSelection ? t("groupChanges.clearSelection") : t("common:actions.selectAll")}
          onPress={() => setSelectedIds(hasSelection ? [] : children.map(({ id }) => id))}
        />
      )}
    </>
  );
  const footer = hasSelection ? (
    <GroupDestinationButton childCount={selectedIds.length} groups={destinations} onSelect={assignSelection} />
  ) : (
    drafts.length > 0 && (
      <GroupChangeForm
        changes={drafts.map(({ childId, group }) => ({ childId, groupId: group.id }))}
        effectiveDate={effectiveDate}
        onDateChange={setEffectiveDate}
        onSaved={() => setDrafts([])}
      />
    )
  );

  return (
    <Screen title={t("groupChanges.title")} footer={footer}>
      <QueryList
        query={childrenQuery}
        items={children}
        header={header}
        emptyState={emptyState}
        renderItem={(child) => (
          <GroupChangeRow
            child={child}
            plannedChange={findPlannedChange(child.id)}
            draftGroupName={drafts.find(({ childId }) => childId === child.id)?.group.name}
            isSelected={selectedIds.includes(child.id)}
            onToggle={() => setSelectedIds(toggleItem(selectedIds, child.id))}
            onDiscardDraft={() => setDrafts(drafts.filter(({ childId }) => childId !== child.id))}
          />
        )}
      />
      <UnsavedChangesGuard hasUnsavedChanges={drafts.length > 0} />
    </Screen>
  );
}

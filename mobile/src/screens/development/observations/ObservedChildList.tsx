import { getFullName, matchesSearch, OBSERVATION_INTERVAL_DAYS } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../../api/children";
import { Avatar } from "../../../components/Avatar";
import { Badge } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { GroupChips } from "../../../components/filters/GroupChips";
import { ListRow } from "../../../components/ListRow";
import { Notice } from "../../../components/Notice";
import { QueryList } from "../../../components/QueryList";
import { SearchInput } from "../../../components/filters/SearchInput";
import { useFormatters } from "../../../i18n/useFormatters";
import { useGroupOptions } from "../../../components/facility/useGroupOptions";
import { useSetupPlaceholder } from "../../../components/facility/useSetupPlaceholder";
import { useObservedChildren, type ObservedChild } from "./useObservedChildren";

interface ObservedChildListProps {
  selectedId?: string | null;
  onSelect(childId: string): void;
}

export function ObservedChildList({ selectedId, onSelect }: ObservedChildListProps): ReactElement {
  const { t } = useTranslation("development");
  const { formatDate } = useFormatters();
  const childrenQuery = useChildren();
  const { activeChildren, hasDates } = useObservedChildren();
  const allGroupOptions = useGroupOptions();
  const emptyState = useSetupPlaceholder(allGroupOptions.length);
  const [groupId, setGroupId] = useState<string | null>(null);
  const [searchText, setSearchText] = useState("");

  const groupOptions = allGroupOptions.filter(({ value }) => activeChildren.some((child) => child.groupId === value));
  const children = activeChildren.filter(
    (child) => (groupId === null || child.groupId === groupId) && matchesSearch(getFullName(child), searchText),
  );
  const dueCount = children.filter(({ isDue }) => isDue).length;

  function describeLatestObservation({ latestDate, groupName }: ObservedChild): string {
    if (!hasDates) {
      return groupName;
    }
    return latestDate ? t("observations.latest", { date: formatDate(latestDate, "short") }) : t("observations.empty");
  }

  return (
    <QueryList
      query={childrenQuery}
      items={children}
      selectedId={selectedId}
      emptyState={emptyState}
      isSearching={searchText !== ""}
      header={
        <>
          <SearchInput value={searchText} onChange={setSearchText} />
          <GroupChips options={groupOptions} value={groupId} onChange={setGroupId} />
          {dueCount > 0 && (
            <Notice
              tone="primary"
              message={t("observations.dueCount", { count: dueCount, dayCount: OBSERVATION_INTERVAL_DAYS })}
            />
          )}
        </>
      }
      renderItem={(child) => (
        <Card>
          <ListRow
            leading={<Avatar personId={child.id} name={getFullName(child)} />}
            title={getFullName(child)}
            subtitle={describeLatestObservation(child)}
            onPress={() => onSelect(child.id)}
          >
            {child.isDue && <Badge icon="eye" tone="warning" label={t("observations.due")} />}
          </ListRow>
        </Card>
      )}
    />
  );
}

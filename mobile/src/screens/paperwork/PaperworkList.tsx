import type { PaperworkFilter, PaperworkQuery, PaperworkRecord } from "@nidelle/contracts";
import type { UseInfiniteQueryResult } from "@tanstack/react-query";
import { Fragment, useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import type { Action } from "../../components/Button";
import { Card } from "../../components/Card";
import type { PlaceholderProps } from "../../components/Placeholder";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SearchInput } from "../../components/filters/SearchInput";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import { useDebouncedSearch } from "../../components/documents/useDebouncedSearch";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import type { PaperworkListParams } from "../../routing/screenParams";

interface PaperworkFilters {
  params: Omit<PaperworkQuery, "limit">;
  searchText: string;
  setSearchText(searchText: string): void;
  setFilter(filter: PaperworkFilter): void;
}

export function usePaperworkFilters({ params }: { params: PaperworkListParams }): PaperworkFilters {
  const [filter, setFilter] = useState(params?.filter ?? "current");
  const [searchText, setSearchText] = useState("");
  const search = useDebouncedSearch(searchText);
  return { params: { childId: params?.childId, filter, search }, searchText, setSearchText, setFilter };
}

interface PaperworkListProps<Item> {
  title: string;
  /** The label of the filter `pending`. */
  pendingLabel: string;
  filters: PaperworkFilters;
  query: UseInfiniteQueryResult<Item[]>;
  emptyState: Omit<PlaceholderProps, "action">;
  createAction: Action | false;
  header?: ReactNode;
  renderRow(record: Item, onPress: () => void): ReactElement;
  /** The record beside the list on a wide screen. A narrow screen calls `onOpenRecord` instead. */
  renderPanel(recordId: string): ReactElement;
  onOpenRecord(recordId: string): void;
}

export function PaperworkList<Item extends PaperworkRecord>({
  title,
  pendingLabel,
  filters,
  query,
  emptyState,
  createAction,
  header,
  renderRow,
  renderPanel,
  onOpenRecord,
}: PaperworkListProps<Item>): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const { role } = useSession().user;
  const { childId, filter, search } = filters.params;
  const isReadOnly = useIsChildReadOnly(childId);
  const action = !isReadOnly && createAction;
  const records = query.data ?? [];
  const { selectedId, openDetail } = useDetailSelection(onOpenRecord, records[0]?.id);

  return (
    <Screen title={title} primaryAction={records.length > 0 && action}>
      <SplitView detail={selectedId && <Fragment key={selectedId}>{renderPanel(selectedId)}</Fragment>}>
        <QueryList
          query={query}
          items={records}
          selectedId={selectedId}
          emptyState={
            filter === "pending"
              ? { icon: "checkmark-done-outline", title: t("list.nothingPending") }
              : { ...emptyState, action }
          }
          isSearching={Boolean(search) || filter === "archived"}
          header={
            <>
              {header}
              {role !== "guardian" && !childId && (
                <SearchInput value={filters.searchText} onChange={filters.setSearchText} />
              )}
              {role === "manager" && (
                <SegmentedFilter<PaperworkFilter>
                  label={t("common:actions.filter")}
                  options={[
                    { value: "current", label: t("list.current") },
                    { value: "pending", label: pendingLabel },
                    { value: "archived", label: t("list.archived") },
                  ]}
                  value={filter}
                  onChange={filters.setFilter}
                />
              )}
            </>
          }
          renderItem={(record) => <Card>{renderRow(record, () => openDetail(record.id))}</Card>}
        />
      </SplitView>
    </Screen>
  );
}

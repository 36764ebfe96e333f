import { CHILD_STATUSES, getFullName, matchesSearch, type ChildStatus } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useGroups } from "../../api/facility";
import { useSession } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SearchInput } from "../../components/filters/SearchInput";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { ChildPanel } from "./page/ChildScreen";
import { useAgeFormatter } from "../../components/children/useAgeFormatter";
import { useLayout } from "../../theme/useLayout";

export function ChildListScreen(): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const navigation = useAppNavigation();
  const isManager = useSession().user.role === "manager";
  const { hasTwoColumns } = useLayout();
  const formatAge = useAgeFormatter();
  const childrenQuery = useChildren();
  const emptyState = useSetupPlaceholder(useGroups().data?.length ?? 0);
  const [status, setStatus] = useState<ChildStatus>("active");
  const [searchText, setSearchText] = useState("");

  const children = (childrenQuery.data ?? [])
    .filter((child) => !isManager || child.status === status)
    .filter((child) => matchesSearch(`${getFullName(child)} ${child.groupName}`, searchText));
  const { selectedId, openDetail } = useDetailSelection(
    (childId) => navigation.navigate("Child", { childId }),
    children[0]?.id,
  );
  const selectedChild = childrenQuery.data?.find(({ id }) => id === selectedId);
  // On a wide screen, the bottom of the detail pane has its own main button.
  const addAction = isManager &&
    children.length > 0 && { label: t("form.add"), onPress: () => navigation.navigate("ChildForm", {}) };
  const statusOptions = CHILD_STATUSES.map((value) => ({ value, label: t(`list.filters.${value}`) }));

  return (
    <Screen
      title={`${t("list.title")} (${children.length})`}
      primaryAction={!hasTwoColumns && addAction}
      headerRight={hasTwoColumns && addAction && <Button variant="tonal" icon="add" className="mr-2" {...addAction} />}
    >
      <SplitView detail={selectedChild && <ChildPanel childId={selectedChild.id} />}>
        <QueryList
          query={childrenQuery}
          items={children}
          selectedId={selectedChild?.id}
          emptyState={emptyState}
          isSearching={searchText !== ""}
          header={
            <>
              <SearchInput value={searchText} onChange={setSearchText} />
              {isManager && (
                <SegmentedFilter
                  label={t("common:actions.filter")}
                  options={statusOptions}
                  value={status}
                  onChange={setStatus}
                />
              )}
            </>
          }
          renderItem={(child) => (
            <Card>
              <ListRow
                leading={<Avatar personId={child.id} name={getFullName(child)} />}
                title={getFullName(child)}
                subtitle={`${child.groupName} · ${formatAge(child.birthDate)}`}
                onPress={() => openDetail(child.id)}
              >
                {child.status === "registered" && !child.isStartConfirmed && (
                  <Badge icon="time-outline" tone="warning" label={t("firstDay.badge")} />
                )}
              </ListRow>
            </Card>
          )}
        />
      </SplitView>
    </Screen>
  );
}

import { isStaff, matchesSearch } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useUsers } from "../../api/facility";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SearchInput } from "../../components/filters/SearchInput";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { UserRecordPanel } from "./UserRecordScreen";
import { UserStatusBadge } from "../../components/facility/UserStatusBadge";

export function UserListScreen(): ReactElement {
  const { t } = useTranslation(["facility", "common"]);
  const navigation = useAppNavigation();
  const usersQuery = useUsers();
  const [showsStaff, setShowsStaff] = useState(true);
  const [searchText, setSearchText] = useState("");

  const users = (usersQuery.data ?? []).filter(
    (user) => isStaff(user) === showsStaff && matchesSearch(`${user.name} ${user.email}`, searchText),
  );
  const { selectedId, openDetail, resetSelection } = useDetailSelection(
    (userId) => navigation.navigate("UserRecord", { userId }),
    users[0]?.id,
  );
  const filterOptions = [
    { value: true, label: t("users.staff") },
    { value: false, label: t("users.families") },
  ];

  return (
    <Screen
      title={`${t("users.title")} (${users.length})`}
      primaryAction={showsStaff && { label: t("users.invite"), onPress: () => navigation.navigate("UserForm", {}) }}
    >
      <SplitView
        detail={selectedId && <UserRecordPanel key={selectedId} userId={selectedId} onDeleted={resetSelection} />}
      >
        <QueryList
          query={usersQuery}
          items={users}
          isSearching={searchText !== ""}
          header={
            <>
              <SearchInput value={searchText} onChange={setSearchText} />
              <SegmentedFilter
                label={t("common:actions.filter")}
                options={filterOptions}
                value={showsStaff}
                onChange={setShowsStaff}
              />
            </>
          }
          selectedId={selectedId}
          emptyState={{
            icon: "people-outline",
            title: t("users.noFamilies"),
            message: t("users.noFamiliesHint"),
            action: { label: t("users.openChildren"), onPress: () => navigation.navigate("ChildList") },
          }}
          renderItem={(user) => (
            <Card>
              <ListRow
                leading={<Avatar personId={user.id} name={user.name} />}
                title={user.name}
                subtitle={showsStaff ? t(`common:roles.${user.role}`) : user.email}
                onPress={() => openDetail(user.id)}
              >
                <UserStatusBadge status={user.status} />
              </ListRow>
            </Card>
          )}
        />
      </SplitView>
    </Screen>
  );
}

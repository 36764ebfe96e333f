import { isStaff, matchesSearch, messageEndpoints, type Conversation } from "@nidelle/contracts";
import { useEffect, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SearchInput } from "../../components/filters/SearchInput";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import { useLayout } from "../../theme/useLayout";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { ConversationRow } from "./ConversationRow";
import { ConversationPanel } from "./ConversationPanel";
import { UndeliverableMessages } from "./UndeliverableMessages";
import { joinNames } from "./useConversationLabels";

const FILTERS = {
  all: {},
  family: { kind: "family" },
  team: { kind: "team" },
  archived: { isArchived: "true" },
} as const;
type FilterName = keyof typeof FILTERS;

const STAFF_FILTER_NAMES: FilterName[] = ["all", "family", "team", "archived"];
const GUARDIAN_FILTER_NAMES: FilterName[] = ["all", "archived"];

function buildSearchableText({ title, childName, members }: Conversation): string {
  return `${title} ${childName ?? ""} ${joinNames(members)}`;
}

export function ConversationListScreen(): ReactElement {
  const { t } = useTranslation(["messages", "common"]);
  const navigation = useAppNavigation();
  const { hasTwoColumns } = useLayout();
  const isStaffUser = isStaff(useSession().user);
  const [filterName, setFilterName] = useState<FilterName>("all");
  const [searchText, setSearchText] = useState("");
  const query = useEndpointPages(messageEndpoints.listConversations, { query: FILTERS[filterName] });
  const { selectedId, openDetail } = useDetailSelection(
    (conversationId) => navigation.navigate("Conversation", { conversationId }),
    // Opening an unread conversation would mark it as read.
    query.data?.find(({ unreadCount }) => unreadCount === 0)?.id,
  );

  // The search runs on the device, so it needs every page.
  const { fetchNextPage } = query;
  const needsNextPage = searchText !== "" && query.hasNextPage && !query.isFetching && !query.isError;
  useEffect(() => {
    if (needsNextPage) {
      void fetchNextPage();
    }
  }, [needsNextPage, fetchNextPage]);

  const conversations = (query.data ?? []).filter((item) => matchesSearch(buildSearchableText(item), searchText));
  const filterNames = isStaffUser ? STAFF_FILTER_NAMES : GUARDIAN_FILTER_NAMES;
  const createAction = { label: t("form.title"), onPress: () => navigation.navigate("ConversationForm") };
  const hasConversations = conversations.length > 0;

  return (
    <Screen title={t("list.title")} primaryAction={hasConversations && !hasTwoColumns && createAction}>
      <SplitView detail={selectedId && <ConversationPanel key={selectedId} conversationId={selectedId} />}>
        <QueryList
          query={query}
          items={conversations}
          isSearching={searchText !== ""}
          emptyState={
            filterName === "archived"
              ? { icon: "archive-outline", title: t("list.noArchived") }
              : {
                  icon: "chatbubbles-outline",
                  title: t("list.empty"),
                  message: t(isStaffUser ? "list.emptyStaffHint" : "list.emptyGuardianHint"),
                  action: createAction,
                }
          }
          header={
            <>
              {/* With two columns, the screen's primaryAction would be below the composer. */}
              {hasConversations && hasTwoColumns && <Button icon="add" {...createAction} />}
              <SearchInput value={searchText} onChange={setSearchText} />
              <SegmentedFilter
                label={t("common:actions.filter")}
                options={filterNames.map((value) => ({ value, label: t(`list.filters.${value}`) }))}
                value={filterName}
                onChange={setFilterName}
              />
              <UndeliverableMessages />
            </>
          }
          renderItem={(conversation) => (
            <ConversationRow
              conversation={conversation}
              isSelected={hasTwoColumns && conversation.id === selectedId}
              onPress={() => openDetail(conversation.id)}
            />
          )}
        />
      </SplitView>
    </Screen>
  );
}

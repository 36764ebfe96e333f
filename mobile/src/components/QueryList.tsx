import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Keyboard, View } from "react-native";
import { RecyclingList } from "./layout/RecyclingList";
import { Placeholder, type PlaceholderProps } from "./Placeholder";
import { QueryContent, type QueryState } from "./QueryContent";
import { usePullToRefresh } from "./layout/usePullToRefresh";

const CONTENT_STYLE = { paddingHorizontal: 16, paddingTop: 8, paddingBottom: 16 };
const COLUMN_CLASSES = "w-full max-w-3xl self-center";

interface QueryListProps<Item> {
  /** A plain query, or the result of usePagedQuery. */
  query: QueryState<unknown> & { hasNextPage?: boolean; isFetching?: boolean; fetchNextPage?: () => unknown };
  items: Item[];
  renderItem(item: Item): ReactElement;
  /** The item that a SplitView shows in its detail pane. Its card is outlined. */
  selectedId?: string | null;
  header?: ReactNode;
  emptyState: PlaceholderProps;
  /** Replaces `emptyState` with a "no results" message. */
  isSearching?: boolean;
}

/** A virtualized list with its skeleton, error and empty states, pull to refresh, and paging. */
export function QueryList<Item extends { id: string }>({
  query,
  items,
  renderItem,
  selectedId,
  header,
  emptyState,
  isSearching,
}: QueryListProps<Item>): ReactElement {
  const { t } = useTranslation();
  const refreshProps = usePullToRefresh(query.refetch);
  const placeholder: PlaceholderProps = isSearching
    ? { icon: "search", title: t("states.noResults"), message: t("states.noResultsHint") }
    : emptyState;

  function loadNextPage(): void {
    if (query.hasNextPage && !query.isFetching) {
      query.fetchNextPage?.();
    }
  }

  return (
    <RecyclingList
      {...refreshProps}
      // In a browser, a list with no control scrolls from the keyboard only if it is focusable.
      tabIndex={0}
      data={items}
      keyExtractor={(item) => item.id}
      // The key prevents a recycled cell from carrying one record's state over to another record.
      renderItem={({ item }) => (
        <View key={item.id} className={`${COLUMN_CLASSES} pb-2`}>
          {renderItem(item)}
          {item.id === selectedId && (
            <View
              pointerEvents="none"
              className="absolute inset-x-0 bottom-2 top-0 rounded-card border border-primary"
            />
          )}
        </View>
      )}
      ListHeaderComponent={header ? <View className={`${COLUMN_CLASSES} gap-3 pb-3`}>{header}</View> : null}
      ListEmptyComponent={
        <View className={COLUMN_CLASSES}>
          <QueryContent query={query}>{() => <Placeholder {...placeholder} />}</QueryContent>
        </View>
      }
      onEndReached={loadNextPage}
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardShouldPersistTaps="handled"
      // The keyboard covers the last rows. In a browser, keyboardDismissMode would blur the search field on any scroll.
      onScrollBeginDrag={() => Keyboard.dismiss()}
      contentContainerStyle={CONTENT_STYLE}
    />
  );
}

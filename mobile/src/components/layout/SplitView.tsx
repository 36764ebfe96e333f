import { useState, type ReactElement, type ReactNode } from "react";
import { View } from "react-native";
import { useLayout } from "../../theme/useLayout";

interface DetailSelection {
  selectedId: string | null;
  openDetail(id: string): void;
  resetSelection(): void;
}

/**
 * `openDetail` selects the side pane's record on a wide screen, and calls `navigateToDetail` on a phone. The pane opens
 * on the first defined `initialId`, and retains that record when the list is reordered.
 */
export function useDetailSelection(navigateToDetail: (id: string) => void, initialId?: string): DetailSelection {
  const { hasTwoColumns } = useLayout();
  const [selectedId, setSelectedId] = useState<string | null>(null);
  if (hasTwoColumns && selectedId === null && initialId !== undefined) {
    setSelectedId(initialId);
  }
  return {
    selectedId: hasTwoColumns ? selectedId : null,
    openDetail: hasTwoColumns ? setSelectedId : navigateToDetail,
    resetSelection: () => setSelectedId(null),
  };
}

/** Shows `detail` beside the list on a wide screen. With no `detail`, the list has the whole width. */
export function SplitView({ detail, children }: { detail: ReactNode; children: ReactNode }): ReactElement {
  const { hasTwoColumns, hasSidebar } = useLayout();
  return (
    <View className="flex-1 flex-row">
      <View className="flex-1">{children}</View>
      {hasTwoColumns && Boolean(detail) && (
        <View className={`border-l border-divider ${hasSidebar ? "flex-[1.4]" : "flex-1"}`}>{detail}</View>
      )}
    </View>
  );
}

import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useLayout } from "../../theme/useLayout";
import { Placeholder } from "../Placeholder";

interface DetailSelection {
  selectedId: string | null;
  openDetail(id: string): void;
}

/** `openDetail` selects the side pane's record on a wide screen, and calls `navigateToDetail` on a phone. */
export function useDetailSelection(navigateToDetail: (id: string) => void): DetailSelection {
  const [selectedId, setSelectedId] = useState<string | null>(null);
  return { selectedId, openDetail: useLayout().hasTwoColumns ? setSelectedId : navigateToDetail };
}

interface SplitViewProps {
  detail: ReactNode;
  /** Selects the text that the side pane shows while `detail` is empty. */
  itemKind?: "record" | "child" | "conversation";
  children: ReactNode;
}

/** Shows `detail` beside the list on a wide screen, and only the list on a phone. */
export function SplitView({ detail, itemKind = "record", children }: SplitViewProps): ReactElement {
  const { t } = useTranslation();
  const { hasTwoColumns } = useLayout();
  return (
    <View className="flex-1 flex-row">
      <View className="flex-1">{children}</View>
      {hasTwoColumns && (
        <View className="flex-1 border-l border-divider">
          {detail || <Placeholder icon="albums-outline" title={t(`states.noSelection.${itemKind}`)} />}
        </View>
      )}
    </View>
  );
}

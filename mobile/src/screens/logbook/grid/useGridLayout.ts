import { getLocalTime, type LogbookSection } from "@nidelle/contracts";
import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { useWindowDimensions } from "react-native";
import { useSession } from "../../../auth/useSession";
import { useAdapters } from "../../../runtime/useRuntime";
import { useLayout } from "../../../theme/useLayout";
import { useForegroundEffect } from "../../../utils/useForegroundEffect";
import { sortSections, type SectionCategory } from "../sectionAppearances";
import { listGridPages, selectCategory, type GridPage } from "./gridPages";

/** The page margins, the padding of a row, and the child's face. */
const RESERVED_WIDTH_DP = 104;
const MIN_CELL_WIDTH_DP = 72;
const MAX_PHONE_COLUMN_COUNT = 3;

interface GridLayout {
  /** Empty when every section is visible. */
  pages: GridPage[];
  pageId: string | undefined;
  selectPage(pageId: string | undefined): void;
  /** That of the selected page, or else the one that suits the hour. */
  category: SectionCategory;
  visibleSections: LogbookSection[];
  /** When it is less than the number of visible sections, a row wraps. */
  columnCount: number;
}

/** The local time at which the screen was last opened. It does not advance meanwhile, so no page changes under a finger. */
function useOpeningTime(): string {
  const { clock } = useAdapters();
  const { timezone } = useSession().facility;
  const [openedAt, setOpenedAt] = useState(() => clock.getCurrentTime());
  const updateTime = useCallback(() => setOpenedAt(clock.getCurrentTime()), [clock]);
  useFocusEffect(updateTime);
  useForegroundEffect(updateTime);
  return getLocalTime(openedAt, timezone);
}

export function useGridLayout(sections: LogbookSection[], width: number): GridLayout {
  const { hasTwoColumns: isTablet } = useLayout();
  const { fontScale } = useWindowDimensions();
  const defaultCategory = selectCategory(useOpeningTime(), sections);
  // The user's choice lasts until the screen is opened in a period with another default.
  const [selection, setSelection] = useState<{ pageId?: string; defaultCategory?: SectionCategory }>({});

  const maxColumnCount = Math.max(1, Math.floor((width - RESERVED_WIDTH_DP) / (MIN_CELL_WIDTH_DP * fontScale)));
  const pages = isTablet ? [] : listGridPages(sections, Math.min(maxColumnCount, MAX_PHONE_COLUMN_COUNT));
  const page =
    pages.find(({ id }) => id === selection.pageId && selection.defaultCategory === defaultCategory) ??
    pages.find(({ category }) => category === defaultCategory) ??
    pages[0];
  const visibleSections = page?.sections ?? sortSections(sections);
  const lineCount = Math.max(1, Math.ceil(visibleSections.length / maxColumnCount));
  return {
    pages,
    pageId: page?.id,
    selectPage: (pageId) => setSelection({ pageId, defaultCategory }),
    category: page?.category ?? defaultCategory,
    visibleSections,
    columnCount: Math.ceil(visibleSections.length / lineCount),
  };
}

import { useWindowDimensions } from "react-native";
import { useLayout } from "../../theme/useLayout";

const COLUMN_WIDTHS_DP = { tablet: 312, computer: 380 };
/** The column leaves the larger part of the window to the children. */
const MAX_WINDOW_FRACTION = 0.45;

/** The width in dp of staff Home's second column, or null when Home has one column. */
export function useTaskColumnWidth(): number | null {
  const { width, fontScale } = useWindowDimensions();
  const { hasTwoColumns, hasSidebar } = useLayout();
  const columnWidth = COLUMN_WIDTHS_DP[hasSidebar ? "computer" : "tablet"] * Math.max(fontScale, 1);
  return hasTwoColumns && columnWidth <= width * MAX_WINDOW_FRACTION ? columnWidth : null;
}

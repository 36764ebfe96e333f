import type { DatePeriod } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useSheetSettings } from "../../../api/reports";
import { SkeletonRows } from "../../../components/Placeholder";
import { QueryContent } from "../../../components/QueryContent";
import { ScrollContent } from "../../../components/layout/ScrollContent";

interface SheetPeriodLoaderProps {
  params?: Partial<DatePeriod>;
  children(period: DatePeriod): ReactElement;
}

/** Passes the period of the route's `params` to `children`, or else loads the facility's default period. */
export function SheetPeriodLoader({ params: { from, to } = {}, children }: SheetPeriodLoaderProps): ReactElement {
  const settingsQuery = useSheetSettings();
  const period = from && to ? { from, to } : settingsQuery.data?.defaultPeriod;
  if (period) {
    return children(period);
  }
  return (
    <ScrollContent>
      <QueryContent query={settingsQuery}>{() => <SkeletonRows />}</QueryContent>
    </ScrollContent>
  );
}

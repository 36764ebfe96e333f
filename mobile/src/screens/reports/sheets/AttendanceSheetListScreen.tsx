import {
  matchesSheetFilter,
  SHEET_SIGNATURE_FILTERS,
  reportEndpoints,
  usesHomeProviderSheet,
  type DatePeriod,
  type SheetSelection,
  type SheetOverview,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useGroups } from "../../../api/facility";
import { useSheetOverview, useSheetSettings } from "../../../api/reports";
import { useApiClient } from "../../../api/useApi";
import { useSession } from "../../../auth/useSession";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { QueryList } from "../../../components/QueryList";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { SpreadsheetButtons } from "../../../components/reports/SpreadsheetButtons";
import { GroupChips } from "../../../components/filters/GroupChips";
import { SearchInput } from "../../../components/filters/SearchInput";
import { SegmentedFilter } from "../../../components/filters/SegmentedFilter";
import { SplitView, useDetailSelection } from "../../../components/layout/SplitView";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ChildSheetPanel } from "./ChildSheetPanel";
import { ChildSheetRow } from "./ChildSheetRow";
import { LongHalfDaySection } from "./LongHalfDaySection";
import { SheetBatchPanel } from "./SheetBatchPanel";
import { SheetIssueSection } from "./SheetIssueSection";
import { SheetNotices } from "./SheetNotices";
import { SheetPeriodLoader } from "./SheetPeriodLoader";
import { SheetPeriodPicker } from "./SheetPeriodPicker";
import { listDistinctChildren } from "./sheetStatus";

/** `overview.sheets` has only the sheets that match `selection`. */
function SelectionSummary({
  selection,
  overview,
}: {
  selection: SheetSelection;
  overview: SheetOverview;
}): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { facility } = useSession();
  const coordinatingOffice = useSheetSettings().data?.coordinatingOffice;
  const api = useApiClient();
  const { sheets, issues, longHalfDays, batch } = overview;
  const { from, to, groupId } = selection;
  return (
    <>
      <SheetNotices period={selection} sheets={sheets} />
      <SheetIssueSection issues={issues.filter(({ childId }) => sheets.some(({ id }) => id === childId))} />
      <LongHalfDaySection sheets={sheets} days={longHalfDays} />
      {usesHomeProviderSheet(facility) && (
        <Card>
          <ListRow
            leading={<IconTile name="business" tone="documents" />}
            title={t("office.title")}
            subtitle={coordinatingOffice || t("office.missing")}
            onPress={() => navigation.navigate("CoordinatingOfficeForm")}
          />
        </Card>
      )}
      <SheetBatchPanel selection={selection} batch={batch} sheets={sheets} />
      <SpreadsheetButtons
        label={t("sheets.export")}
        baseName={t("sheets.exportFileName", { from, to })}
        fetchBytes={(format) =>
          api.downloadBytes(reportEndpoints.exportAttendance, { query: { from, to, groupId, format } })
        }
      />
    </>
  );
}

function SheetList({ period }: { period: DatePeriod }): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const overviewQuery = useSheetOverview(period);
  const [searchText, setSearchText] = useState("");
  const [filter, setFilter] = useState<(typeof SHEET_SIGNATURE_FILTERS)[number]>("all");
  const [groupId, setGroupId] = useState<string | null>(null);
  const groups = useGroups().data ?? [];
  const selection = { ...period, groupId: groupId ?? undefined, signature: filter, search: searchText };
  const overview = overviewQuery.data;
  const sheets = overview?.sheets ?? [];
  const listedSheets = sheets.filter((sheet) => matchesSheetFilter(sheet, selection));
  const { selectedId, openDetail } = useDetailSelection(
    (childId) => navigation.navigate("AttendanceSheet", { childId, ...period }),
    sheets[0]?.id,
  );
  const emptyTexts =
    sheets.length > 0 && filter !== "all"
      ? { title: t(`sheets.emptyFilters.${filter}`) }
      : { title: t("sheets.empty"), message: t("sheets.emptyHint") };

  const detail = selectedId && (
    <ScrollContent>
      <ChildSheetPanel key={selectedId} childId={selectedId} period={period} />
    </ScrollContent>
  );

  return (
    <SplitView detail={detail}>
      <QueryList
        query={overviewQuery}
        items={listDistinctChildren(listedSheets)}
        selectedId={selectedId}
        emptyState={{ icon: "calendar-outline", ...emptyTexts }}
        isSearching={sheets.length > 0 && searchText !== ""}
        header={
          <>
            <SheetPeriodPicker period={period} onChange={navigation.setParams} />
            {overview && sheets.length > 0 && (
              <>
                <GroupChips
                  options={groups.map(({ id, name }) => ({ value: id, label: name }))}
                  value={groupId}
                  onChange={setGroupId}
                />
                <SearchInput value={searchText} onChange={setSearchText} />
                <SegmentedFilter
                  label={t("sheets.guardianSignatures")}
                  options={SHEET_SIGNATURE_FILTERS.map((value) => ({ value, label: t(`sheets.filters.${value}`) }))}
                  value={filter}
                  onChange={setFilter}
                />
                {listedSheets.length > 0 && (
                  <SelectionSummary selection={selection} overview={{ ...overview, sheets: listedSheets }} />
                )}
              </>
            )}
          </>
        }
        renderItem={(child) => (
          <View className="gap-2">
            {listedSheets
              .filter(({ id }) => id === child.id)
              .map((sheet) => (
                <ChildSheetRow
                  key={sheet.document?.id ?? child.id}
                  sheet={sheet}
                  onPress={() => openDetail(child.id)}
                />
              ))}
          </View>
        )}
      />
    </SplitView>
  );
}

export function AttendanceSheetListScreen({ route }: ScreenProps<"AttendanceSheetList">): ReactElement {
  const { t } = useTranslation("reports");
  return (
    <Screen title={t("sheets.title")}>
      <SheetPeriodLoader params={route.params}>{(period) => <SheetList period={period} />}</SheetPeriodLoader>
    </Screen>
  );
}

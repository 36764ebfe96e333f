import { matchesSearch, usesHomeProviderSheet, type DatePeriod, type SheetOverview } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSheetOverview, useSheetSettings } from "../../../api/reports";
import { useSession } from "../../../auth/useSession";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { QueryList } from "../../../components/QueryList";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { SearchInput } from "../../../components/filters/SearchInput";
import { SegmentedFilter } from "../../../components/filters/SegmentedFilter";
import { SplitView, useDetailSelection } from "../../../components/layout/SplitView";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ChildSheetPanel } from "./ChildSheetPanel";
import { ChildSheetRow } from "./ChildSheetRow";
import { SheetBatchPanel } from "./SheetBatchPanel";
import { SheetIssueSection } from "./SheetIssueSection";
import { SheetNotices } from "./SheetNotices";
import { SheetPeriodLoader } from "./SheetPeriodLoader";
import { SheetPeriodPicker } from "./SheetPeriodPicker";
import { matchesSignatureFilter, SIGNATURE_FILTERS, type SignatureFilter } from "./sheetStatus";

function PeriodSummary({ period, overview }: { period: DatePeriod; overview: SheetOverview }): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { facility } = useSession();
  const coordinatingOffice = useSheetSettings().data?.coordinatingOffice;
  return (
    <>
      <SheetNotices period={period} sheets={overview.sheets} />
      <SheetIssueSection issues={overview.issues} />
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
      <SheetBatchPanel period={period} overview={overview} />
    </>
  );
}

function SheetList({ period }: { period: DatePeriod }): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const overviewQuery = useSheetOverview(period);
  const [searchText, setSearchText] = useState("");
  const [filter, setFilter] = useState<SignatureFilter>("all");
  const overview = overviewQuery.data;
  const sheets = overview?.sheets ?? [];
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
        items={sheets.filter(
          (sheet) => matchesSignatureFilter(sheet, filter) && matchesSearch(sheet.childName, searchText),
        )}
        selectedId={selectedId}
        emptyState={{ icon: "calendar-outline", ...emptyTexts }}
        isSearching={sheets.length > 0 && searchText !== ""}
        header={
          <>
            <SheetPeriodPicker period={period} onChange={navigation.setParams} />
            {overview && sheets.length > 0 && (
              <>
                <PeriodSummary period={period} overview={overview} />
                <SearchInput value={searchText} onChange={setSearchText} />
                <SegmentedFilter
                  label={t("sheets.guardianSignatures")}
                  options={SIGNATURE_FILTERS.map((value) => ({ value, label: t(`sheets.filters.${value}`) }))}
                  value={filter}
                  onChange={setFilter}
                />
              </>
            )}
          </>
        }
        renderItem={(sheet) => <ChildSheetRow sheet={sheet} onPress={() => openDetail(sheet.id)} />}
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

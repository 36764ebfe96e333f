import { getCalendarYear, rollCallEndpoints, type Page, type RollCallRecord } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useApiClient } from "../../api/useApi";
import { useEndpointQuery } from "../../api/useEndpoint";
import { useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { PdfButton } from "../../components/documents/PdfButton";
import { DayStepper } from "../../components/filters/DayStepper";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { Screen } from "../../components/layout/Screen";
import type { QueryState } from "../../components/QueryContent";
import { QueryList } from "../../components/QueryList";
import { useFormatters } from "../../i18n/useFormatters";
import { RollCallRow } from "./RollCallRow";
import { SavedRollCallSheet } from "./SavedRollCallSheet";

function RecordList({
  query,
  children,
}: {
  query: QueryState<Page<RollCallRecord>>;
  children: ReactNode;
}): ReactElement {
  const { t } = useTranslation("rollCalls");
  const { formatDateTime } = useFormatters();
  const [selectedId, setSelectedId] = useState<string | null>(null);
  const records = [...(query.data?.items ?? [])].reverse();
  const selectedRecord = records.find(({ id }) => id === selectedId);
  return (
    <>
      <QueryList
        query={query}
        items={records}
        header={children}
        emptyState={{ icon: "exit-outline", title: t("register.empty"), message: t("register.emptyHint") }}
        renderItem={(record) => (
          <Card>
            <RollCallRow
              record={record}
              startText={formatDateTime(record.startedAt)}
              onPress={() => setSelectedId(record.id)}
            />
          </Card>
        )}
      />
      {selectedRecord && <SavedRollCallSheet record={selectedRecord} onClose={() => setSelectedId(null)} />}
    </>
  );
}

function DrillList({ viewFilter }: { viewFilter: ReactNode }): ReactElement {
  const { t } = useTranslation("rollCalls");
  const api = useApiClient();
  const currentYear = getCalendarYear(useToday());
  const [year, setYear] = useState(currentYear);
  const query = { from: `${year}-01-01`, to: `${year}-12-31` };
  return (
    <RecordList query={useEndpointQuery(rollCallEndpoints.listDrills, { query }, { isPersisted: false })}>
      {viewFilter}
      <View className="flex-row items-center justify-between">
        <IconButton icon="chevron-back" label={t("register.previousYear")} onPress={() => setYear(year - 1)} />
        <AppText variant="strong">{year}</AppText>
        <IconButton
          icon="chevron-forward"
          label={t("register.nextYear")}
          isDisabled={year >= currentYear}
          onPress={() => setYear(year + 1)}
        />
      </View>
      <PdfButton
        label={t("register.pdf")}
        fileTitle={t("register.fileTitle", { year })}
        fetchBytes={() => api.downloadBytes(rollCallEndpoints.downloadDrillRegister, { query })}
      />
    </RecordList>
  );
}

function DayList({ viewFilter }: { viewFilter: ReactNode }): ReactElement {
  const today = useToday();
  const [date, setDate] = useState(today);
  return (
    <RecordList query={useEndpointQuery(rollCallEndpoints.listRollCalls, { query: { date } }, { isPersisted: false })}>
      {viewFilter}
      <DayStepper date={date} maxDate={today} onChange={setDate} />
    </RecordList>
  );
}

export function RollCallRegisterScreen(): ReactElement {
  const { t } = useTranslation("rollCalls");
  const [view, setView] = useState<"drills" | "byDay">("drills");
  const viewFilter = (
    <SegmentedFilter<typeof view>
      label={t("register.view")}
      options={[
        { value: "drills", label: t("register.drills") },
        { value: "byDay", label: t("register.byDay") },
      ]}
      value={view}
      onChange={setView}
    />
  );
  return (
    <Screen title={t("register.title")}>
      {view === "drills" ? <DrillList viewFilter={viewFilter} /> : <DayList viewFilter={viewFilter} />}
    </Screen>
  );
}

import { getCalendarMonth, getMonth, statementEndpoints, type Statement } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { PeriodStepper } from "../../components/filters/PeriodStepper";
import { SearchInput } from "../../components/filters/SearchInput";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { Screen } from "../../components/layout/Screen";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import { Notice } from "../../components/Notice";
import { QueryList } from "../../components/QueryList";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps, StatementKey } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { matchesAccountSearch } from "./matchesAccountSearch";
import { MonthSummary } from "./MonthSummary";
import { StatementRow } from "./StatementRow";
import { StatementPanel } from "./StatementScreen";

const FILTERS = ["all", "flagged", "issued"] as const;
type StatementFilter = (typeof FILTERS)[number];

function matchesFilter({ flags, issuedAt }: Statement, filter: StatementFilter): boolean {
  return { all: true, flagged: flags.length > 0, issued: issuedAt !== null }[filter];
}

/** Unlike a statement's own `id`, this one stays the same when it is issued. */
function assignRowId(statement: Statement): Statement {
  return { ...statement, id: statement.agreementId ?? statement.childId };
}

export function StatementListScreen({ route }: ScreenProps<"StatementList">): ReactElement {
  const { t } = useTranslation("statements");
  const navigation = useAppNavigation();
  const today = useToday();
  const { attendanceStartDate } = useSession().facility;
  const { formatDate } = useFormatters();
  const month = route.params?.month ?? getMonth(getCalendarMonth(today, -1).from);
  const query = useEndpointList(statementEndpoints.listStatements, { query: { month } });
  const [searchText, setSearchText] = useState("");
  const [filter, setFilter] = useState<StatementFilter>("all");
  const statements = query.data?.map(assignRowId) ?? [];
  const listedStatements = statements.filter(
    (statement) => matchesFilter(statement, filter) && matchesAccountSearch(statement, searchText),
  );

  function findKey(rowId: string | null): StatementKey | undefined {
    const statement = statements.find(({ id }) => id === rowId);
    return statement && { month, childId: statement.childId, agreementId: statement.agreementId ?? undefined };
  }

  function openStatement(rowId: string): void {
    const key = findKey(rowId);
    if (key) {
      navigation.navigate("Statement", key);
    }
  }

  const { selectedId, openDetail } = useDetailSelection(openStatement, statements[0]?.id);
  const selectedKey = findKey(selectedId);
  const header = (
    <>
      <PeriodStepper
        label={formatDate(month, "month")}
        hasNext={month < getMonth(today)}
        onStep={(monthOffset) => navigation.setParams({ month: getMonth(getCalendarMonth(month, monthOffset).from) })}
      />
      {statements.length > 0 && (
        <>
          {`${month}-01` < attendanceStartDate && (
            <Notice tone="primary" message={t("untracked", { date: formatDate(attendanceStartDate) })} />
          )}
          <MonthSummary month={month} statements={statements} listedStatements={listedStatements} />
          <SearchInput value={searchText} onChange={setSearchText} />
          <SegmentedFilter
            label={t("title")}
            options={FILTERS.map((value) => ({ value, label: t(`filters.${value}`) }))}
            value={filter}
            onChange={setFilter}
          />
        </>
      )}
    </>
  );

  return (
    <Screen title={t("title")}>
      <SplitView detail={selectedKey && <StatementPanel key={`${month}.${selectedId}`} {...selectedKey} />}>
        <QueryList
          query={query}
          items={listedStatements}
          selectedId={selectedId}
          emptyState={{
            icon: "receipt-outline",
            ...(statements.length > 0 ? { title: t("emptyFilter") } : { title: t("empty"), message: t("emptyHint") }),
          }}
          isSearching={statements.length > 0 && searchText !== ""}
          header={header}
          renderItem={(statement) => <StatementRow statement={statement} onPress={() => openDetail(statement.id)} />}
        />
      </SplitView>
    </Screen>
  );
}

import { statementEndpoints, sumValues } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../api/useEndpoint";
import { CountTile } from "../../components/CountTile";
import { SearchInput } from "../../components/filters/SearchInput";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { Screen } from "../../components/layout/Screen";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";
import { QueryList } from "../../components/QueryList";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { BalanceRow } from "./BalanceRow";
import { BillingPanel } from "./BillingScreen";
import { matchesAccountSearch } from "./matchesAccountSearch";

const FILTERS = ["all", "due"] as const;

export function BalanceListScreen(): ReactElement {
  const { t } = useTranslation("statements");
  const navigation = useAppNavigation();
  const { formatCents } = usePaperworkFormatters();
  const query = useEndpointList(statementEndpoints.listBalances, { query: {} });
  const [searchText, setSearchText] = useState("");
  const [filter, setFilter] = useState<(typeof FILTERS)[number]>("all");
  const balances = query.data ?? [];
  const dueBalances = balances.filter(({ balanceCents }) => balanceCents > 0);

  function findChildId(balanceId: string | null): string | undefined {
    return balances.find(({ id }) => id === balanceId)?.childId;
  }

  const { selectedId, openDetail } = useDetailSelection(
    (balanceId) => navigation.navigate("Billing", { childId: findChildId(balanceId) }),
    balances[0]?.id,
  );
  const childId = findChildId(selectedId);
  const header = balances.length > 0 && (
    <>
      <CountTile
        icon="wallet"
        tone="documents"
        label={t("balances.totalDue")}
        value={formatCents(sumValues(dueBalances, ({ balanceCents }) => balanceCents))}
      />
      <SearchInput value={searchText} onChange={setSearchText} />
      <SegmentedFilter
        label={t("balances.title")}
        options={FILTERS.map((value) => ({ value, label: t(`balances.filters.${value}`) }))}
        value={filter}
        onChange={setFilter}
      />
    </>
  );

  return (
    <Screen title={t("balances.title")}>
      <SplitView detail={childId && <BillingPanel key={childId} childId={childId} />}>
        <QueryList
          query={query}
          items={(filter === "due" ? dueBalances : balances).filter((balance) =>
            matchesAccountSearch(balance, searchText),
          )}
          selectedId={selectedId}
          emptyState={{ icon: "wallet-outline", title: t("balances.empty"), message: t("balances.emptyHint") }}
          isSearching={searchText !== ""}
          header={header}
          renderItem={(balance) => <BalanceRow balance={balance} onPress={() => openDetail(balance.id)} />}
        />
      </SplitView>
    </Screen>
  );
}

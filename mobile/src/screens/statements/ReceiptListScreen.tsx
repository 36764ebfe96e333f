import { getCalendarMonth, getCalendarYear, isReceiptSignable, statementEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useApiClient } from "../../api/useApi";
import { useEndpointList } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { PeriodStepper } from "../../components/filters/PeriodStepper";
import { SearchInput } from "../../components/filters/SearchInput";
import { Screen } from "../../components/layout/Screen";
import { QueryList } from "../../components/QueryList";
import { SpreadsheetButtons } from "../../components/reports/SpreadsheetButtons";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { matchesAccountSearch } from "./matchesAccountSearch";
import { ReceiptCard } from "./ReceiptCard";
import { UnrecordedPaymentNotice } from "./UnrecordedPaymentNotice";

/** Until the end of February, the list opens on the year whose tax slips are due. */
const TAX_SLIP_MONTH_COUNT = 2;

export function ReceiptListScreen(): ReactElement {
  const { t } = useTranslation("statements");
  const navigation = useAppNavigation();
  const api = useApiClient();
  const today = useToday();
  const { region } = useSession().facility;
  const [year, setYear] = useState(getCalendarYear(getCalendarMonth(today, -TAX_SLIP_MONTH_COUNT).from));
  const [search, setSearch] = useState("");
  const query = useEndpointList(statementEndpoints.listReceiptSummaries, { query: { year } });
  const summaries = query.data ?? [];
  const listedSummaries = summaries.filter((summary) => matchesAccountSearch(summary, search));
  const unsignedCount = listedSummaries.filter(isReceiptSignable).length;

  const header = (
    <>
      <PeriodStepper
        label={String(year)}
        hasNext={year < getCalendarYear(today)}
        onStep={(yearOffset) => setYear(year + yearOffset)}
      />
      <UnrecordedPaymentNotice summaries={summaries} />
      {summaries.length > 0 && (
        <>
          <Card className="gap-2 p-4">
            {unsignedCount > 0 && (
              <Button
                isLarge
                icon="create-outline"
                label={t("receipts.signListed", { count: unsignedCount })}
                onPress={() => navigation.navigate("ReceiptSignature", { year: String(year), search })}
              />
            )}
            <SpreadsheetButtons
              label={t("receipts.export")}
              baseName={t("receipts.fileName", { year })}
              fetchBytes={(format) => api.downloadBytes(statementEndpoints.exportReceipts, { query: { year, format } })}
            />
            {region === "na" && (
              <AppText variant="caption" color="secondary">
                {t("receipts.taxSlipHint")}
              </AppText>
            )}
          </Card>
          <SearchInput value={search} onChange={setSearch} />
        </>
      )}
    </>
  );

  return (
    <Screen title={t("receipts.title")}>
      <QueryList
        query={query}
        items={listedSummaries}
        emptyState={{ icon: "receipt-outline", title: t("receipts.empty"), message: t("receipts.emptyHint") }}
        isSearching={summaries.length > 0}
        header={header}
        renderItem={(summary) => (
          <ReceiptCard
            year={year}
            receipt={summary}
            unrecordedCents={summary.unrecordedCents}
            onSign={() => navigation.navigate("ReceiptSignature", { year: String(year), summaryId: summary.id })}
          />
        )}
      />
    </Screen>
  );
}

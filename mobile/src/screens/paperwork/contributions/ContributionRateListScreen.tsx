import { getCalendarYear } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useContributionRates } from "../../../api/paperwork";
import { useToday } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { ListRow } from "../../../components/ListRow";
import { Screen } from "../../../components/layout/Screen";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { RecordPanel } from "../RecordLayout";
import { usePaperworkFormatters } from "../../../components/paperwork/usePaperworkFormatters";
import { MissingRateAlert } from "./MissingRateAlert";

export function ContributionRateListScreen(): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const currentYear = getCalendarYear(useToday());
  const { formatCents } = usePaperworkFormatters();
  const addAction = {
    label: t("contributions.rates.add"),
    onPress: () => navigation.navigate("ContributionRateForm", {}),
  };

  return (
    <Screen title={t("contributions.rates.title")} primaryAction={addAction}>
      <RecordPanel query={useContributionRates()}>
        {(rates) => (
          <>
            <AppText color="secondary">{t("contributions.rates.hint")}</AppText>
            {!rates.some(({ year }) => year === currentYear) && <MissingRateAlert year={currentYear} />}
            <Card>
              {rates.map(({ year, dailyRateCents, maxDaysPerFourWeeks, maxDaysPerYear }) => (
                <ListRow
                  key={year}
                  title={t("contributions.rates.summary", { year, amount: formatCents(dailyRateCents) })}
                  subtitle={t("contributions.rates.caps", { maxDaysPerFourWeeks, maxDaysPerYear })}
                  onPress={() => navigation.navigate("ContributionRateForm", { year: String(year) })}
                />
              ))}
            </Card>
          </>
        )}
      </RecordPanel>
    </Screen>
  );
}

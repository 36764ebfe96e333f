import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../../components/AlertCard";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function MissingRateAlert({ year }: { year: number }): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  return (
    <AlertCard
      icon="wallet"
      tone="warning"
      title={t("contributions.rates.missing", { year })}
      subtitle={t("contributions.title")}
      onPress={() => navigation.navigate("ContributionRateForm", { year: String(year) })}
    />
  );
}

import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../components/AlertCard";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { UnsentAccidentAlert } from "./accidents/UnsentAccidentAlert";
import { MissingRateAlert } from "./contributions/MissingRateAlert";

export function PaperworkHomeAlerts({ home }: { home: Home }): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { unreviewedAccidentCount, signedRegistrationCount, undecidedContributionCount, missingRateYear } =
    home.paperwork;

  return (
    <>
      <UnsentAccidentAlert />
      {unreviewedAccidentCount > 0 && (
        <AlertCard
          icon="bandage"
          tone="warning"
          title={t("accidents.homeAlert", { count: unreviewedAccidentCount })}
          onPress={() => navigation.navigate("AccidentReportList", { filter: "pending" })}
        />
      )}
      {signedRegistrationCount > 0 && (
        <AlertCard
          icon="clipboard"
          tone="documents"
          title={t("registrations.homeAlert", { count: signedRegistrationCount })}
          onPress={() => navigation.navigate("RegistrationList", { filter: "pending" })}
        />
      )}
      {undecidedContributionCount > 0 && (
        <AlertCard
          icon="wallet"
          tone="documents"
          title={t("contributions.homeAlert", { count: undecidedContributionCount })}
          onPress={() => navigation.navigate("ContributionList", { filter: "pending" })}
        />
      )}
      {missingRateYear ? <MissingRateAlert year={missingRateYear} /> : null}
    </>
  );
}

import { accountEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { TotpSetupSteps } from "./TotpSetupSteps";

export function TotpSetupScreen(): ReactElement {
  const { t } = useTranslation("accounts");
  const navigation = useAppNavigation();
  const confirmSetup = useEndpointMutation(accountEndpoints.confirmTotpSetup);
  return (
    <Screen title={t("totp.title")}>
      <ScrollContent>
        <TotpSetupSteps confirmSetup={confirmSetup} onDone={navigation.goBack} />
      </ScrollContent>
    </Screen>
  );
}

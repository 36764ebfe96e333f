import { accountEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, type EndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Notice } from "../../../components/Notice";
import { AuthenticatorForm } from "./AuthenticatorForm";
import { ReauthenticationForm } from "./ReauthenticationForm";
import { RecoveryCodeList } from "./RecoveryCodeList";

interface TotpSetupStepsProps {
  confirmSetup: EndpointMutation<typeof accountEndpoints.confirmTotpSetup>;
  onDone(): void;
}

/** The secret and the recovery codes are mutation results, which are never persisted. */
export function TotpSetupSteps({ confirmSetup, onDone }: TotpSetupStepsProps): ReactElement {
  const { t } = useTranslation("accounts");
  const { isTotpEnabled } = useSession().user;
  const startSetup = useEndpointMutation(accountEndpoints.startTotpSetup);

  if (confirmSetup.data) {
    return (
      <>
        <Notice tone="success" message={t("totp.enabled")} />
        <RecoveryCodeList {...confirmSetup.data} onDone={onDone} />
      </>
    );
  }
  if (startSetup.data) {
    return <AuthenticatorForm setup={startSetup.data} confirmSetup={confirmSetup} />;
  }
  return (
    <ReauthenticationForm
      explanation={t(isTotpEnabled ? "totp.replaceExplanation" : "totp.explanation")}
      submitLabel={t("totp.start")}
      mutation={startSetup}
    />
  );
}

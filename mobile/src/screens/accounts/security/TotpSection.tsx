import { accountEndpoints } from "@nidelle/contracts";
import { useEffect, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { Badge } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { Section } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { QueryContent } from "../../../components/QueryContent";
import { Sheet } from "../../../components/Sheet";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ReauthenticationForm } from "./ReauthenticationForm";
import { RecoveryCodeList } from "./RecoveryCodeList";

function RenewRecoveryCodesSheet({ onClose }: { onClose(): void }): ReactElement {
  const { t } = useTranslation("accounts");
  const renewCodes = useEndpointMutation(accountEndpoints.renewRecoveryCodes);
  return (
    <Sheet title={t("recoveryCodes.title")} onClose={onClose}>
      {renewCodes.data ? (
        <RecoveryCodeList {...renewCodes.data} onDone={onClose} />
      ) : (
        <ReauthenticationForm
          explanation={t("recoveryCodes.renewExplanation")}
          submitLabel={t("recoveryCodes.renew")}
          mutation={renewCodes}
        />
      )}
    </Sheet>
  );
}

function DisableTotpSheet({ onClose }: { onClose(): void }): ReactElement {
  const { t } = useTranslation("accounts");
  const disableTotp = useEndpointMutation(accountEndpoints.disableTotp);

  useEffect(() => {
    if (disableTotp.isSuccess) {
      onClose();
    }
  }, [disableTotp.isSuccess, onClose]);

  return (
    <Sheet title={t("totp.disableQuestion")} onClose={onClose}>
      <ReauthenticationForm
        explanation={t("totp.disableConsequence")}
        submitLabel={t("totp.disableConfirm")}
        mutation={disableTotp}
      />
    </Sheet>
  );
}

export function TotpSection(): ReactElement {
  const { t } = useTranslation("accounts");
  const navigation = useAppNavigation();
  const statusQuery = useEndpointQuery(accountEndpoints.getTotpStatus, {});
  const [sheetName, setSheetName] = useState<"renew" | "disable" | null>(null);

  return (
    <Section title={t("totp.title")}>
      <QueryContent query={statusQuery}>
        {({ isEnabled, recoveryCodeCount }) => (
          <Card>
            <ListRow
              leading={<IconTile name="shield-checkmark" />}
              title={t(isEnabled ? "totp.authenticator" : "totp.enable")}
              subtitle={t(isEnabled ? "totp.replace" : "totp.enableHint")}
              onPress={() => navigation.navigate("TotpSetup")}
            >
              {isEnabled && <Badge icon="checkmark-circle" tone="success" label={t("totp.enabledBadge")} />}
            </ListRow>
            {isEnabled && (
              <>
                <ListRow
                  leading={<IconTile name="key" />}
                  title={t("recoveryCodes.title")}
                  subtitle={t("recoveryCodes.count", { count: recoveryCodeCount })}
                  onPress={() => setSheetName("renew")}
                />
                <ListRow
                  leading={<IconTile name="close-circle" />}
                  title={t("totp.disable")}
                  onPress={() => setSheetName("disable")}
                />
              </>
            )}
          </Card>
        )}
      </QueryContent>
      {sheetName === "renew" && <RenewRecoveryCodesSheet onClose={() => setSheetName(null)} />}
      {sheetName === "disable" && <DisableTotpSheet onClose={() => setSheetName(null)} />}
    </Section>
  );
}

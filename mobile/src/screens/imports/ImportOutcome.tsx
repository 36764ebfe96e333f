import { importEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Placeholder } from "../../components/Placeholder";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { HealthNotices } from "./HealthNotices";
import { ImportCounts, type ImportCountsProps } from "./ImportCounts";
import { SendInvitationsButton } from "./SendInvitationsButton";

export function ImportOutcome({ result, options }: ImportCountsProps): ReactElement {
  const { t } = useTranslation(["imports", "common"]);
  const navigation = useAppNavigation();
  const guardianCount = useEndpointList(importEndpoints.listUninvitedGuardians, { query: {} }).data?.length ?? 0;

  return (
    <ScrollContent>
      <Placeholder
        icon="checkmark-circle-outline"
        title={t("outcome.title")}
        message={guardianCount > 0 ? t("outcome.invitationHint") : undefined}
      />
      {guardianCount > 0 && <SendInvitationsButton guardianCount={guardianCount} />}
      <ImportCounts result={result} options={options} />
      {result.newGroupNames.length > 0 && (
        <AppText variant="caption" color="secondary">
          {t("outcome.groupHint")}
        </AppText>
      )}
      <HealthNotices result={result} />
      <Button variant="tonal" label={t("common:actions.done")} onPress={navigation.goBack} />
    </ScrollContent>
  );
}

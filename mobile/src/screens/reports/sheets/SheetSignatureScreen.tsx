import { formatReportPeriod, isSignatureEmpty, reportEndpoints, type SignatureInput } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSheetOverview } from "../../../api/reports";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { FactList } from "../../../components/FactList";
import { ErrorNotice } from "../../../components/Notice";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { useToast } from "../../../components/Toast";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps, SheetSelection } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { SignatureControl } from "../../../components/documents/SignatureControl";
import { needsSending } from "./sheetStatus";

function SelectionFacts({ selection }: { selection: SheetSelection }): ReactElement {
  const { t } = useTranslation(["reports", "documents"]);
  const formatters = useFormatters();
  const { user } = useSession();
  const sheets = useSheetOverview(selection).data?.sheets;
  const childFact = selection.childId
    ? { label: t("sheets.child"), value: sheets?.find(({ id }) => id === selection.childId)?.childName }
    : { label: t("sheets.childCount"), value: sheets?.filter(needsSending).length.toString() };
  return (
    <FactList
      facts={[
        { label: t("period.label"), value: formatReportPeriod(selection, formatters) },
        childFact,
        { label: t("documents:fields.signer"), value: user.name },
      ]}
    />
  );
}

export function SheetSignatureScreen({ route }: ScreenProps<"SheetSignature">): ReactElement {
  const { t } = useTranslation(["reports", "documents"]);
  const navigation = useAppNavigation();
  const { showToast } = useToast();
  const startBatch = useEndpointMutation(reportEndpoints.startSheetBatch);
  const [signature, setSignature] = useState<SignatureInput>({});

  function leaveScreen(): void {
    navigation.goBack();
    showToast({ message: t("sheets.sending") });
  }

  return (
    <Screen title={t("sheets.send")}>
      <ScrollContent>
        <SelectionFacts selection={route.params} />
        <SignatureControl value={signature} onChange={setSignature} />
        <AppText color="secondary">{t("sheets.statement")}</AppText>
        <ErrorNotice error={startBatch.error} />
        <Button
          isLarge
          label={t("documents:signatures.confirm")}
          isDisabled={isSignatureEmpty(signature)}
          isLoading={startBatch.isPending}
          onPress={() => startBatch.mutate({ body: { ...route.params, ...signature } }, { onSuccess: leaveScreen })}
        />
      </ScrollContent>
    </Screen>
  );
}

import {
  formatReportPeriod,
  isSignatureEmpty,
  matchesSheetFilter,
  reportEndpoints,
  type ChildSheet,
  type SignatureInput,
} from "@nidelle/contracts";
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
import type { ScreenProps, SheetSignatureParams } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { SignatureControl } from "../../../components/documents/SignatureControl";
import { listDistinctChildren, needsSending } from "./sheetStatus";

function isSheetSelected(sheet: ChildSheet, params: SheetSignatureParams): boolean {
  return params.childId ? sheet.id === params.childId : matchesSheetFilter(sheet, params) && needsSending(sheet);
}

function SelectionFacts({
  selection,
  sheets,
}: {
  selection: SheetSignatureParams;
  sheets: ChildSheet[];
}): ReactElement {
  const { t } = useTranslation(["reports", "documents"]);
  const formatters = useFormatters();
  const { user } = useSession();
  const childFact =
    sheets.length === 1
      ? { label: t("sheets.child"), value: sheets[0]?.childName }
      : { label: t("sheets.childCount"), value: String(sheets.length) };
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
  const { from, to } = route.params;
  const periodSheets = useSheetOverview({ from, to }).data?.sheets ?? [];
  const sheets = listDistinctChildren(periodSheets.filter((sheet) => isSheetSelected(sheet, route.params)));
  const body = { from, to, childIds: sheets.map(({ id }) => id), ...signature };

  function leaveScreen(): void {
    navigation.goBack();
    showToast({ message: t("sheets.sending") });
  }

  return (
    <Screen title={t("sheets.send")}>
      <ScrollContent>
        <SelectionFacts selection={route.params} sheets={sheets} />
        <SignatureControl value={signature} onChange={setSignature} />
        <AppText color="secondary">{t("sheets.statement")}</AppText>
        <ErrorNotice error={startBatch.error} />
        <Button
          isLarge
          label={t("documents:signatures.confirm")}
          isDisabled={sheets.length === 0 || isSignatureEmpty(signature)}
          isLoading={startBatch.isPending}
          onPress={() => startBatch.mutate({ body }, { onSuccess: leaveScreen })}
        />
      </ScrollContent>
    </Screen>
  );
}

import {
  hasPeriodEnded,
  reportEndpoints,
  usesHomeProviderSheet,
  type ChildSheet,
  type DatePeriod,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSheetOverview } from "../../../api/reports";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession, useToday } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { DestructiveButton } from "../../../components/ConfirmDialog";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { Notice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { useToast } from "../../../components/Toast";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ChildSheetRow } from "./ChildSheetRow";
import { LongHalfDaySection } from "./LongHalfDaySection";
import { SheetIssueSection } from "./SheetIssueSection";
import { SheetNotices } from "./SheetNotices";
import { hasCurrentDocument, needsSending } from "./sheetStatus";

function SheetActions({ sheet, period }: { sheet: ChildSheet; period: DatePeriod }): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { facility } = useSession();
  const { showError } = useToast();
  const generateSheet = useEndpointMutation(reportEndpoints.generateSheet);
  const canSend = hasPeriodEnded(period, useToday()) && needsSending(sheet);
  const { document } = sheet;
  const sheetKey = { childId: sheet.id, ...period };

  function openPreview({ id }: { id: string }): void {
    navigation.navigate("DocumentPreview", { documentId: id });
  }

  return (
    <>
      {document && document.status !== "draft" && hasCurrentDocument(sheet) ? (
        <Button isLarge icon="eye-outline" label={t("sheets.view")} onPress={() => openPreview(document)} />
      ) : (
        <Button
          isLarge
          icon="document-text-outline"
          label={t("sheets.generate")}
          isLoading={generateSheet.isPending}
          onPress={() => generateSheet.mutate({ body: sheetKey }, { onSuccess: openPreview, onError: showError })}
        />
      )}
      {canSend && (
        <Button
          variant="tonal"
          icon="create-outline"
          label={t("sheets.send")}
          onPress={() => navigation.navigate("SheetSignature", sheetKey)}
        />
      )}
      {usesHomeProviderSheet(facility) && (
        <Card>
          <ListRow
            leading={<IconTile name="wallet" tone="documents" />}
            title={t("payments.title")}
            subtitle={t(sheet.hasTypedPayments ? "payments.typedHint" : "payments.hint")}
            onPress={() => navigation.navigate("Billing", { childId: sheet.id })}
          />
        </Card>
      )}
      {sheet.hasTypedPayments && (
        <DestructiveButton
          label={t("payments.replace")}
          question={t("payments.replaceQuestion")}
          consequence={t("payments.replaceConsequence")}
          confirmLabel={t("payments.replace")}
          onConfirm={() => generateSheet.mutateAsync({ body: { ...sheetKey, payments: null } })}
        />
      )}
      {document && (
        <Card>
          <ListRow
            leading={<IconTile name="folder-open" tone="documents" />}
            title={t("sheets.record")}
            onPress={() => navigation.navigate("DocumentRecord", { documentId: document.id })}
          />
        </Card>
      )}
    </>
  );
}

export function ChildSheetPanel({ childId, period }: { childId: string; period: DatePeriod }): ReactElement {
  const { t } = useTranslation("reports");
  return (
    <QueryContent query={useSheetOverview(period)}>
      {({ sheets, issues, longHalfDays }) => {
        const sheet = sheets.find(({ id }) => id === childId);
        if (!sheet) {
          return <Notice tone="primary" message={t("sheets.notExpected")} />;
        }
        return (
          <>
            <ChildSheetRow sheet={sheet} />
            <SheetNotices period={period} sheets={[sheet]} />
            {!sheet.hasEligibleGuardian && (
              <Notice tone="warning" message={t(sheet.payments ? "sheets.noPayerHint" : "sheets.noGuardianHint")} />
            )}
            <SheetIssueSection issues={issues.filter((issue) => issue.childId === childId)} />
            <LongHalfDaySection sheets={[sheet]} days={longHalfDays} />
            <SheetActions sheet={sheet} period={period} />
          </>
        );
      }}
    </QueryContent>
  );
}

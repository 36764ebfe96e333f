import {
  hasPeriodEnded,
  reportEndpoints,
  usesHomeProviderSheet,
  type ChildSheet,
  type DatePeriod,
} from "@nidelle/contracts";
import { Fragment, type ReactElement } from "react";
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

interface ChildSheetPanelProps {
  childId: string;
  period: DatePeriod;
}

function SheetActions({ sheet, period }: { sheet: ChildSheet; period: DatePeriod }): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { showError } = useToast();
  const generateSheet = useEndpointMutation(reportEndpoints.generateSheet);
  const { document } = sheet;
  const sheetKey = { childId: sheet.id, ...period };

  /** Generating returns the first payer's document, which can be another sheet of the child. */
  function openPreview({ id }: { id: string }): void {
    navigation.navigate("DocumentPreview", { documentId: document?.id ?? id });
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

/** The actions that apply to all of a child's `sheets`. */
function ChildActions({ childId, period, sheets }: ChildSheetPanelProps & { sheets: ChildSheet[] }): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { facility } = useSession();
  const canSend = hasPeriodEnded(period, useToday()) && sheets.some(needsSending);
  const hasTypedPayments = sheets.some((sheet) => sheet.hasTypedPayments);
  return (
    <>
      {canSend && (
        <Button
          variant="tonal"
          icon="create-outline"
          label={t("sheets.send")}
          onPress={() => navigation.navigate("SheetSignature", { childId, ...period })}
        />
      )}
      {usesHomeProviderSheet(facility) && (
        <Card>
          <ListRow
            leading={<IconTile name="wallet" tone="documents" />}
            title={t("payments.title")}
            subtitle={t(hasTypedPayments ? "payments.typedHint" : "payments.hint")}
            onPress={() => navigation.navigate("Billing", { childId })}
          />
        </Card>
      )}
    </>
  );
}

export function ChildSheetPanel({ childId, period }: ChildSheetPanelProps): ReactElement {
  const { t } = useTranslation("reports");
  return (
    <QueryContent query={useSheetOverview(period)}>
      {({ sheets: periodSheets, issues, longHalfDays }) => {
        const sheets = periodSheets.filter(({ id }) => id === childId);
        if (sheets.length === 0) {
          return <Notice tone="primary" message={t("sheets.notExpected")} />;
        }
        return (
          <>
            <SheetNotices period={period} sheets={sheets} />
            <SheetIssueSection issues={issues.filter((issue) => issue.childId === childId)} />
            <LongHalfDaySection sheets={sheets} days={longHalfDays} />
            {sheets.map((sheet, index) => (
              // Generating changes the document and the payer. A key from either would unmount the pending mutation.
              <Fragment key={index}>
                <ChildSheetRow sheet={sheet} />
                {!sheet.hasEligibleGuardian && (
                  <Notice tone="warning" message={t(sheet.payments ? "sheets.noPayerHint" : "sheets.noGuardianHint")} />
                )}
                <SheetActions sheet={sheet} period={period} />
              </Fragment>
            ))}
            <ChildActions childId={childId} period={period} sheets={sheets} />
          </>
        );
      }}
    </QueryContent>
  );
}

import { hasCurrentSignature, type ChildSheet } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../../../components/Avatar";
import { Badge } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { ListRow } from "../../../components/ListRow";
import { DocumentStateBadge } from "../../../components/documents/DocumentStateBadge";

export function ChildSheetRow({ sheet, onPress }: { sheet: ChildSheet; onPress?: () => void }): ReactElement {
  const { t } = useTranslation("reports");
  const { childName, payerName, document } = sheet;
  const signerNames = document?.signers.filter((signer) => signer.signedAt).map((signer) => signer.name) ?? [];
  const isProviderSignatureMissing = hasCurrentSignature(sheet, "guardian") && !hasCurrentSignature(sheet, "manager");
  const subtitleLines = [
    payerName && t("sheets.paidBy", { name: payerName }),
    signerNames.length > 0 && t("sheets.signedBy", { names: signerNames.join(", ") }),
  ];
  return (
    <Card>
      <ListRow
        leading={<Avatar personId={sheet.id} name={childName} />}
        title={childName}
        subtitle={subtitleLines.filter(Boolean).join("\n") || null}
        onPress={onPress}
      >
        {document ? (
          <DocumentStateBadge state={document.state} />
        ) : (
          <Badge icon="remove-circle-outline" tone="secondary" label={t("sheets.notGenerated")} />
        )}
        {isProviderSignatureMissing && (
          <Badge icon="create" tone="primary" label={t("sheets.providerSignatureMissing")} />
        )}
        {sheet.hasStaleHeader && <Badge icon="refresh" tone="warning" label={t("sheets.staleHeader")} />}
        {!sheet.hasEligibleGuardian && (
          <Badge icon="person-remove-outline" tone="warning" label={t("sheets.noGuardian")} />
        )}
      </ListRow>
    </Card>
  );
}

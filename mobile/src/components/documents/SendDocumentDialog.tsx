import { documentEndpoints, HOUSEHOLD_DOCUMENT_KINDS, type Document } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList, useEndpointMutation } from "../../api/useEndpoint";
import { ConfirmDialog } from "../ConfirmDialog";
import { Notice } from "../Notice";
import { QueryContent } from "../QueryContent";
import { SignerPicker } from "./SignerPicker";

interface SendDocumentDialogProps {
  document: Document;
  /** Preselected when the document awaits nobody. */
  defaultSignerId?: string;
  onClose(): void;
}

export function SendDocumentDialog({ document, defaultSignerId, onClose }: SendDocumentDialogProps): ReactElement {
  const { t } = useTranslation("documents");
  const candidatesQuery = useEndpointList(documentEndpoints.listSignerCandidates, { params: { id: document.id } });
  const sendDocument = useEndpointMutation(documentEndpoints.sendDocument);
  const [selectedIds, setSelectedIds] = useState(
    document.signers.every(({ signedAt }) => signedAt) && defaultSignerId
      ? [defaultSignerId]
      : document.signers.map(({ userId }) => userId),
  );
  // A preselected user can have lost access, and is then not listed.
  const signerIds = selectedIds.filter((id) => candidatesQuery.data?.some(({ userId }) => userId === id));
  const signedUserIds = document.signatures.map((signature) => signature.userId);

  return (
    <ConfirmDialog
      question={t("signatures.sendQuestion")}
      consequence={t("signatures.sendConsequence")}
      confirmLabel={t("signatures.confirmSend")}
      isConfirmDisabled={signerIds.length === 0}
      onConfirm={() => sendDocument.mutateAsync({ params: { id: document.id }, body: { signerIds } })}
      onClose={onClose}
    >
      {HOUSEHOLD_DOCUMENT_KINDS.includes(document.kind) && (
        <Notice tone="primary" message={t("signatures.householdNotice")} />
      )}
      <QueryContent query={candidatesQuery}>
        {(candidates) => (
          <SignerPicker
            candidates={candidates.filter(({ userId }) => !signedUserIds.includes(userId))}
            signerIds={signerIds}
            onChange={setSelectedIds}
          />
        )}
      </QueryContent>
    </ConfirmDialog>
  );
}

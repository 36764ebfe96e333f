import { documentEndpoints, type Document } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useApiClient } from "../../api/useApi";
import { PdfButton } from "./PdfButton";

/** Gets the PDF of a campaign's document with the signature of `signerId` alone. */
export function SignedCopyButton({ document, signerId }: { document: Document; signerId: string }): ReactElement {
  const { t } = useTranslation("documents");
  const api = useApiClient();
  const request = { params: { id: document.id }, query: { signerId } };
  return (
    <PdfButton
      label={t("signatures.signedCopy")}
      fileTitle={document.title}
      fetchBytes={() => api.downloadBytes(documentEndpoints.downloadSignedCopy, request)}
    />
  );
}

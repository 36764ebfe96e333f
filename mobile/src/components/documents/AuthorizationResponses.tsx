import { documentEndpoints, isDocumentClosed, type Authorization, type Document } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useDocument } from "../../api/documents";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button } from "../Button";
import { DestructiveButton } from "../ConfirmDialog";
import { ErrorNotice, Notice } from "../Notice";
import { QueryContent } from "../QueryContent";
import { useFormatters } from "../../i18n/useFormatters";
import { SignatureStatus } from "./SignatureStatusCard";

function ResponseDetails({
  authorization,
  document,
}: {
  authorization: Authorization;
  document: Document;
}): ReactElement {
  const { t } = useTranslation("documents");
  const { role } = useSession().user;
  const { formatDateTime } = useFormatters();
  const sendAuthorization = useEndpointMutation(documentEndpoints.sendAuthorization);
  const withdrawAuthorization = useEndpointMutation(documentEndpoints.withdrawAuthorization);
  const { id, kind, isSent, hasGuardianWithoutRequest, withdrawnAt, withdrawnByName } = authorization;
  const isOpen = !isDocumentClosed(document);
  // A deactivated guardian receives no request, and France still requires their signature for photos.
  const isEligibleSignerMissing =
    document.state === "signed" && authorization.status === "pending" && !hasGuardianWithoutRequest;

  return (
    <>
      {withdrawnAt !== null && (
        <Notice
          tone="warning"
          message={t("authorizations.withdrawnBy", { name: withdrawnByName, time: formatDateTime(withdrawnAt) })}
        />
      )}
      {isOpen && !isSent && !hasGuardianWithoutRequest && (
        <Notice tone="warning" message={t("authorizations.noGuardian")} />
      )}
      {isEligibleSignerMissing && role === "manager" && (
        <Notice tone="warning" message={t("authorizations.noEligibleSigner")} />
      )}
      <SignatureStatus document={document} />
      <ErrorNotice error={sendAuthorization.error} />
      {isOpen && role === "manager" && hasGuardianWithoutRequest && (
        <Button
          variant="tonal"
          icon="paper-plane-outline"
          label={t(isSent ? "authorizations.sendToNewGuardians" : "authorizations.send")}
          isLoading={sendAuthorization.isPending}
          onPress={() => sendAuthorization.mutate({ params: { id } })}
        />
      )}
      {isOpen && role === "guardian" && document.signatures.length > 0 && (
        <DestructiveButton
          label={t("authorizations.withdraw")}
          question={t("authorizations.withdrawQuestion")}
          consequence={t(
            kind === "photo" ? "authorizations.withdrawPhotoConsequence" : "authorizations.withdrawConsequence",
          )}
          confirmLabel={t("authorizations.confirmWithdraw")}
          onConfirm={() => withdrawAuthorization.mutateAsync({ params: { id } })}
        />
      )}
    </>
  );
}

/** The guardians' responses, with the buttons to read, sign, send, remind and withdraw. It serves every kind. */
export function AuthorizationResponses({ authorization }: { authorization: Authorization }): ReactElement {
  return (
    <QueryContent query={useDocument(authorization.documentId)}>
      {(document) => <ResponseDetails authorization={authorization} document={document} />}
    </QueryContent>
  );
}

import { documentEndpoints, type Document, type DocumentSigner } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useDocument } from "../../api/documents";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../AppText";
import { Avatar } from "../Avatar";
import { Badge } from "../Badge";
import { Button } from "../Button";
import { Card } from "../Card";
import { ListRow } from "../ListRow";
import { Notice } from "../Notice";
import { QueryContent } from "../QueryContent";
import { Section } from "../layout/Section";
import { useToast } from "../Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useIsChildReadOnly } from "../children/useIsChildReadOnly";
import { STATE_APPEARANCES } from "./DocumentStateBadge";
import { PaperSignatureButton } from "./PaperSignatureSheet";
import { SendDocumentDialog } from "./SendDocumentDialog";
import { SignedCopyButton } from "./SignedCopyButton";

function SignerBadge({ signer, isAwaited }: { signer: DocumentSigner; isAwaited: boolean }): ReactElement {
  const { t } = useTranslation("documents");
  if (signer.signedAt) {
    return <Badge {...STATE_APPEARANCES.signed} label={t("signers.signed")} />;
  }
  if (signer.declinedAt) {
    return <Badge {...STATE_APPEARANCES.declined} label={t("signers.declined")} />;
  }
  if (!signer.isEligible) {
    return <Badge icon="person-remove-outline" tone="secondary" label={t("signers.ineligible")} />;
  }
  return <Badge icon="hourglass-outline" tone={isAwaited ? "warning" : "secondary"} label={t("signers.unsigned")} />;
}

interface SignerRowProps {
  signer: DocumentSigner;
  /** Undefined until the signer has signed. */
  signature?: Document["signatures"][number];
  isAwaited: boolean;
}

function SignerRow({ signer, signature, isAwaited }: SignerRowProps): ReactElement {
  const { t } = useTranslation("documents");
  const { formatDate, formatDateTime } = useFormatters();
  const respondedAt = signer.signedAt ?? signer.declinedAt;
  const requestText = t(signer.remindedAt ? "signers.remindedAt" : "signers.requestedAt", {
    time: formatDateTime(signer.remindedAt ?? signer.requestedAt),
  });
  const responseText = signature?.paperSignedOn
    ? formatDate(signature.paperSignedOn)
    : respondedAt && formatDateTime(respondedAt);
  return (
    <ListRow
      leading={<Avatar personId={signer.userId} name={signer.name} />}
      title={signer.name}
      subtitle={responseText ?? requestText}
    >
      <SignerBadge signer={signer} isAwaited={isAwaited} />
      {signature && (
        <AppText variant="caption" color="secondary" className="self-center">
          {t(`methods.${signature.method}.name`, {
            typedName: signature.typedName ?? "",
            name: signature.recordedByName ?? "",
          })}
        </AppText>
      )}
      {signer.declineReason !== null && <AppText className="w-full">{signer.declineReason}</AppText>}
    </ListRow>
  );
}

interface SignatureStatusProps {
  document: Document;
  /** Preselected when a manager first sends the document. */
  defaultSignerId?: string;
}

export function SignatureStatus({ document, defaultSignerId }: SignatureStatusProps): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const { showToast, showError } = useToast();
  const remindSigners = useEndpointMutation(documentEndpoints.remindSigners);
  const [isSending, setIsSending] = useState(false);
  const isReadOnly = useIsChildReadOnly(document.ownerId);
  const isAwaited = document.state === "awaiting_signature" || document.state === "declined";
  const { user } = useSession();
  const isGuardianRequestMissing = isAwaited && document.canSend && document.signers.every(({ signedAt }) => signedAt);
  // A draft without `defaultSignerId`, such as an upload, may never need a signature.
  const isSendingDue = isGuardianRequestMissing || (document.status === "draft" && defaultSignerId !== undefined);
  const hasOwnCopy = user.role === "guardian" && document.ownerType === "facility" && document.signatures.length > 0;

  function sendReminder(): void {
    remindSigners.mutate(
      { params: { id: document.id } },
      {
        onSuccess: () => showToast({ message: t("signatures.reminded") }),
        onError: showError,
      },
    );
  }

  return (
    <View className="gap-3">
      {document.isFileReady === false && (
        <Notice tone="primary" title={t("preview.pending")} message={t("preview.pendingHint")} />
      )}
      <Button
        isLarge={document.canSign}
        variant={document.canSign ? "primary" : "tonal"}
        icon={document.canSign ? "create-outline" : "eye-outline"}
        label={t(document.canSign ? "signatures.readAndSign" : "preview.open")}
        onPress={() => navigation.navigate("DocumentPreview", { documentId: document.id })}
      />
      {document.signers.length > 0 && (
        <Section title={t("signatures.title")}>
          <Card>
            {document.signers.map((signer) => (
              <SignerRow
                key={signer.userId}
                signer={signer}
                signature={document.signatures.find(({ userId }) => userId === signer.userId)}
                isAwaited={isAwaited}
              />
            ))}
          </Card>
        </Section>
      )}
      {hasOwnCopy && <SignedCopyButton document={document} signerId={user.id} />}
      {isGuardianRequestMissing && <Notice tone="warning" message={t("signatures.guardianMissing")} />}
      {document.canRemind && !isReadOnly && (
        <Button
          variant="tonal"
          icon="notifications-outline"
          label={t("signatures.remind")}
          isLoading={remindSigners.isPending}
          onPress={sendReminder}
        />
      )}
      {document.canSend && !isReadOnly && (
        <Button
          variant={isSendingDue ? "primary" : "tonal"}
          icon="paper-plane-outline"
          label={t(
            document.signers.length === 0 || isGuardianRequestMissing ? "signatures.send" : "signatures.sendAgain",
          )}
          onPress={() => setIsSending(true)}
        />
      )}
      {(document.canSend || document.canRemind) && !document.needsCompletion && !isReadOnly && (
        <PaperSignatureButton document={document} defaultSignerId={defaultSignerId} />
      )}
      {isSending && (
        <SendDocumentDialog document={document} defaultSignerId={defaultSignerId} onClose={() => setIsSending(false)} />
      )}
    </View>
  );
}

/** For the screen of a source record: opens the PDF, lists the signers, and offers to sign, send and remind. */
export function SignatureStatusCard({
  documentId,
  defaultSignerId,
}: {
  documentId: string;
  defaultSignerId?: string;
}): ReactElement {
  return (
    <QueryContent query={useDocument(documentId)}>
      {(document) => <SignatureStatus document={document} defaultSignerId={defaultSignerId} />}
    </QueryContent>
  );
}

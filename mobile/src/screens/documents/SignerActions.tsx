import { documentEndpoints, reasonSchema, type Document } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointMutation } from "../../api/useEndpoint";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { TextControl } from "../../components/form/TextField";
import { useToast } from "../../components/Toast";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { openSourceScreen } from "./openSourceScreen";

/** The choices of a user who is asked to sign the previewed document. */
export function SignerActions({ document }: { document: Document }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const { showToast } = useToast();
  const declineDocument = useEndpointMutation(documentEndpoints.declineDocument);
  const [isDeclining, setIsDeclining] = useState(false);
  const [reason, setReason] = useState("");
  const { id, version, kind, source, needsCompletion } = document;

  function openNextScreen(): void {
    if (needsCompletion && source) {
      openSourceScreen(navigation, source);
    } else {
      navigation.navigate("Signature", { documentId: id, version: String(version) });
    }
  }

  async function submitDecline(): Promise<void> {
    await declineDocument.mutateAsync({ params: { id }, body: { version, reason } });
    showToast({ message: t("decline.saved") });
  }

  return (
    <View className="flex-row gap-2">
      <Button isLarge variant="tonal" label={t("decline.action")} onPress={() => setIsDeclining(true)} />
      <Button
        isLarge
        icon="create-outline"
        label={t(needsCompletion ? "signatures.complete" : "signatures.sign")}
        onPress={openNextScreen}
        className="flex-1"
      />
      {isDeclining && (
        <ConfirmDialog
          subjectId={id}
          question={t("decline.question")}
          consequence={t(kind === "authorization" ? "decline.authorizationConsequence" : "decline.consequence")}
          confirmLabel={t("decline.confirm")}
          isConfirmDisabled={!reasonSchema.safeParse(reason).success}
          onConfirm={submitDecline}
          onClose={() => setIsDeclining(false)}
        >
          <TextControl
            kind="multiline"
            label={t("decline.reason")}
            maxLength={reasonSchema.maxLength ?? undefined}
            value={reason}
            onChange={setReason}
          />
        </ConfirmDialog>
      )}
    </View>
  );
}

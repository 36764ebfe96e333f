import { documentEndpoints, isSignatureEmpty, type Document, type SignatureInput } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useDocument } from "../../api/documents";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useRetainedState } from "../../auth/InputRetention";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { FactList } from "../../components/FactList";
import { ErrorNotice } from "../../components/Notice";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useToast } from "../../components/Toast";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { SignatureControl } from "../../components/documents/SignatureControl";

function SignatureForm({ document }: { document: Document }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { showToast } = useToast();
  const signDocument = useEndpointMutation(documentEndpoints.signDocument);
  const [signature, setSignature] = useRetainedState<SignatureInput>(`signature/${document.version}`, {});
  const [isSubmitted, setIsSubmitted] = useState(false);
  const isEmpty = isSignatureEmpty(signature);

  function leaveScreen(): void {
    navigation.goBack();
    showToast({ message: t("signatures.saved") });
  }

  function submitSignature(): void {
    setIsSubmitted(true);
    if (!isEmpty) {
      signDocument.mutate(
        { params: { id: document.id }, body: { version: document.version, ...signature } },
        { onSuccess: leaveScreen },
      );
    }
  }

  return (
    <>
      <FactList
        facts={[
          { label: t("record.title"), value: document.title },
          { label: t("fields.owner"), value: document.ownerName },
          { label: t("fields.signer"), value: user.name },
        ]}
      />
      <SignatureControl value={signature} onChange={setSignature} hasEmptyError={isSubmitted && isEmpty} />
      <AppText color="secondary">{t("signatures.statement")}</AppText>
      <ErrorNotice error={signDocument.error} />
      <Button isLarge label={t("signatures.confirm")} isLoading={signDocument.isPending} onPress={submitSignature} />
    </>
  );
}

/** `version` is the version that the user previewed. */
export function SignatureScreen({ route }: ScreenProps<"Signature">): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const documentQuery = useDocument(route.params.documentId);

  return (
    <Screen title={t("signatures.screenTitle")}>
      <ScrollContent>
        <QueryContent query={documentQuery}>
          {(document) =>
            String(document.version) === route.params.version ? (
              <SignatureForm document={document} />
            ) : (
              <Placeholder
                icon="refresh"
                title={t("signatures.changed")}
                action={{ label: t("signatures.readNewVersion"), onPress: navigation.goBack }}
              />
            )
          }
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}

import { isSignatureEmpty, medicationEndpoints, type GiverSignature } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { useRetainedState } from "../../../auth/InputRetention";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { SignaturePad } from "../../../components/documents/SignaturePad";
import { FormLoader } from "../../../components/form/FormLoader";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { ErrorNotice } from "../../../components/Notice";
import { useAppNavigation } from "../../../routing/useAppNavigation";

function GiverSignatureForm({ signature }: { signature: GiverSignature }): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const navigation = useAppNavigation();
  const updateSignature = useEndpointMutation(medicationEndpoints.updateGiverSignature);
  const [strokes, setStrokes] = useRetainedState("signature", signature.strokes ?? []);

  function saveSignature(): void {
    const body = isSignatureEmpty({ strokes }) ? {} : { strokes };
    updateSignature.mutate({ body }, { onSuccess: () => navigation.goBack() });
  }

  return (
    <Screen title={t("signature.title")}>
      <ScrollContent>
        <AppText color="secondary">{t("signature.hint")}</AppText>
        <SignaturePad strokes={strokes} onChange={setStrokes} />
        <ErrorNotice error={updateSignature.error} />
        <Button
          isLarge
          label={t("common:actions.save")}
          isLoading={updateSignature.isPending}
          onPress={saveSignature}
        />
      </ScrollContent>
    </Screen>
  );
}

export function GiverSignatureScreen(): ReactElement {
  return (
    <FormLoader query={useEndpointQuery(medicationEndpoints.getGiverSignature, {})}>
      {(signature) => <GiverSignatureForm signature={signature} />}
    </FormLoader>
  );
}

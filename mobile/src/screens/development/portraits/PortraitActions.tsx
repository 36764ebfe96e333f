import { developmentEndpoints, findPublicationError, type Portrait } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RequestError } from "../../../api/requestError";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { Button } from "../../../components/Button";
import { DestructiveButton } from "../../../components/ConfirmDialog";
import { useToast } from "../../../components/Toast";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function PortraitFooter({ portrait }: { portrait: Portrait }): ReactElement {
  const { id: portraitId, documentId, version } = portrait;
  const { t } = useTranslation(["development", "common"]);
  const navigation = useAppNavigation();
  const { showError } = useToast();

  function startPublication(): void {
    const error = findPublicationError(portrait);
    if (error) {
      showError(new RequestError(error.code, error.message, error.details));
    } else {
      navigation.navigate("PortraitSignature", { portraitId, version: String(version) });
    }
  }

  if (documentId) {
    return (
      <Button
        isLarge
        icon="document-text-outline"
        label={t("portraits.openPdf")}
        onPress={() => navigation.navigate("DocumentPreview", { documentId })}
      />
    );
  }
  return (
    <View className="flex-row flex-wrap gap-2">
      <Button
        isLarge
        variant="tonal"
        label={t("common:actions.edit")}
        onPress={() => navigation.navigate("PortraitForm", { portraitId })}
        className="grow"
      />
      <Button isLarge label={t("portraits.publish")} onPress={startPublication} className="grow" />
    </View>
  );
}

/** Deletes a draft, or withdraws a published portrait. */
export function PortraitRemovalButton({ portrait }: { portrait: Portrait }): ReactElement {
  const { t } = useTranslation(["development", "common"]);
  const navigation = useAppNavigation();
  const deletePortrait = useEndpointMutation(developmentEndpoints.deletePortrait);
  const withdrawPortrait = useEndpointMutation(developmentEndpoints.withdrawPortrait);

  // The keys close an open dialog when the status changes, so that it never confirms the other action.
  return portrait.status === "draft" ? (
    <DestructiveButton
      key="delete"
      label={t("portraits.delete")}
      question={t("portraits.deleteQuestion")}
      consequence={t("portraits.deleteConsequence")}
      confirmLabel={t("portraits.deleteConfirm")}
      onConfirm={() => deletePortrait.mutateAsync({ params: { id: portrait.id } }).then(() => navigation.goBack())}
    />
  ) : (
    <DestructiveButton
      key="withdraw"
      label={t("portraits.withdraw")}
      question={t("portraits.withdrawQuestion")}
      consequence={t("portraits.withdrawConsequence")}
      confirmLabel={t("common:actions.remove")}
      onConfirm={() => withdrawPortrait.mutateAsync({ params: { id: portrait.id } })}
    />
  );
}

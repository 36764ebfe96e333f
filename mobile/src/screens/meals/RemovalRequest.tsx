import { mealEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { DietaryRecord } from "../../api/meals";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { ErrorNotice, Notice } from "../../components/Notice";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { useRemovalConfirmation } from "./useRemovalConfirmation";

/** A guardian's pending request. A manager confirms or declines it, and a guardian can withdraw it. */
export function RemovalRequest({ record }: { record: DietaryRecord }): ReactElement {
  const { t } = useTranslation("meals");
  const { role } = useSession().user;
  const isReadOnly = useIsChildReadOnly(record.childId);
  const cancelRequest = useEndpointMutation(
    "allergen" in record ? mealEndpoints.cancelAllergyRemoval : mealEndpoints.cancelDietRestrictionRemoval,
  );
  const buildConfirmation = useRemovalConfirmation();
  const [isConfirming, setIsConfirming] = useState(false);

  return (
    <View className="gap-2">
      <Notice tone="warning" title={t("removal.pending")} message={t("removal.requestConsequence")} />
      {role === "manager" && (
        <Button variant="danger" label={t("removal.confirm")} onPress={() => setIsConfirming(true)} />
      )}
      {role !== "educator" && !isReadOnly && (
        <Button
          variant="tonal"
          label={t("removal.keep")}
          isLoading={cancelRequest.isPending}
          onPress={() => cancelRequest.mutate({ params: { id: record.id } })}
        />
      )}
      <ErrorNotice error={cancelRequest.error} />
      {isConfirming && (
        <ConfirmDialog isDestructive {...buildConfirmation(record)} onClose={() => setIsConfirming(false)} />
      )}
    </View>
  );
}

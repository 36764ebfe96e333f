import { mealEndpoints } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { DietaryRecord } from "../../api/meals";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import type { Confirmation } from "../../components/ConfirmDialog";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";

/** Returns a function that builds the confirmation of a manager's removal, or of a guardian's removal request. */
export function useRemovalConfirmation(): (record: DietaryRecord) => Confirmation & { label: string } {
  const { t } = useTranslation(["meals", "common"]);
  const { formatAllergen } = useAllergenFormatters();
  const isManager = useSession().user.role === "manager";
  const removeAllergy = useEndpointMutation(mealEndpoints.removeAllergy);
  const removeRestriction = useEndpointMutation(mealEndpoints.removeDietRestriction);

  return (record) => ({
    label: t(isManager ? "removal.remove" : "removal.request"),
    question: t("removal.question", {
      name: "allergen" in record ? formatAllergen(record.allergen) : record.description,
    }),
    consequence: t(isManager ? "removal.consequence" : "removal.requestConsequence"),
    confirmLabel: t(isManager ? "common:actions.remove" : "removal.sendRequest"),
    onConfirm: () =>
      ("allergen" in record ? removeAllergy : removeRestriction).mutateAsync({ params: { id: record.id } }),
  });
}

import type { Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";

/** Until the set-up is complete, its checklist has this step. */
export function useFacilityTasks({ paperwork: { missingSetupSteps } }: Home): HomeTasks {
  const { t } = useTranslation("facility");
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const needsContactDetails = user.role === "manager" && !(facility.address && facility.phone);
  return [
    needsContactDetails &&
      missingSetupSteps.length === 0 && {
        urgency: "week",
        icon: "business",
        tone: "primary",
        title: t("contact.incomplete"),
        subtitle: t("contact.incompleteHint"),
        onPress: () => navigation.navigate("FacilityForm"),
      },
  ];
}

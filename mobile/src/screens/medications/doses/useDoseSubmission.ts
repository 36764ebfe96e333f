import type { CreateDoseInput, CreateMissedDoseInput } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSubmitDose, type DoseSubject } from "../../../api/doses";
import { useToast } from "../../../components/Toast";

/** Returns a function that saves a given or a missed dose, and says whether the family was notified. */
export function useDoseSubmission(
  subject: DoseSubject,
): (input: CreateDoseInput | CreateMissedDoseInput) => Promise<void> {
  const { t } = useTranslation("medications");
  const { showToast } = useToast();
  const submitDose = useSubmitDose();
  return async (input) => {
    const result = await submitDose(subject, input);
    const savedMessage = t("reason" in input ? "missed.saved" : "dose.saved");
    showToast({ message: result === "sent" ? savedMessage : t("dose.queued") });
  };
}

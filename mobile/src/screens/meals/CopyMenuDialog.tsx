import { addDays, mealEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useWeekMeals } from "../../api/meals";
import { useEndpointMutation } from "../../api/useEndpoint";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { FieldFrame } from "../../components/form/FieldFrame";
import { useToast } from "../../components/Toast";
import { WeekStepper } from "../../components/filters/WeekStepper";
import { useFormatters } from "../../i18n/useFormatters";

export function CopyMenuDialog({ weekStart, onClose }: { weekStart: string; onClose(): void }): ReactElement {
  const { t } = useTranslation("meals");
  const { formatDate } = useFormatters();
  const { showToast } = useToast();
  const copyWeek = useEndpointMutation(mealEndpoints.copyMealWeek);
  const [sourceWeekStart, setSourceWeekStart] = useState(addDays(weekStart, -7));
  const sourceMeals = useWeekMeals(sourceWeekStart).data;

  async function copyMenu(): Promise<void> {
    const { copiedMealCount } = await copyWeek.mutateAsync({
      body: { sourceDate: sourceWeekStart, targetDate: weekStart },
    });
    showToast({ message: t("copy.done", { count: copiedMealCount }) });
  }

  return (
    <ConfirmDialog
      question={t("copy.title")}
      consequence={t("copy.consequence", { date: formatDate(weekStart) })}
      confirmLabel={t("copy.confirm")}
      isConfirmDisabled={sourceWeekStart === weekStart || sourceMeals?.length === 0}
      onConfirm={copyMenu}
      onClose={onClose}
    >
      <FieldFrame label={t("copy.source")} hint={sourceMeals && t("copy.mealCount", { count: sourceMeals.length })}>
        <WeekStepper weekStart={sourceWeekStart} onChange={setSourceWeekStart} />
      </FieldFrame>
    </ConfirmDialog>
  );
}

import { addDays, developmentEndpoints, joinDetails, type WeekPlanQuery } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useRetainedState } from "../../../auth/InputRetention";
import { ChipGroup, type Option } from "../../../components/Chip";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { useToast } from "../../../components/Toast";
import { WeekStepper } from "../../../components/filters/WeekStepper";

interface CopyWeekDialogProps {
  source: WeekPlanQuery;
  groupOptions: Option<string>[];
  onCopied(target: WeekPlanQuery): void;
  onClose(): void;
}

export function CopyWeekDialog({ source, groupOptions, onCopied, onClose }: CopyWeekDialogProps): ReactElement {
  const { t } = useTranslation("development");
  const { showToast } = useToast();
  const copyWeekPlan = useEndpointMutation(developmentEndpoints.copyWeekPlan);
  const [target, setTarget] = useRetainedState(`targetWeek/${source.groupId}/${source.weekStart}`, {
    ...source,
    weekStart: addDays(source.weekStart, 7),
  });

  async function copyWeek(): Promise<void> {
    const { copiedCount, skippedCount } = await copyWeekPlan.mutateAsync({ body: { source, target } });
    const messages = [
      (copiedCount > 0 || skippedCount === 0) && t("planning.copiedCount", { count: copiedCount }),
      skippedCount > 0 && t("planning.skippedCount", { count: skippedCount }),
    ];
    showToast({ message: joinDetails(messages) });
    onCopied(target);
  }

  return (
    <ConfirmDialog
      question={t("planning.copyQuestion")}
      consequence={t("planning.copyConsequence")}
      confirmLabel={t("planning.copyConfirm")}
      isConfirmDisabled={target.groupId === source.groupId && target.weekStart === source.weekStart}
      onConfirm={copyWeek}
      onClose={onClose}
    >
      <WeekStepper weekStart={target.weekStart} onChange={(weekStart) => setTarget({ ...target, weekStart })} />
      {groupOptions.length > 1 && (
        <ChipGroup
          label={t("planning.targetGroup")}
          options={groupOptions}
          value={target.groupId}
          onChange={(groupId) => setTarget({ ...target, groupId })}
        />
      )}
    </ConfirmDialog>
  );
}

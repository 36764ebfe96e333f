import {
  cancelDoseSchema,
  isDoseBackdated,
  isStaff,
  joinDetails,
  MAX_DOSE_NOTE_LENGTH,
  medicationEndpoints,
  type MedicationDose,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Badge } from "../../../components/Badge";
import { IconButton } from "../../../components/Button";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { TextControl } from "../../../components/form/TextField";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";
import { useIsChildReadOnly } from "../../../components/children/useIsChildReadOnly";
import { useMedicationFormatters } from "../../../components/medications/useMedicationFormatters";
import { MissedDoseButton } from "./MissedDoseButton";

const KIND_ICONS = {
  given: { name: "checkmark", tone: "success" },
  home: { name: "home", tone: "primary" },
  missed: { name: "alert", tone: "warning" },
  cancelled: { name: "close", tone: "secondary" },
} as const;

function DoseCancellationDialog({ dose, onClose }: { dose: MedicationDose; onClose(): void }): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const { formatDateTime } = useFormatters();
  const cancelDose = useEndpointMutation(medicationEndpoints.cancelDose);
  const [reason, setReason] = useState("");
  return (
    <ConfirmDialog
      subjectId={dose.id}
      isDestructive
      question={t("dose.cancelQuestion")}
      consequence={t("dose.cancelConsequence")}
      facts={[
        { label: t("fields.child"), value: dose.childName },
        { label: t("record"), value: dose.name },
        { label: t("common:fields.time"), value: formatDateTime(dose.at) },
      ]}
      confirmLabel={t("dose.confirmCancel")}
      cancelLabel={t("dose.retain")}
      isConfirmDisabled={!cancelDoseSchema.safeParse({ reason }).success}
      onConfirm={() => cancelDose.mutateAsync({ params: { id: dose.id }, body: { reason } })}
      onClose={onClose}
    >
      <TextControl label={t("fields.reason")} maxLength={MAX_DOSE_NOTE_LENGTH} value={reason} onChange={setReason} />
    </ConfirmDialog>
  );
}

export function DoseRow({
  dose,
  isChildShown = false,
}: {
  dose: MedicationDose;
  isChildShown?: boolean;
}): ReactElement {
  const { t } = useTranslation("medications");
  const { user } = useSession();
  const { formatDateTime } = useFormatters();
  const { formatDoseInstant } = useMedicationFormatters();
  const [isDialogOpen, setIsDialogOpen] = useState(false);
  const isCancelled = dose.cancelledAt !== null;
  const isReadOnly = useIsChildReadOnly(dose.childId);
  const isUnexplained = dose.missedReason === "not_recorded";
  const canCancel =
    !isCancelled && !isUnexplained && !isReadOnly && (user.role === "manager" || user.id === dose.byUserId);
  const [title = "", ...detailLines] = [
    isChildShown ? dose.childName : "",
    formatDateTime(dose.at),
    dose.name,
    joinDetails([dose.dose, dose.byUserName]),
    dose.note,
    isDoseBackdated(dose) ? t("dose.recordedAt", { time: formatDoseInstant(dose.recordedAt) }) : "",
  ].filter(Boolean);
  const cancelLabel = t("dose.cancel", { name: dose.childName, time: formatDoseInstant(dose.at) });

  return (
    <>
      <ListRow
        leading={<IconTile {...KIND_ICONS[isCancelled ? "cancelled" : dose.kind]} />}
        title={title}
        subtitle={detailLines.join("\n")}
        trailing={
          canCancel && (
            <IconButton icon="arrow-undo-outline" label={cancelLabel} onPress={() => setIsDialogOpen(true)} />
          )
        }
      >
        {dose.kind === "home" && <Badge icon="home" tone="primary" label={t("homeDose.badge")} />}
        {dose.missedReason !== null && (
          <Badge
            icon="alert-circle"
            tone="warning"
            label={t("missed.badge", { reason: t(`missed.reasons.${dose.missedReason}`) })}
          />
        )}
        {dose.warnings.map((warning) => (
          <Badge key={warning} icon="warning" tone="warning" label={t(`dose.warnings.${warning}`)} />
        ))}
        {isUnexplained && isStaff(user) && !isReadOnly && (
          <MissedDoseButton label={t("missed.explain")} medicationId={dose.medicationId} subject={dose} at={dose.at} />
        )}
        {isCancelled && (
          <Badge
            icon="close-circle"
            tone="warning"
            label={t("dose.cancellation", { name: dose.cancelledByUserName, reason: dose.cancellationReason })}
          />
        )}
      </ListRow>
      {isDialogOpen && <DoseCancellationDialog dose={dose} onClose={() => setIsDialogOpen(false)} />}
    </>
  );
}

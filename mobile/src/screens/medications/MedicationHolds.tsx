import {
  isMedicationHeld,
  medicationEndpoints,
  reasonSchema,
  type Medication,
  type MedicationHold,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { TextControl } from "../../components/form/TextField";
import { Notice } from "../../components/Notice";
import { useFormatters } from "../../i18n/useFormatters";

function HoldNotice({ hold }: { hold: MedicationHold }): ReactElement {
  const { t } = useTranslation("medications");
  const { formatDateTime } = useFormatters();
  const { guardianName, decision, at, releasedAt, releasedByUserName, releaseReason } = hold;
  const title = t(`holds.decisions.${decision}`, { name: guardianName, time: formatDateTime(at) });
  if (!releasedAt) {
    return <Notice tone="warning" title={title} message={t("holds.condition", { name: guardianName })} />;
  }
  const release = { name: releasedByUserName, time: formatDateTime(releasedAt), reason: releaseReason };
  return (
    <Notice tone="primary" title={title} message={t(releaseReason ? "holds.overridden" : "holds.signed", release)} />
  );
}

function HoldReleaseDialog({ medicationId, onClose }: { medicationId: string; onClose(): void }): ReactElement {
  const { t } = useTranslation("medications");
  const releaseHolds = useEndpointMutation(medicationEndpoints.releaseMedicationHolds);
  const [reason, setReason] = useState("");
  return (
    <ConfirmDialog
      subjectId={medicationId}
      question={t("holds.releaseQuestion")}
      consequence={t("holds.releaseConsequence")}
      confirmLabel={t("holds.confirmRelease")}
      isConfirmDisabled={!reasonSchema.safeParse(reason).success}
      onConfirm={() => releaseHolds.mutateAsync({ params: { id: medicationId }, body: { reason } })}
      onClose={onClose}
    >
      <TextControl
        kind="multiline"
        label={t("fields.reason")}
        maxLength={reasonSchema.maxLength ?? undefined}
        value={reason}
        onChange={setReason}
      />
    </ConfirmDialog>
  );
}

export function MedicationHolds({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("medications");
  const isManager = useSession().user.role === "manager";
  const [isDialogOpen, setIsDialogOpen] = useState(false);
  const canRelease = isManager && isMedicationHeld(medication) && medication.authorizationStatus === "pending";
  return (
    <>
      {medication.holds.map((hold) => (
        <HoldNotice key={hold.id} hold={hold} />
      ))}
      {canRelease && (
        <Button
          variant="tonal"
          icon="lock-open-outline"
          label={t("holds.release")}
          onPress={() => setIsDialogOpen(true)}
        />
      )}
      {isDialogOpen && <HoldReleaseDialog medicationId={medication.id} onClose={() => setIsDialogOpen(false)} />}
    </>
  );
}

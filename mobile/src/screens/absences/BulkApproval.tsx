import { absenceEndpoints, getFullName, MAX_APPROVAL_COUNT, type Absence } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { usePeriodFormatter } from "../../i18n/usePeriodFormatter";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { ListRow } from "../../components/ListRow";
import { useToast } from "../../components/Toast";
import { toggleItem } from "../../utils/toggleItem";

function ApprovalDialog({ absences, onClose }: { absences: Absence[]; onClose(): void }): ReactElement {
  const { t } = useTranslation("absences");
  const { showToast } = useToast();
  const formatPeriod = usePeriodFormatter();
  const approveAbsences = useEndpointMutation(absenceEndpoints.approveAbsences);
  const [selection, setSelection] = useState(absences);

  async function approveSelection(): Promise<void> {
    const body = { absences: selection.map(({ id, version }) => ({ id, version })) };
    const { items } = await approveAbsences.mutateAsync({ body });
    showToast({ message: t("bulk.approved", { count: items.length }) });
  }

  return (
    <ConfirmDialog
      question={t("bulk.question")}
      consequence={t("bulk.hint")}
      confirmLabel={t("bulk.confirm", { count: selection.length })}
      isConfirmDisabled={selection.length === 0}
      onConfirm={approveSelection}
      onClose={onClose}
    >
      <Card>
        {absences.map((absence) => (
          <ListRow
            key={absence.id}
            leading={<Avatar personId={absence.childId} name={getFullName(absence)} />}
            title={getFullName(absence)}
            subtitle={`${t(`kinds.${absence.kind}`)} · ${formatPeriod(absence)}`}
            isChecked={selection.includes(absence)}
            onPress={() => setSelection(toggleItem(selection, absence))}
          />
        ))}
      </Card>
    </ConfirmDialog>
  );
}

/** The dialog retains the requests as they were when it opened, so that it approves none that the manager has not read. */
export function BulkApproval({ absences }: { absences: Absence[] }): ReactElement {
  const { t } = useTranslation("absences");
  const [reviewedAbsences, setReviewedAbsences] = useState<Absence[] | null>(null);
  return (
    <>
      {absences.length > 1 && (
        <Button
          variant="tonal"
          icon="checkmark-done"
          label={t("bulk.open")}
          onPress={() => setReviewedAbsences(absences.slice(0, MAX_APPROVAL_COUNT))}
        />
      )}
      {reviewedAbsences && <ApprovalDialog absences={reviewedAbsences} onClose={() => setReviewedAbsences(null)} />}
    </>
  );
}

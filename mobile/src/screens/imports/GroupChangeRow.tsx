import { getFullName, importEndpoints, type Child, type PlannedGroupChange } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAgeFormatter } from "../../components/children/useAgeFormatter";

interface GroupChangeRowProps {
  child: Child;
  plannedChange: PlannedGroupChange | undefined;
  /** The destination that is not saved yet. */
  draftGroupName: string | undefined;
  isSelected: boolean;
  onToggle(): void;
  onDiscardDraft(): void;
}

export function GroupChangeRow({
  child,
  plannedChange,
  draftGroupName,
  isSelected,
  onToggle,
  onDiscardDraft,
}: GroupChangeRowProps): ReactElement {
  const { t } = useTranslation("imports");
  const { formatDate } = useFormatters();
  const formatAge = useAgeFormatter();
  const changeGroups = useEndpointMutation(importEndpoints.changeGroups);
  const [isCancelling, setIsCancelling] = useState(false);
  const name = getFullName(child);
  const hasDraft = draftGroupName !== undefined;

  function revertChange({ effectiveDate, previousGroupId }: PlannedGroupChange): Promise<void> {
    return changeGroups.mutateAsync({
      body: { effectiveDate, changes: [{ childId: child.id, groupId: previousGroupId }] },
    });
  }

  return (
    <Card>
      <ListRow
        leading={<Avatar personId={child.id} name={name} />}
        title={name}
        subtitle={`${child.groupName} · ${formatAge(child.birthDate)}`}
        isChecked={isSelected}
        onPress={onToggle}
        trailing={
          (hasDraft || plannedChange) && (
            <IconButton
              icon="arrow-undo-outline"
              label={t("groupChanges.cancel", { name })}
              onPress={hasDraft ? onDiscardDraft : () => setIsCancelling(true)}
            />
          )
        }
      >
        {plannedChange && (
          <Badge
            icon="calendar-outline"
            tone="success"
            label={t("groupChanges.planned", {
              groupName: plannedChange.groupName,
              date: formatDate(plannedChange.effectiveDate),
            })}
          />
        )}
        {hasDraft && <Badge icon="arrow-forward" tone="primary" label={draftGroupName} />}
      </ListRow>
      {isCancelling && plannedChange && (
        <ConfirmDialog
          question={t("groupChanges.cancelQuestion", { name })}
          consequence={t("groupChanges.cancelConsequence")}
          confirmLabel={t("groupChanges.cancelConfirm")}
          cancelLabel={t("groupChanges.keep")}
          onConfirm={() => revertChange(plannedChange)}
          onClose={() => setIsCancelling(false)}
        />
      )}
    </Card>
  );
}

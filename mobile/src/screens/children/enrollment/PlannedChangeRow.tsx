import { childEndpoints, type ChildRecord, type EnrollmentChange } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { DestructiveButton } from "../../../components/ConfirmDialog";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";
import { PlannedChangeSheet } from "./PlannedChangeSheet";
import { useChangeFormatter } from "./useChangeFormatter";

export function PlannedChangeRow({ child, change }: { child: ChildRecord; change: EnrollmentChange }): ReactElement {
  const { t } = useTranslation("children");
  const isManager = useSession().user.role === "manager";
  const { formatDate } = useFormatters();
  const formatChange = useChangeFormatter();
  const cancelChange = useEndpointMutation(childEndpoints.cancelPlannedChange);
  const [isEditing, setIsEditing] = useState(false);
  const date = formatDate(change.effectiveDate);

  return (
    <>
      <ListRow
        {...formatChange(change)}
        leading={<IconTile name="calendar" tone="attendance" />}
        onPress={isManager ? () => setIsEditing(true) : undefined}
        trailing={
          isManager && (
            <DestructiveButton
              icon="close-circle-outline"
              label={t("changes.cancel", { date })}
              question={t("changes.cancelQuestion", { date })}
              consequence={t(change.isReturn ? "changes.cancelReturnConsequence" : "changes.cancelConsequence")}
              confirmLabel={t("changes.cancelConfirm")}
              onConfirm={() => cancelChange.mutateAsync({ params: { id: child.id, date: change.effectiveDate } })}
            />
          )
        }
      />
      {isEditing && <PlannedChangeSheet child={child} change={change} onClose={() => setIsEditing(false)} />}
    </>
  );
}

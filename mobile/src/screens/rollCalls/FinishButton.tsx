import { listMissingPeople } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRollCallWriter } from "../../api/rollCalls/outbox";
import { useRollCallGroups, type LocalRollCall } from "../../api/rollCalls/queries";
import { useSession } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { useToast } from "../../components/Toast";

/** In a drill or an evacuation, an educator finishes only for their own rooms. */
export function FinishButton({ rollCall }: { rollCall: LocalRollCall }): ReactElement | null {
  const { t } = useTranslation("rollCalls");
  const { showError } = useToast();
  const { finishRollCall } = useRollCallWriter();
  const ownGroupIds = useRollCallGroups().map(({ id }) => id);
  const [isConfirming, setIsConfirming] = useState(false);
  const isForOwnRooms = useSession().user.role === "educator" && rollCall.start.groupId === null;
  const groupIds: (string | null)[] = isForOwnRooms ? ownGroupIds : [null];
  const missingNames = listMissingPeople(rollCall.people)
    .filter(({ kind, groupId }) => !isForOwnRooms || kind === "child" || groupIds.includes(groupId))
    .map(({ name }) => name);

  if (groupIds.length === 0) {
    return null;
  }
  return (
    <>
      <Button
        variant={missingNames.length > 0 ? "tonal" : "primary"}
        label={isForOwnRooms ? t("finish.room") : t("finish.all")}
        onPress={() =>
          missingNames.length > 0 ? setIsConfirming(true) : finishRollCall(rollCall, groupIds).catch(showError)
        }
      />
      {isConfirming && (
        <ConfirmDialog
          isDestructive
          question={t("finish.question")}
          consequence={t("finish.consequence", { names: missingNames.join(", ") })}
          confirmLabel={t("finish.confirm")}
          onConfirm={() => finishRollCall(rollCall, groupIds)}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  );
}

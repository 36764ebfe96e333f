import type { RollCallKind } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { RollCallSeries } from "../../api/rollCalls/outbox";
import { useRollCallGroups } from "../../api/rollCalls/queries";
import { Button } from "../../components/Button";
import { ChipGroup } from "../../components/Chip";
import { Sheet } from "../../components/Sheet";
import { OutingChecklist } from "./OutingChecklist";

interface RoomRollCallSheetProps {
  kind: RollCallKind;
  initialGroupId: string;
  onStart(series: RollCallSeries): void;
  onClose(): void;
}

export function RoomRollCallSheet({ kind, initialGroupId, onStart, onClose }: RoomRollCallSheetProps): ReactElement {
  const { t } = useTranslation(["rollCalls", "common"]);
  const options = useRollCallGroups().map(({ id, name }) => ({ value: id, label: name }));
  const [groupId, setGroupId] = useState(initialGroupId);
  return (
    <Sheet
      title={t(`kinds.${kind}`)}
      onClose={onClose}
      footer={<Button isLarge label={t("start")} onPress={() => onStart({ kind, groupId })} />}
    >
      {options.length > 1 && (
        <ChipGroup label={t("common:fields.group")} options={options} value={groupId} onChange={setGroupId} />
      )}
      {kind === "outing" && <OutingChecklist groupId={groupId} />}
    </Sheet>
  );
}

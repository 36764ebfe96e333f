import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useCancelStaffEvent, useRecordStaffEvent } from "../../api/rooms";
import { AppText } from "../../components/AppText";
import { useGroupRecording, type ChildResult } from "../../components/attendance/useGroupRecording";
import { Badge } from "../../components/Badge";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { ErrorNotice } from "../../components/Notice";
import { SkeletonRows } from "../../components/Placeholder";
import { countMissingRoomStaff, type RoomState } from "../../components/rooms/roomStates";
import { Sheet } from "../../components/Sheet";
import { useToast } from "../../components/Toast";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";
import { useRoomFormatters } from "./useRoomFormatters";

interface MoveRoomButtonProps {
  room: RoomState;
  destinations: RoomState[];
  /** A user who is recorded in the room moves with its children. */
  isUserInRoom: boolean;
}

/** Transfers every child of a room to another one, in one request, with Undo. */
export function MoveRoomButton({ room, destinations, isUserInRoom }: MoveRoomButtonProps): ReactElement {
  const { t } = useTranslation(["rooms", "common"]);
  const { formatRoomSummary } = useRoomFormatters();
  const { showToast, showError } = useToast();
  const { runAction } = useDoubleTapGuard();
  const { recording, cancellation } = useGroupRecording();
  const staffRecording = useRecordStaffEvent();
  const staffCancellation = useCancelStaffEvent();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const change = { addedChildren: room.children, addedStaffCount: isUserInRoom ? 1 : 0 };

  async function undoMove(results: ChildResult[], staffEventId: string | undefined): Promise<void> {
    await cancellation.mutateAsync(results);
    if (staffEventId) {
      await staffCancellation.mutateAsync(staffEventId);
    }
  }

  async function moveRoom({ group }: RoomState): Promise<void> {
    const transfer = { type: "transfer", groupId: group.id } as const;
    const staffEvent = isUserInRoom ? await staffRecording.mutateAsync(transfer) : undefined;
    // The children and the user have one `at`, so that the history has no instant with the children alone.
    const details = { ...transfer, at: staffEvent?.at };
    const results = await recording.mutateAsync({ entries: room.entries, details });
    const failure = results.find(({ error }) => error);
    if (failure) {
      throw failure.error;
    }
    setIsSheetOpen(false);
    showToast({
      message: t("move.done", { count: results.length, name: group.name }),
      action: { label: t("common:actions.undo"), onPress: () => undoMove(results, staffEvent?.id).catch(showError) },
    });
  }

  const move = useMutation({ mutationFn: moveRoom });

  function renderDestination(destination: RoomState): ReactElement {
    const missingCount = countMissingRoomStaff(destination, change);
    return (
      <ListRow
        key={destination.group.id}
        leading={<IconTile name="location" tone="messages" />}
        title={destination.group.name}
        subtitle={formatRoomSummary(destination)}
        onPress={() => runAction(() => move.mutate(destination))}
      >
        {missingCount > 0 && <Badge icon="warning" tone="warning" label={t("move.warning", { count: missingCount })} />}
      </ListRow>
    );
  }

  return (
    <>
      <Button
        variant="tonal"
        icon="swap-horizontal"
        label={t("move.action")}
        isDisabled={room.entries.length === 0}
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <Sheet title={t("move.title")} onClose={() => setIsSheetOpen(false)}>
          {isUserInRoom && <AppText color="secondary">{t("move.userHint")}</AppText>}
          <ErrorNotice error={move.error} />
          {move.isPending ? <SkeletonRows /> : <Card>{destinations.map(renderDestination)}</Card>}
        </Sheet>
      )}
    </>
  );
}

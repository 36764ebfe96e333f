import { getFullName } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { DateTimeControl } from "../../components/form/DateTimeField";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { ErrorNotice } from "../../components/Notice";
import { SkeletonRows } from "../../components/Placeholder";
import { Sheet } from "../../components/Sheet";
import { useErrorTranslator } from "../../i18n/useErrorTranslator";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";
import { DestinationList } from "./DestinationList";
import type { RosterEntry } from "../../components/attendance/rosterEntries";
import { useGroupRecording, type ChildResult } from "../../components/attendance/useGroupRecording";
import { useTimeSelection } from "./recording/useTimeSelection";
import type { EventDetails } from "../../components/attendance/useUndoableRecording";

function ResultList({ results }: { results: ChildResult[] }): ReactElement {
  const { t } = useTranslation("attendance");
  const translateError = useErrorTranslator();
  return (
    <Card>
      {results.map(({ entry, error }) => (
        <ListRow
          key={entry.id}
          leading={error ? <IconTile name="warning" tone="warning" /> : <IconTile name="checkmark" tone="success" />}
          title={getFullName(entry)}
          subtitle={error ? translateError(error) : t("bulk.recorded")}
        />
      ))}
    </Card>
  );
}

interface BulkActionsProps {
  selectedEntries: RosterEntry[];
  onSelectAll(): void;
  onClearSelection(): void;
  onFinish(): void;
}

/**
 * Records a transfer for the selected children who are present, or an arrival for the other selected children.
 * One child's failure does not affect the others.
 */
export function BulkActions({
  selectedEntries,
  onSelectAll,
  onClearSelection,
  onFinish,
}: BulkActionsProps): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const timeSelection = useTimeSelection(useToday(), "selectedChildren");
  const { recording, cancellation } = useGroupRecording();
  const { isBlocked, runAction } = useDoubleTapGuard();
  const [isSelectingDestination, setIsSelectingDestination] = useState(false);
  const transferEntries = selectedEntries.filter((entry) => entry.attendance.isPresent);
  const arrivalEntries = selectedEntries.filter((entry) => !entry.attendance.isPresent);

  function recordEvents(entries: RosterEntry[], details: EventDetails): void {
    runAction(() => {
      recording.mutate({ entries, details: { ...details, at: timeSelection.at } });
      // A shared device that locks while the results are displayed must not retain the submitted inputs.
      onClearSelection();
      timeSelection.setTime(null);
    });
  }

  return (
    <>
      <View className="flex-row items-end gap-2">
        <Button variant="text" className="flex-1" label={t("common:actions.selectAll")} onPress={onSelectAll} />
        <View className="flex-1">
          <DateTimeControl
            mode="time"
            label={t("bulk.time")}
            value={timeSelection.time}
            onChange={timeSelection.setTime}
          />
        </View>
      </View>
      <View className="flex-row gap-2">
        <Button
          isLarge
          variant="tonal"
          className="flex-1"
          label={t("bulk.transfer", { count: transferEntries.length })}
          isDisabled={transferEntries.length === 0}
          onPress={() => setIsSelectingDestination(true)}
        />
        <Button
          isLarge
          className="flex-1"
          label={t("bulk.arrival", { count: arrivalEntries.length })}
          isDisabled={arrivalEntries.length === 0 || isBlocked}
          onPress={() => recordEvents(arrivalEntries, { type: "arrival" })}
        />
      </View>
      {/* One sheet serves both steps, because iOS cannot present a modal while another is being dismissed. */}
      {(isSelectingDestination || !recording.isIdle) && (
        <Sheet
          title={t(recording.isIdle ? "transfer.title" : "bulk.results")}
          onClose={recording.isIdle ? () => setIsSelectingDestination(false) : onFinish}
        >
          {recording.isIdle && (
            <DestinationList onSelect={(groupId) => recordEvents(transferEntries, { type: "transfer", groupId })} />
          )}
          {recording.isPending && <SkeletonRows />}
          {recording.isSuccess && <ResultList results={recording.data} />}
          <ErrorNotice error={cancellation.error} />
          {recording.data?.some(({ eventId }) => eventId) && (
            <Button
              variant="tonal"
              icon="arrow-undo"
              label={t("bulk.undo")}
              isLoading={cancellation.isPending}
              isDisabled={cancellation.isError || isBlocked}
              onPress={() => runAction(() => cancellation.mutate(recording.data, { onSuccess: onFinish }))}
            />
          )}
          {recording.isSuccess && <Button isLarge label={t("common:actions.done")} onPress={onFinish} />}
        </Sheet>
      )}
    </>
  );
}

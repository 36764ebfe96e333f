import { getFullName } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRecordAttendance } from "../../api/attendance/mutations";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { SkeletonRows } from "../../components/Placeholder";
import { Sheet } from "../../components/Sheet";
import { useErrorTranslator } from "../../i18n/useErrorTranslator";
import { useAdapters } from "../../runtime/useRuntime";
import { DestinationList } from "./DestinationList";
import type { RosterEntry } from "../../components/attendance/rosterEntries";
import type { EventDetails } from "./useUndoableRecording";

interface ChildResult {
  entry: RosterEntry;
  error: unknown;
}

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
  onFinish(): void;
}

/**
 * Records a transfer for the selected children who are present, or an arrival for the other selected children.
 * One child's failure does not affect the others.
 */
export function BulkActions({ selectedEntries, onSelectAll, onFinish }: BulkActionsProps): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const { clock } = useAdapters();
  const recordAttendance = useRecordAttendance();
  const [isSelectingDestination, setIsSelectingDestination] = useState(false);
  const transferEntries = selectedEntries.filter((entry) => entry.attendance.isPresent);
  const arrivalEntries = selectedEntries.filter((entry) => !entry.attendance.isPresent);

  async function recordChildEvent(entry: RosterEntry, details: EventDetails): Promise<ChildResult> {
    const input = { ...details, childId: entry.id, at: clock.getCurrentTime().toISOString() };
    try {
      await recordAttendance.mutateAsync({ child: entry, input });
      return { entry, error: null };
    } catch (error) {
      return { entry, error };
    }
  }

  const batchRecording = useMutation({
    mutationFn(details: EventDetails) {
      const entries = details.type === "transfer" ? transferEntries : arrivalEntries;
      return Promise.all(entries.map((entry) => recordChildEvent(entry, details)));
    },
  });

  return (
    <>
      <Button variant="text" icon="checkmark-done" label={t("common:actions.selectAll")} onPress={onSelectAll} />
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
          isDisabled={arrivalEntries.length === 0}
          onPress={() => batchRecording.mutate({ type: "arrival" })}
        />
      </View>
      {/* One sheet serves both steps, because iOS cannot present a modal while another is being dismissed. */}
      {(isSelectingDestination || !batchRecording.isIdle) && (
        <Sheet
          title={t(batchRecording.isIdle ? "transfer.title" : "bulk.results")}
          onClose={batchRecording.isIdle ? () => setIsSelectingDestination(false) : onFinish}
        >
          {batchRecording.isIdle && (
            <DestinationList onSelect={(groupId) => batchRecording.mutate({ type: "transfer", groupId })} />
          )}
          {batchRecording.isPending && <SkeletonRows />}
          {batchRecording.isSuccess && <ResultList results={batchRecording.data} />}
          {batchRecording.isSuccess && <Button isLarge label={t("common:actions.done")} onPress={onFinish} />}
        </Sheet>
      )}
    </>
  );
}

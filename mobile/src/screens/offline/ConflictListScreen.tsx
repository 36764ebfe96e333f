import {
  joinDetails,
  offlineEndpoints,
  getFullName,
  reasonSchema,
  type Conflict,
  type ConflictListQuery,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointMutation, useEndpointPages } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { TextControl } from "../../components/form/TextField";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { StaleEditChoice, StaleEditValues } from "./StaleEditChoice";
import { buildTargetAction } from "../../notifications/buildTargetAction";

const STATUSES = ["open", "resolved"] as const;

function ResolutionDialog({ conflict, onClose }: { conflict: Conflict; onClose(): void }): ReactElement {
  const { t } = useTranslation(["offline", "common"]);
  const resolveConflict = useEndpointMutation(offlineEndpoints.resolveConflict);
  const [resolutionNote, setResolutionNote] = useState("");
  return (
    <ConfirmDialog
      subjectId={conflict.id}
      question={t("conflicts.resolveQuestion")}
      consequence={t("conflicts.resolveConsequence")}
      confirmLabel={t("common:actions.save")}
      isConfirmDisabled={resolutionNote.trim() === ""}
      onConfirm={() => resolveConflict.mutateAsync({ params: { id: conflict.id }, body: { resolutionNote } })}
      onClose={onClose}
    >
      <TextControl
        label={t("conflicts.resolutionNote")}
        maxLength={reasonSchema.maxLength ?? undefined}
        value={resolutionNote}
        onChange={setResolutionNote}
      />
    </ConfirmDialog>
  );
}

function ConflictCard({ conflict, onResolve }: { conflict: Conflict; onResolve(): void }): ReactElement {
  const { t } = useTranslation(["offline", "attendance"]);
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  const { kind, event, edit, target } = conflict;
  const detailLines = [
    joinDetails([event ? t(`attendance:eventTypes.${event.type}`) : conflict.subject, formatDateTime(conflict.at)]),
    event?.pickupName && t("attendance:pickup.with", { name: event.pickupName }),
    t("attendance:history.recordedBy", { name: conflict.authorName }),
    event?.isSuperseded && t("conflicts.superseded"),
  ];

  return (
    <Card>
      <ListRow
        leading={<Avatar personId={conflict.childId} name={getFullName(conflict)} />}
        title={getFullName(conflict)}
        subtitle={detailLines.filter(Boolean).join("\n")}
        onPress={() => navigation.dispatch(buildTargetAction(target))}
      >
        <Badge icon="warning" tone={conflict.isUrgent ? "danger" : "warning"} label={t(`conflicts.kinds.${kind}`)} />
      </ListRow>
      <View className="gap-2 px-3 pb-3">
        <AppText color="secondary">
          {conflict.resolvedAt
            ? t("conflicts.resolvedBy", { name: conflict.resolvedByUserName, note: conflict.resolutionNote })
            : t(`conflicts.advice.${kind}`)}
        </AppText>
        {edit && <StaleEditValues edit={edit} />}
        {!conflict.resolvedAt &&
          (edit ? (
            <StaleEditChoice conflictId={conflict.id} edit={edit} />
          ) : (
            <Button variant="tonal" label={t("conflicts.resolve")} onPress={onResolve} />
          ))}
      </View>
    </Card>
  );
}

export function ConflictListScreen(): ReactElement {
  const { t } = useTranslation(["offline", "common"]);
  const [status, setStatus] = useState<ConflictListQuery["status"]>("open");
  const [selectedConflict, setSelectedConflict] = useState<Conflict | null>(null);
  const conflictsQuery = useEndpointPages(offlineEndpoints.listConflicts, { query: { status } });
  const options = STATUSES.map((value) => ({ value, label: t(`conflicts.statuses.${value}`) }));

  return (
    <Screen title={t("conflicts.title")}>
      <QueryList
        query={conflictsQuery}
        items={conflictsQuery.data ?? []}
        header={
          <SegmentedFilter label={t("common:actions.filter")} options={options} value={status} onChange={setStatus} />
        }
        emptyState={{
          icon: "checkmark-done",
          title: t(`conflicts.empty.${status}`),
          message: t("conflicts.emptyHint"),
        }}
        renderItem={(conflict) => <ConflictCard conflict={conflict} onResolve={() => setSelectedConflict(conflict)} />}
      />
      {selectedConflict && <ResolutionDialog conflict={selectedConflict} onClose={() => setSelectedConflict(null)} />}
    </Screen>
  );
}

import type { RollCallKind } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { buildEvent, buildStart, useRollCallWriter, type RollCallSeries } from "../../api/rollCalls/outbox";
import { findOpenEvacuation, useRollCallGroups, useRollCalls } from "../../api/rollCalls/queries";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { RowSection } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { ErrorNotice } from "../../components/Notice";
import { useFormatters } from "../../i18n/useFormatters";
import { UnsentMark } from "../../offline/UnsentMark";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useAdapters } from "../../runtime/useRuntime";
import { ProvisionalCheckCard } from "./ProvisionalCheckCard";
import { RollCallKindIcon, RollCallRow } from "./RollCallRow";
import { RoomRollCallSheet } from "./RoomRollCallSheet";

/** Starts a roll call, or opens one of today's. */
export function RollCallListScreen(): ReactElement {
  const { t } = useTranslation("rollCalls");
  const navigation = useAppNavigation();
  const adapters = useAdapters();
  const { formatTime } = useFormatters();
  const { enqueueEvent } = useRollCallWriter();
  const rollCalls = useRollCalls();
  const groups = useRollCallGroups();
  const [sheetKind, setSheetKind] = useState<RollCallKind | null>(null);
  const openEvacuation = findOpenEvacuation(rollCalls);
  const [firstGroup] = groups;

  function openRollCall(rollCallId: string): void {
    navigation.navigate("RollCallRecord", { rollCallId });
  }

  const startMutation = useMutation({
    async mutationFn(series: RollCallSeries) {
      setSheetKind(null);
      const start = buildStart(adapters, series, rollCalls);
      await enqueueEvent(buildEvent(adapters, { rollCall: start, type: "start" }));
      openRollCall(start.id);
    },
  });

  function renderKindRow(kind: Exclude<RollCallKind, "evacuation">, onPress: () => void): ReactElement {
    return (
      <ListRow
        leading={<RollCallKindIcon kind={kind} />}
        title={t(`kinds.${kind}`)}
        subtitle={t(`kindHints.${kind}`)}
        onPress={onPress}
      />
    );
  }

  return (
    <Screen title={t("title")}>
      <ScrollContent>
        <Button
          isLarge
          variant="danger"
          icon="exit"
          label={openEvacuation ? t("joinEvacuation") : t("startEvacuation")}
          isLoading={startMutation.isPending}
          onPress={() =>
            openEvacuation
              ? openRollCall(openEvacuation.start.id)
              : startMutation.mutate({ kind: "evacuation", groupId: null })
          }
        />
        <ErrorNotice error={startMutation.error} />
        <ProvisionalCheckCard />
        <Card>
          {firstGroup &&
            renderKindRow("head_count", () =>
              groups.length > 1
                ? setSheetKind("head_count")
                : startMutation.mutate({ kind: "head_count", groupId: firstGroup.id }),
            )}
          {firstGroup && renderKindRow("outing", () => setSheetKind("outing"))}
          {!openEvacuation && renderKindRow("drill", () => startMutation.mutate({ kind: "drill", groupId: null }))}
        </Card>
        <RowSection title={t("today")} emptyText={t("emptyToday")}>
          {[...rollCalls].reverse().map(({ start, entries, ...rollCall }) => (
            <RollCallRow
              key={start.id}
              record={{ ...rollCall, groupId: start.groupId }}
              startText={formatTime(start.startedAt)}
              onPress={() => openRollCall(start.id)}
            >
              <UnsentMark entries={entries} />
            </RollCallRow>
          ))}
        </RowSection>
      </ScrollContent>
      {sheetKind && firstGroup && (
        <RoomRollCallSheet
          kind={sheetKind}
          initialGroupId={firstGroup.id}
          onStart={startMutation.mutate}
          onClose={() => setSheetKind(null)}
        />
      )}
    </Screen>
  );
}

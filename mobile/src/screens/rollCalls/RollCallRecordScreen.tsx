import { includesRollCallStart, listMissingPeople, type RollCallPerson } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRoster } from "../../api/attendance/queries";
import { useRollCallWriter } from "../../api/rollCalls/outbox";
import { useRollCalls, type LocalRollCall } from "../../api/rollCalls/queries";
import { AppText } from "../../components/AppText";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { Screen } from "../../components/layout/Screen";
import { Notice } from "../../components/Notice";
import { Placeholder } from "../../components/Placeholder";
import { QueryList } from "../../components/QueryList";
import { RollCallProgress } from "../../components/rollCalls/RollCallProgress";
import { useSuccessHaptic } from "../../components/SuccessFeedback";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { UnsentMark } from "../../offline/UnsentMark";
import { useConnectionStatus } from "../../realtime/useSocket";
import type { ScreenProps } from "../../routing/screenParams";
import { FinishButton } from "./FinishButton";
import { OutingChecklist } from "./OutingChecklist";
import { PersonCheckRow } from "./PersonCheckRow";
import { RollCallStateBadge } from "./RollCallRow";
import { useRollCallFormatters } from "./useRollCallFormatters";

function RollCallSummary({ rollCall }: { rollCall: LocalRollCall }): ReactElement {
  const { t } = useTranslation("rollCalls");
  const { formatTime } = useFormatters();
  const isOffline = useConnectionStatus() === "offline";
  const { kind, start, finishedAt, isOpen, entries } = rollCall;
  return (
    <>
      <View className="flex-row flex-wrap items-center gap-2">
        <RollCallStateBadge finishedAt={finishedAt} isOpen={isOpen} />
        <AppText variant="caption" color="secondary">
          {t("startedAt", { time: formatTime(start.startedAt) })}
        </AppText>
        {/* While the user is tapping, a mark that appears would move the rows. The banner counts the entries. */}
        {!isOpen && <UnsentMark entries={entries} />}
      </View>
      {isOffline && <Notice tone="warning" message={t("offline")} />}
      {kind === "outing" && isOpen && start.groupId && <OutingChecklist groupId={start.groupId} />}
      {isOpen && <AppText color="secondary">{t("instructions")}</AppText>}
    </>
  );
}

function RollCallContent({ rollCall }: { rollCall: LocalRollCall }): ReactElement {
  const { t } = useTranslation("rollCalls");
  const { showError } = useToast();
  const { formatTitle, formatLastLocation } = useRollCallFormatters();
  const playHaptic = useSuccessHaptic();
  const writer = useRollCallWriter();
  const rosterQuery = useRoster();
  const [filter, setFilter] = useState<"all" | "missing">("all");
  const { people } = rollCall;
  const missingPeople = listMissingPeople(people);

  function togglePerson(person: RollCallPerson): void {
    if (person.checkedAt === null) {
      playHaptic();
    }
    writer.togglePerson(rollCall, person).catch(showError);
  }

  return (
    <Screen
      title={formatTitle(rollCall.kind, rollCall.start.groupId)}
      footer={
        <>
          <RollCallProgress people={people} />
          {rollCall.finishedAt === null && <FinishButton rollCall={rollCall} />}
        </>
      }
    >
      <QueryList
        query={rosterQuery}
        items={filter === "all" ? people : missingPeople}
        emptyState={
          people.length > 0
            ? { icon: "checkmark-done", title: t("complete") }
            : { icon: "exit-outline", title: t("empty"), message: t("emptyHint") }
        }
        header={
          <>
            <RollCallSummary rollCall={rollCall} />
            <SegmentedFilter<typeof filter>
              label={t("filter.label")}
              options={[
                { value: "all", label: t("filter.all") },
                { value: "missing", label: t("filter.missing", { count: missingPeople.length }) },
              ]}
              value={filter}
              onChange={setFilter}
            />
          </>
        }
        renderItem={(person) => (
          <PersonCheckRow
            person={person}
            location={formatLastLocation(person)}
            contacts={rosterQuery.data?.children.find(({ id }) => id === person.id)?.emergencyContacts}
            onToggle={() => togglePerson(person)}
          />
        )}
      />
    </Screen>
  );
}

/** `rollCallId` is the id of any of the merged starts, so the screen stays open when an earlier start arrives. */
export function RollCallRecordScreen({ route }: ScreenProps<"RollCallRecord">): ReactElement {
  const { t } = useTranslation("rollCalls");
  const rollCall = useRollCalls().find((candidate) => includesRollCallStart(candidate, route.params.rollCallId));
  return rollCall ? (
    <RollCallContent rollCall={rollCall} />
  ) : (
    <Screen title={t("title")}>
      <Placeholder icon="exit-outline" title={t("notFound")} />
    </Screen>
  );
}

import { getFullName } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRoster } from "../../api/attendance/queries";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useConnectionStatus } from "../../realtime/useSocket";
import { ContactList } from "../../components/attendance/ContactList";
import { GroupFilter } from "../../components/attendance/GroupFilter";
import { belongsToGroup, useRosterEntries, type RosterEntry } from "../../components/attendance/rosterEntries";
import { SuccessPulse, useSuccessHaptic } from "../../components/SuccessFeedback";
import { useRollCall } from "./useRollCall";

interface RollCallRowProps {
  entry: RosterEntry;
  isAccounted: boolean;
  onToggle(): void;
}

function RollCallRow({ entry, isAccounted, onToggle }: RollCallRowProps): ReactElement {
  const { t } = useTranslation("attendance");
  const playHaptic = useSuccessHaptic();
  const [isExpanded, setIsExpanded] = useState(false);
  const name = getFullName(entry);
  const contactsButton = (
    <IconButton
      icon={isExpanded ? "chevron-up" : "call-outline"}
      label={t("rollCall.contacts", { name })}
      onPress={() => setIsExpanded(!isExpanded)}
    />
  );

  function toggleChild(): void {
    if (!isAccounted) {
      playHaptic();
    }
    onToggle();
  }

  return (
    <Card>
      <ListRow
        leading={
          <SuccessPulse isActive={isAccounted}>
            <Avatar personId={entry.id} name={name} />
          </SuccessPulse>
        }
        title={name}
        subtitle={entry.location?.room}
        isChecked={isAccounted}
        trailing={contactsButton}
        onPress={toggleChild}
      />
      {isExpanded && (
        <View className="border-t border-divider">
          <ContactList contacts={entry.emergencyContacts} />
        </View>
      )}
    </Card>
  );
}

function RollCallProgress({ count, total }: { count: number; total: number }): ReactElement {
  const { t } = useTranslation("attendance");
  const isComplete = count === total;
  return (
    <View accessible aria-live="polite" className="flex-row items-center gap-3">
      <IconTile name={isComplete ? "checkmark-done" : "search"} tone={isComplete ? "success" : "warning"} />
      <View className="flex-1">
        <AppText variant="heading">{t("rollCall.progress", { accountedCount: count, total })}</AppText>
        <AppText color={isComplete ? "success" : "warning"}>
          {isComplete ? t("rollCall.complete") : t("rollCall.remaining", { count: total - count })}
        </AppText>
      </View>
    </View>
  );
}

export function RollCallScreen(): ReactElement {
  const { t } = useTranslation("attendance");
  const rosterQuery = useRoster();
  const isOffline = useConnectionStatus() === "offline";
  const { accountedChildIds, toggleChild, resetRollCall } = useRollCall();
  const [groupId, setGroupId] = useState<string | null>(null);
  const [isConfirmingReset, setIsConfirmingReset] = useState(false);

  const presentEntries = useRosterEntries(rosterQuery.data).filter(({ status }) => status === "present");
  const entries = presentEntries.filter((entry) => groupId === null || belongsToGroup(entry, groupId));
  const accountedCount = entries.filter(({ id }) => accountedChildIds.includes(id)).length;
  const groups = rosterQuery.data?.groups ?? [];

  return (
    <Screen
      title={t("rollCall.title")}
      headerRight={
        accountedChildIds.length > 0 && (
          <IconButton icon="refresh" label={t("rollCall.reset")} onPress={() => setIsConfirmingReset(true)} />
        )
      }
      footer={entries.length > 0 && <RollCallProgress count={accountedCount} total={entries.length} />}
    >
      <QueryList
        query={rosterQuery}
        items={entries}
        emptyState={{ icon: "exit-outline", title: t("rollCall.empty"), message: t("rollCall.emptyHint") }}
        header={
          <>
            {isOffline && <Notice tone="warning" message={t("rollCall.offline")} />}
            {entries.length > 0 && <AppText color="secondary">{t("rollCall.instructions")}</AppText>}
            <GroupFilter groups={groups} entries={presentEntries} groupId={groupId} onChange={setGroupId} />
          </>
        }
        renderItem={(entry) => (
          <RollCallRow
            entry={entry}
            isAccounted={accountedChildIds.includes(entry.id)}
            onToggle={() => toggleChild(entry.id)}
          />
        )}
      />
      {isConfirmingReset && (
        <ConfirmDialog
          question={t("rollCall.resetQuestion")}
          consequence={t("rollCall.resetConsequence")}
          confirmLabel={t("rollCall.reset")}
          onConfirm={resetRollCall}
          onClose={() => setIsConfirmingReset(false)}
        />
      )}
    </Screen>
  );
}

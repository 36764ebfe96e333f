import { notificationEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useHome } from "../../api/home";
import { useLocalReminders } from "../../api/reminders";
import { useEndpointPages } from "../../api/useEndpoint";
import { Card } from "../../components/Card";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { ExactAlarmCard } from "../../components/notifications/ExactAlarmCard";
import { PushPermissionCard } from "../../components/notifications/PushPermissionCard";
import { ReminderRow } from "./ReminderRow";

export function ReminderListScreen(): ReactElement {
  const { t } = useTranslation(["notifications", "common"]);
  const navigation = useAppNavigation();
  const [done, setDone] = useState(false);
  const remindersQuery = useEndpointPages(notificationEndpoints.listReminders, { query: { done: String(done) } });
  // Home is persisted, so a reminder that fires with no network can still be read.
  const homeQuery = useHome();
  const homeReminders = homeQuery.data?.notifications.reminders ?? [];
  const { dataUpdatedAt } = remindersQuery.data ? remindersQuery : homeQuery;
  const reminders = useLocalReminders(remindersQuery.data ?? (done ? [] : homeReminders), dataUpdatedAt).filter(
    (reminder) => reminder.isStored || !done,
  );
  const hasEmptyState = remindersQuery.data !== undefined && reminders.length === 0;
  const addAction = { label: t("reminders.add"), onPress: () => navigation.navigate("ReminderForm", {}) };

  return (
    <Screen title={t("reminders.title")} primaryAction={!hasEmptyState && addAction}>
      <QueryList
        query={remindersQuery}
        items={reminders}
        header={
          <>
            {homeReminders.length > 0 && <PushPermissionCard />}
            {homeReminders.length > 0 && <ExactAlarmCard />}
            <SegmentedFilter
              label={t("common:actions.filter")}
              options={[
                { value: false, label: t("reminders.openFilter") },
                { value: true, label: t("reminders.doneFilter") },
              ]}
              value={done}
              onChange={setDone}
            />
          </>
        }
        emptyState={{
          icon: "alarm-outline",
          title: t(done ? "reminders.noneDone" : "reminders.noneOpen"),
          message: t("reminders.emptyMessage"),
          action: addAction,
        }}
        renderItem={(reminder) => (
          <Card>
            <ReminderRow reminder={reminder} />
          </Card>
        )}
      />
    </Screen>
  );
}

import { notificationEndpoints, type Reminder } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { Badge } from "../../components/Badge";
import { IconButton } from "../../components/Button";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useToast } from "../../components/Toast";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function ReminderRow({ reminder: { id, text, dueAt, done } }: { reminder: Reminder }): ReactElement {
  const { t } = useTranslation(["notifications", "common"]);
  const navigation = useAppNavigation();
  const currentTime = useCurrentTime();
  const formatShortDateTime = useShortDateTimeFormatter();
  const { showToast, showError } = useToast();
  const updateReminder = useEndpointMutation(notificationEndpoints.updateReminder);
  const isOverdue = !done && new Date(dueAt) <= currentTime;

  function reopenReminder(): void {
    updateReminder.mutateAsync({ params: { id }, body: { done: false } }).catch(showError);
  }

  function completeReminder(): void {
    const action = { label: t("common:actions.undo"), onPress: reopenReminder };
    updateReminder
      .mutateAsync({ params: { id }, body: { done: true } })
      .then(() => showToast({ message: t("reminders.completed"), action }), showError);
  }

  return (
    <ListRow
      leading={<IconTile name="alarm" tone={done ? "secondary" : "primary"} />}
      title={text}
      subtitle={formatShortDateTime(dueAt)}
      onPress={() => navigation.navigate("ReminderForm", { reminderId: id })}
      trailing={
        <IconButton
          icon={done ? "checkmark-circle" : "ellipse-outline"}
          label={t(done ? "reminders.reopen" : "reminders.complete", { text })}
          isDisabled={updateReminder.isPending}
          onPress={done ? reopenReminder : completeReminder}
        />
      }
    >
      {isOverdue && <Badge icon="time" tone="warning" label={t("reminders.overdue")} />}
    </ListRow>
  );
}

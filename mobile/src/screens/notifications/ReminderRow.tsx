import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { SET_REMINDER_DONE, type LocalReminder } from "../../api/reminders";
import { Badge } from "../../components/Badge";
import { IconButton } from "../../components/Button";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useToast } from "../../components/Toast";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { UnsentMark } from "../../offline/UnsentMark";
import { useOutbox } from "../../offline/useOutbox";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function ReminderRow({
  reminder: { id, text, dueAt, done, isStored, entries },
}: {
  reminder: LocalReminder;
}): ReactElement {
  const { t } = useTranslation(["notifications", "common"]);
  const navigation = useAppNavigation();
  const currentTime = useCurrentTime();
  const formatShortDateTime = useShortDateTimeFormatter();
  const { showToast, showError } = useToast();
  const outbox = useOutbox();
  const setDone = useMutation({
    mutationFn: (isDone: boolean) =>
      outbox.submitEntry(SET_REMINDER_DONE, {
        targetId: id,
        params: { id },
        body: { done: isDone },
        orderingKey: id,
        description: { key: "notifications:reminders.outboxEntry", values: { text } },
      }),
  });
  const isOverdue = !done && new Date(dueAt) <= currentTime;

  function reopenReminder(): void {
    setDone.mutateAsync(false).catch(showError);
  }

  function completeReminder(): void {
    const action = { label: t("common:actions.undo"), onPress: reopenReminder };
    setDone.mutateAsync(true).then(() => showToast({ message: t("reminders.completed"), action }), showError);
  }

  return (
    <ListRow
      leading={<IconTile name="alarm" tone={done ? "secondary" : "primary"} />}
      title={text}
      subtitle={formatShortDateTime(dueAt)}
      onPress={isStored ? () => navigation.navigate("ReminderForm", { reminderId: id }) : undefined}
      trailing={
        <IconButton
          icon={done ? "checkmark-circle" : "ellipse-outline"}
          label={t(done ? "reminders.reopen" : "reminders.complete", { text })}
          isDisabled={setDone.isPending}
          onPress={done ? reopenReminder : completeReminder}
        />
      }
    >
      {isOverdue && <Badge icon="time" tone="warning" label={t("reminders.overdue")} />}
      <UnsentMark entries={entries} />
    </ListRow>
  );
}

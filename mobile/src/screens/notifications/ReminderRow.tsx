import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { buildReminderUpdate, UPDATE_REMINDER, type LocalReminder } from "../../api/reminders";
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

export function ReminderRow({ reminder }: { reminder: LocalReminder }): ReactElement {
  const { id, text, dueAt, done, entries } = reminder;
  const { t } = useTranslation(["notifications", "common"]);
  const navigation = useAppNavigation();
  const currentTime = useCurrentTime();
  const formatShortDateTime = useShortDateTimeFormatter();
  const { showToast, showError } = useToast();
  const outbox = useOutbox();
  const setDone = useMutation({
    // No form could show a stale version, so the entry is always a replay, which the server merges.
    mutationFn: (isDone: boolean) =>
      outbox.enqueueEntry(UPDATE_REMINDER, buildReminderUpdate({ ...reminder, done: !isDone }, { done: isDone })),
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
      onPress={() => navigation.navigate("ReminderForm", { reminderId: id })}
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

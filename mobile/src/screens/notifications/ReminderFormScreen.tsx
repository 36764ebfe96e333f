import {
  buildInstant,
  createReminderSchema,
  dateSchema,
  getLocalDate,
  getLocalTime,
  HOUR_MS,
  notificationEndpoints,
  timeSchema,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import {
  buildReminderUpdate,
  CREATE_REMINDER,
  UPDATE_REMINDER,
  useReminder,
  type EditableReminder,
} from "../../api/reminders";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useRequestPushPermission } from "../../notifications/usePushPermission";
import { useOutbox } from "../../offline/useOutbox";
import type { ScreenProps } from "../../routing/screenParams";
import { useAdapters } from "../../runtime/useRuntime";

const reminderFormSchema = z.object({ text: createReminderSchema.shape.text, date: dateSchema, time: timeSchema });
type ReminderFormValues = z.infer<typeof reminderFormSchema>;

function getNextHour(currentTime: Date): Date {
  return new Date((Math.floor(currentTime.getTime() / HOUR_MS) + 1) * HOUR_MS);
}

function ReminderForm({ reminder }: { reminder?: EditableReminder }): ReactElement {
  const { t } = useTranslation(["notifications", "common"]);
  const { clock, generateUuid } = useAdapters();
  const { user, facility } = useSession();
  const outbox = useOutbox();
  const deleteReminder = useEndpointMutation(notificationEndpoints.deleteReminder);
  const requestPermission = useRequestPushPermission();

  function getValues(record: EditableReminder | undefined): ReminderFormValues {
    const { text = "", dueAt = getNextHour(clock.getCurrentTime()) } = record ?? {};
    return { text, date: getLocalDate(dueAt, facility.timezone), time: getLocalTime(dueAt, facility.timezone) };
  }

  const form = useSchemaForm(reminderFormSchema, getValues(reminder));

  function saveReminder(
    { text, date, time }: ReminderFormValues,
    record: EditableReminder | undefined,
  ): Promise<unknown> {
    if (user.pushEnabled) {
      requestPermission.mutate();
    }
    const input = { text, dueAt: buildInstant(date, time, facility.timezone) };
    if (record) {
      return outbox.submitEntry(UPDATE_REMINDER, buildReminderUpdate(record, input));
    }
    const id = generateUuid();
    return outbox.submitEntry(CREATE_REMINDER, {
      id,
      body: { ...input, id },
      description: { key: "notifications:reminders.outboxEntry", values: { text } },
    });
  }

  const removal = reminder && {
    label: t("reminders.delete"),
    question: t("reminders.deleteQuestion"),
    consequence: t("reminders.deleteConsequence"),
    confirmLabel: t("reminders.deleteConfirm"),
    onConfirm: () => deleteReminder.mutateAsync({ params: { id: reminder.id } }),
  };

  return (
    <FormScreen
      title={t(reminder ? "reminders.edit" : "reminders.add")}
      form={form}
      edit={{ record: reminder, getValues }}
      draft={{ kind: "reminder", recordId: reminder?.id ?? "new" }}
      onSubmit={saveReminder}
      removal={removal}
    >
      <TextField
        control={form.control}
        name="text"
        kind="multiline"
        label={t("reminders.text")}
        hint={t("reminders.textHint")}
      />
      <DateTimeField control={form.control} name="date" mode="date" label={t("common:fields.date")} />
      <DateTimeField control={form.control} name="time" mode="time" label={t("common:fields.time")} />
    </FormScreen>
  );
}

function StoredReminderForm({ reminderId }: { reminderId: string }): ReactElement {
  return <FormLoader query={useReminder(reminderId)}>{(reminder) => <ReminderForm reminder={reminder} />}</FormLoader>;
}

export function ReminderFormScreen({ route }: ScreenProps<"ReminderForm">): ReactElement {
  const { reminderId } = route.params;
  return reminderId ? <StoredReminderForm reminderId={reminderId} /> : <ReminderForm />;
}

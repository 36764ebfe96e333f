import {
  buildInstant,
  dateSchema,
  getLocalDate,
  getLocalTime,
  joinDetails,
  timeSchema,
  type CreateAttendanceEventInput,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { buildRecordingEntry } from "../../api/attendance/mutations";
import { RECORD_EVENT } from "../../api/attendance/outbox";
import { useSession } from "../../auth/useSession";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormScreen } from "../../components/form/FormScreen";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Placeholder } from "../../components/Placeholder";
import { Screen } from "../../components/layout/Screen";
import { useFormatters } from "../../i18n/useFormatters";
import { isEntryOfKind, type OutboxEntry } from "../../offline/outboxEntry";
import { useOutbox, useUnsentEntries } from "../../offline/useOutbox";
import type { ScreenProps } from "../../routing/screenParams";

const eventTimeSchema = z.object({ date: dateSchema, time: timeSchema });

function RejectedEventForm({ entry }: { entry: OutboxEntry<CreateAttendanceEventInput> }): ReactElement {
  const { t } = useTranslation(["attendance", "common"]);
  const { timezone } = useSession().facility;
  const { formatTime } = useFormatters();
  const outbox = useOutbox();
  const { id, body, description } = entry;
  const title = joinDetails([t(`eventTypes.${body.type}`), description.values?.name]);
  const form = useSchemaForm(eventTimeSchema, {
    date: getLocalDate(body.at, timezone),
    time: getLocalTime(body.at, timezone),
  });

  function replaceEntry({ date, time }: z.infer<typeof eventTimeSchema>): Promise<void> {
    const at = buildInstant(date, time, timezone);
    const descriptionValues = { ...description.values, time: formatTime(at) };
    return outbox.enqueueEntry(RECORD_EVENT, buildRecordingEntry({ ...body, id, at }, descriptionValues));
  }

  return (
    <FormScreen title={title} form={form} onSubmit={replaceEntry}>
      <DateTimeField control={form.control} name="date" mode="date" label={t("common:fields.date")} />
      <DateTimeField control={form.control} name="time" mode="time" label={t("common:fields.time")} />
    </FormScreen>
  );
}

export function RejectedEventFormScreen({ route }: ScreenProps<"RejectedEventForm">): ReactElement {
  const { t } = useTranslation(["attendance", "errors"]);
  const unsentEntries = useUnsentEntries();
  // The form must stay mounted until it has navigated back, although the saved entry leaves the unsent list.
  const [entry] = useState(() => unsentEntries.find(({ id }) => id === route.params.entryId));

  return entry && isEntryOfKind(entry, RECORD_EVENT) ? (
    <RejectedEventForm entry={entry} />
  ) : (
    <Screen title={t("title")}>
      <Placeholder icon="cloud-done-outline" title={t("errors:NOT_FOUND")} />
    </Screen>
  );
}

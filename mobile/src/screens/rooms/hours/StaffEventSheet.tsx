import {
  buildInstant,
  dateSchema,
  isStaff,
  isWorkEvent,
  reasonSchema,
  roomEndpoints,
  STAFF_EVENT_TYPES,
  staffEventSchema,
  timeSchema,
  type StaffEventType,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useGroups, useUsers } from "../../../api/facility";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormSheet } from "../../../components/form/FormSheet";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";

const formSchema = staffEventSchema
  .pick({ userId: true, type: true, groupId: true })
  .partial({ groupId: true })
  .extend({ date: dateSchema, time: timeSchema, correctionReason: reasonSchema })
  .refine(({ type, groupId }) => type !== "transfer" || groupId !== undefined, { path: ["groupId"] });

interface StaffEventSheetProps {
  /** When defined, the person and the date are fixed. */
  userId?: string;
  date: string;
  type: StaffEventType;
  onClose(): void;
}

/** A manager adds an event that a staff member forgot. */
export function StaffEventSheet({ onClose, ...initialValues }: StaffEventSheetProps): ReactElement {
  const { t } = useTranslation(["rooms", "common"]);
  const { timezone, openingTime, closingTime } = useSession().facility;
  const users = useUsers().data ?? [];
  const groups = useGroups().data ?? [];
  const recordEvent = useEndpointMutation(roomEndpoints.recordStaffEvent);
  const initialTime = initialValues.type === "departure" ? closingTime : openingTime;
  const form = useSchemaForm(formSchema, { ...initialValues, time: initialTime, correctionReason: "" });
  const { control } = form;
  const type = useWatch({ control, name: "type" });

  const userOptions = users
    .filter((user) => isStaff(user) && user.status !== "deactivated")
    .map(({ id, name }) => ({ value: id, label: name }));
  const typeOptions = STAFF_EVENT_TYPES.map((value) => ({ value, label: t(`eventTypes.${value}`) }));
  const groupOptions = [
    ...groups.map(({ id, name }) => ({ value: id, label: name })),
    { value: null, label: t("presence.workElsewhere") },
  ];

  function saveEvent({ date, time, ...values }: z.infer<typeof formSchema>): Promise<unknown> {
    return recordEvent.mutateAsync({ body: { ...values, at: buildInstant(date, time, timezone) } });
  }

  return (
    <FormSheet title={t("hours.add")} form={form} onSubmit={saveEvent} onClose={onClose}>
      {!initialValues.userId && (
        <>
          <ChoiceField control={control} name="userId" label={t("fields.person")} options={userOptions} />
          <DateTimeField control={control} name="date" mode="date" label={t("common:fields.date")} />
        </>
      )}
      <ChoiceField control={control} name="type" label={t("fields.type")} options={typeOptions} />
      {isWorkEvent(type) && (
        <ChoiceField control={control} name="groupId" label={t("common:fields.group")} options={groupOptions} />
      )}
      <DateTimeField control={control} name="time" mode="time" label={t("fields.time")} />
      <TextField control={control} name="correctionReason" label={t("fields.reason")} />
    </FormSheet>
  );
}

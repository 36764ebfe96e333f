import {
  buildFamilyNotice,
  createFamilyNoticeSchema,
  dateSchema,
  isStaff,
  nameSchema,
  noteSchema,
  timeSchema,
  type RosterChild,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useRoster } from "../../api/attendance/queries";
import { useNoticeActions } from "../../api/notices/mutations";
import { CREATE_NOTICE } from "../../api/notices/outbox";
import { useSession, useToday } from "../../auth/useSession";
import { ChildSelectionControl } from "../../components/children/ChildSelectionControl";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useSubmissionToast } from "../../components/notices/useSubmissionToast";
import { isEntryOfKind } from "../../offline/outboxEntry";
import { useUnsentEntries } from "../../offline/useOutbox";
import type { AppParamList, ScreenProps } from "../../routing/screenParams";

const commonSchema = z.object({
  childIds: z.array(z.uuid()).min(1),
  date: dateSchema,
  time: timeSchema.nullable().optional(),
  pickupName: z.string().optional(),
  note: noteSchema,
});
type FormValues = z.infer<typeof commonSchema>;
type FormParams = AppParamList["NoticeForm"];

const SCHEMAS_BY_KIND: Record<FormParams["kind"], z.ZodType<FormValues, FormValues>> = {
  late: commonSchema.omit({ pickupName: true }).extend({ time: timeSchema }),
  early_departure: commonSchema.omit({ pickupName: true }).extend({ time: timeSchema }),
  pickup: commonSchema.extend({ pickupName: nameSchema }),
  note: commonSchema.omit({ pickupName: true, time: true }).extend({ note: noteSchema.min(1) }),
};

function NoticeForm({
  kind,
  childId,
  noticeId,
  rosterChildren,
}: FormParams & { rosterChildren: RosterChild[] }): ReactElement {
  const { t } = useTranslation("notices");
  const { user } = useSession();
  const today = useToday();
  const { submitNotice } = useNoticeActions();
  const showSubmissionToast = useSubmissionToast();
  const rejectedEntry = useUnsentEntries()
    .filter((entry) => isEntryOfKind(entry, CREATE_NOTICE))
    .find(({ id, status }) => id === noticeId && status === "rejected");
  const [notice] = useState(() =>
    rejectedEntry
      ? buildFamilyNotice(rejectedEntry.body, rejectedEntry)
      : rosterChildren.flatMap(({ notices }) => notices).find(({ id }) => id === noticeId),
  );

  const form = useSchemaForm(SCHEMAS_BY_KIND[kind], {
    childIds: rosterChildren.map(({ id }) => id).filter((id) => id === childId || rosterChildren.length === 1),
    date: notice?.date ?? today,
    time: notice?.time ?? null,
    pickupName: notice?.pickupName ?? "",
    note: notice?.note ?? "",
  });
  const { control } = form;
  const childIdsController = useController({ control, name: "childIds" });
  const selectableChildren = rosterChildren.filter(({ id }) => id === childId || !(noticeId || isStaff(user)));
  const needsApproval = kind === "pickup" && user.role !== "manager";

  async function sendNotices({ childIds, ...fields }: FormValues): Promise<void> {
    const ids = rejectedEntry
      ? { id: rejectedEntry.id, replacedId: rejectedEntry.body.replacedId }
      : { replacedId: noticeId };
    const submissions = rosterChildren
      .filter(({ id }) => childIds.includes(id))
      .map(({ id, firstName }) =>
        submitNotice(createFamilyNoticeSchema.parse({ ...fields, ...ids, kind, childId: id }), firstName),
      );
    showSubmissionToast(await Promise.all(submissions), needsApproval ? t("pickupRequested") : undefined);
  }

  return (
    <FormScreen
      title={kind === "note" && isStaff(user) ? t("arrivalNote") : t(`kinds.${kind}`)}
      form={form}
      draft={{
        kind: "familyNotice",
        recordId: noticeId ?? `${kind}-${childId ?? "new"}`,
        sameDayFields: ["date", "time"],
      }}
      submitLabel={isStaff(user) ? undefined : t("form.send")}
      onSubmit={sendNotices}
    >
      <ChildSelectionControl
        selectableChildren={selectableChildren}
        value={childIdsController.field.value}
        onChange={childIdsController.field.onChange}
        errorMessage={childIdsController.fieldState.error?.message}
      />
      {kind === "pickup" && (
        <TextField
          control={control}
          name="pickupName"
          kind="name"
          label={t("form.pickupName")}
          hint={needsApproval ? t("form.pickupHint") : undefined}
        />
      )}
      <DateTimeField control={control} name="date" mode="date" label={t("form.date")} />
      {kind !== "note" && (
        <DateTimeField
          control={control}
          name="time"
          mode="time"
          isNullable={kind === "pickup"}
          label={t(`form.times.${kind}`)}
        />
      )}
      <TextField
        control={control}
        name="note"
        kind="multiline"
        label={t(kind === "note" ? "form.note" : "form.details")}
        placeholder={kind === "note" ? t("form.noteExample") : undefined}
        hint={t("form.privacyHint")}
      />
    </FormScreen>
  );
}

/** The form opens from the cached roster, and does not wait for a refetch. */
export function NoticeFormScreen({ route: { params } }: ScreenProps<"NoticeForm">): ReactElement {
  return (
    <FormLoader query={{ ...useRoster(), isFetching: false }}>
      {({ children }) => <NoticeForm {...params} rosterChildren={children} />}
    </FormLoader>
  );
}

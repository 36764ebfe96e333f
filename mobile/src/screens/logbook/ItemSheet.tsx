import {
  buildInstant,
  createLogbookValueSchema,
  getLocalTime,
  logbookItemNoteSchema,
  timeSchema,
  type LogbookItem,
  type LogbookSection,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useLogbookWriter } from "../../api/logbook/outbox";
import { useSession } from "../../auth/useSession";
import { ChoiceField } from "../../components/form/ChoiceField";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormSheet } from "../../components/form/FormSheet";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useAdapters } from "../../runtime/useRuntime";

interface ItemFormValues {
  value: string;
  time: string;
  endTime: string | null;
  note: string;
}

function createFormSchema(
  section: LogbookSection,
  isTimeAllowed: (time: string) => boolean,
): z.ZodType<ItemFormValues, ItemFormValues> {
  const pastTimeSchema = timeSchema.pipe(z.string().refine(isTimeAllowed, { params: { code: "TIME_IN_FUTURE" } }));
  return z
    .object({
      value: createLogbookValueSchema(section),
      time: pastTimeSchema,
      endTime: pastTimeSchema.nullable(),
      note: logbookItemNoteSchema,
    })
    .refine(({ time, endTime }) => endTime === null || time <= endTime, {
      path: ["endTime"],
      params: { code: "LOGBOOK_END_BEFORE_START" },
    });
}

interface ItemSheetProps {
  item: LogbookItem;
  /** The child or children that the item is for. */
  targetName: string;
  onSave(fields: Pick<LogbookItem, "at" | "endAt" | "value" | "note">): Promise<unknown>;
  onDelete?: () => Promise<unknown>;
  onClose(): void;
}

export function ItemSheet({ item, targetName, onSave, onDelete, onClose }: ItemSheetProps): ReactElement {
  const { t } = useTranslation(["logbook", "common"]);
  const { clock } = useAdapters();
  const { timezone } = useSession().facility;
  const { section, date } = item;
  const initialTime = getLocalTime(item.at, timezone);

  function isTimeAllowed(time: string): boolean {
    return time === initialTime || new Date(buildInstant(date, time, timezone)) <= clock.getCurrentTime();
  }

  const form = useSchemaForm(createFormSchema(section, isTimeAllowed), {
    value: item.value,
    time: initialTime,
    endTime: item.endAt && getLocalTime(item.endAt, timezone),
    note: item.note,
  });
  const { control } = form;

  function saveValues({ value, time, endTime, note }: ItemFormValues): Promise<unknown> {
    const endAt = endTime && buildInstant(date, endTime, timezone);
    return onSave({ value, note, at: buildInstant(date, time, timezone), endAt });
  }

  const removal = onDelete && {
    question: t("item.deleteQuestion"),
    consequence: t("item.deleteConsequence"),
    confirmLabel: t("delete"),
    onConfirm: onDelete,
  };

  return (
    <FormSheet
      title={`${section.name} · ${targetName}`}
      form={form}
      onSubmit={saveValues}
      removal={removal}
      onClose={onClose}
    >
      {section.fieldType === "choice" && (
        <ChoiceField
          control={control}
          name="value"
          label={t("item.choice")}
          options={section.options.map((option) => ({ value: option, label: option }))}
        />
      )}
      {section.fieldType === "text" && (
        <TextField autoFocus control={control} name="value" kind="multiline" label={t("item.text")} />
      )}
      <DateTimeField
        control={control}
        name="time"
        mode="time"
        label={t(section.hasEndTime ? "item.startTime" : "common:fields.time")}
      />
      {section.hasEndTime && (
        <DateTimeField isNullable control={control} name="endTime" mode="time" label={t("item.endTime")} />
      )}
      {section.fieldType !== "text" && <TextField control={control} name="note" label={t("item.note")} />}
    </FormSheet>
  );
}

export interface ItemDraft {
  item: LogbookItem;
  isNew: boolean;
  childName: string;
}

/** Creates, edits or deletes one child's item. */
export function ChildItemSheet({ item, isNew, childName, onClose }: ItemDraft & { onClose(): void }): ReactElement {
  const { saveItem, deleteItem } = useLogbookWriter();
  return (
    <ItemSheet
      item={item}
      targetName={childName}
      onSave={(fields) => saveItem({ ...item, ...fields }, childName)}
      onDelete={isNew ? undefined : () => deleteItem(item, childName)}
      onClose={onClose}
    />
  );
}

import {
  buildInstant,
  createLogbookValueSchema,
  getLocalTime,
  logbookItemNoteSchema,
  NEW_LOGBOOK_ITEM_VERSION,
  timeSchema,
  type LogbookItem,
  type LogbookSection,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useLogbookWriter } from "../../../api/logbook/outbox";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormSheet } from "../../../components/form/FormSheet";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { useAdapters } from "../../../runtime/useRuntime";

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
  draftId: string;
  /** `baseItem` is the latest known state of `item`. */
  onSave(
    fields: Pick<LogbookItem, "at" | "endAt" | "isEndedByDeparture" | "value" | "note">,
    baseItem: LogbookItem,
  ): Promise<unknown>;
  onDelete?: () => Promise<unknown>;
  onClose(): void;
}

export function ItemSheet({ item, targetName, draftId, onSave, onDelete, onClose }: ItemSheetProps): ReactElement {
  const { t } = useTranslation(["logbook", "common"]);
  const { clock } = useAdapters();
  const { timezone } = useSession().facility;
  const { section, date } = item;
  const initialTime = getLocalTime(item.at, timezone);

  function isTimeAllowed(time: string): boolean {
    return time === initialTime || new Date(buildInstant(date, time, timezone)) <= clock.getCurrentTime();
  }

  function getValues({ value, at, endAt, note }: LogbookItem): ItemFormValues {
    return { value, time: getLocalTime(at, timezone), endTime: endAt && getLocalTime(endAt, timezone), note };
  }

  const form = useSchemaForm(createFormSchema(section, isTimeAllowed), getValues(item));
  const { control } = form;

  function saveValues({ value, time, endTime, note }: ItemFormValues, baseItem: LogbookItem): Promise<unknown> {
    // An unchanged time retains its seconds, so that a merge does not treat it as an edit.
    const baseValues = getValues(baseItem);
    const at = time === baseValues.time ? baseItem.at : buildInstant(date, time, timezone);
    const editedEndAt = endTime === time ? at : endTime && buildInstant(date, endTime, timezone);
    const { endAt, isEndedByDeparture } =
      endTime === baseValues.endTime ? baseItem : { endAt: editedEndAt, isEndedByDeparture: false };
    return onSave({ value, note, at, endAt, isEndedByDeparture }, baseItem);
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
      edit={{ record: item, getValues }}
      draft={{ kind: "logbookItem", recordId: draftId }}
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
      {section.fieldType === "quantity" && (
        <TextField
          autoFocus={item.value === ""}
          control={control}
          name="value"
          kind="decimal"
          label={t("item.quantity", { unit: section.unit })}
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
      {item.version !== NEW_LOGBOOK_ITEM_VERSION && (
        <AppText variant="caption" color="secondary">
          {t("item.author", { name: item.authorName })}
        </AppText>
      )}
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
      draftId={isNew ? `${item.childId}.${item.date}.${item.section.id}` : item.id}
      onSave={(fields, baseItem) =>
        saveItem({ ...item, ...fields, version: baseItem.version }, childName, {
          baseItem: isNew ? undefined : baseItem,
        })
      }
      onDelete={isNew ? undefined : () => deleteItem(item, childName)}
      onClose={onClose}
    />
  );
}

import {
  getWeekStart,
  planItemFieldsSchema,
  type PlanItem,
  type PlanItemFields,
  type WeekPlan,
} from "@nidelle/contracts";
import { useEffect, useState, type ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { CREATE_PLAN_ITEM, DELETE_PLAN_ITEM, UPDATE_PLAN_ITEM, useWeekPlan } from "../../../api/planItems";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { useOutbox, useUnsentEntries } from "../../../offline/useOutbox";
import type { PlanItemFormParams, ScreenProps } from "../../../routing/screenParams";
import { useAdapters } from "../../../runtime/useRuntime";
import { ClosedDayNote } from "./ClosedDayNote";

function PlanItemForm({ groupId, date, itemId, entryId, plan }: PlanItemFormParams & { plan: WeekPlan }): ReactElement {
  const { t } = useTranslation(["development", "common"]);
  const outbox = useOutbox();
  const { generateUuid } = useAdapters();
  const unsentEntries = useUnsentEntries();
  const [rejectedEntry] = useState(() => unsentEntries.find(({ id }) => id === entryId));
  const storedItem = plan.items.find(({ id }) => id === itemId);
  // A rejected edit resumes from the version that it changed, so that saving it merges it with the stored one.
  const item = storedItem && { ...storedItem, ...rejectedEntry?.baseValues };

  function getValues(record: Partial<PlanItem> | undefined): PlanItemFields {
    const { time = null, title = "", objective = "", domainId = "" } = record ?? {};
    return { date: record?.date ?? date, time, title, objective, domainId };
  }

  const form = useSchemaForm(planItemFieldsSchema, getValues(item));
  const { control } = form;
  const [rejectedValues] = useState(() => rejectedEntry && getValues(rejectedEntry.body));
  useEffect(() => {
    if (rejectedValues) {
      form.reset(rejectedValues, { keepDefaultValues: true });
    }
  }, [form, rejectedValues]);

  const selectedDate = useWatch({ control, name: "date" });
  const closedDay = plan.closedDays.find((day) => day.date === selectedDate);
  const domainOptions = plan.coverage.map(({ domainId, domain }) => ({ value: domainId, label: domain }));

  function saveItem(fields: PlanItemFields, record: PlanItem | undefined): Promise<unknown> {
    const id = entryId ?? generateUuid();
    const params = { groupId, date: fields.date, entryId: id, ...(record && { date: record.date, itemId: record.id }) };
    const entry = {
      id,
      orderingKey: groupId,
      description: { key: "development:planning.outboxEntry", values: { title: fields.title } },
      editRoute: { name: "PlanItemForm", params },
    } as const;
    if (!record) {
      return outbox.submitEntry(CREATE_PLAN_ITEM, { ...entry, body: { ...fields, id, groupId } });
    }
    return outbox.submitEntry(UPDATE_PLAN_ITEM, {
      ...entry,
      targetId: record.id,
      params: { id: record.id },
      body: { ...fields, version: record.version },
      baseValues: { ...getValues(record), version: record.version },
    });
  }

  function deleteItem({ id, title }: PlanItem): Promise<unknown> {
    return outbox.submitEntry(DELETE_PLAN_ITEM, {
      targetId: id,
      params: { id },
      body: {},
      orderingKey: groupId,
      description: { key: "development:planning.outboxDeletion", values: { title } },
    });
  }

  const removal = item && {
    label: t("planning.remove"),
    question: t("planning.removeQuestion", { title: item.title }),
    consequence: t("planning.removeConsequence"),
    confirmLabel: t("common:actions.remove"),
    onConfirm: () => deleteItem(item),
  };

  return (
    <FormScreen
      title={t(item ? "planning.edit" : "planning.add")}
      form={form}
      edit={{ record: item, getValues }}
      draft={{ kind: "planItem", recordId: entryId ?? itemId ?? `${groupId}.${date}` }}
      onSubmit={saveItem}
      removal={removal}
    >
      <TextField
        control={control}
        name="title"
        label={t("planning.activity")}
        placeholder={t("planning.activityExample")}
      />
      <TextField
        control={control}
        name="objective"
        kind="multiline"
        label={t("planning.objective")}
        hint={t("planning.objectiveHint")}
      />
      <ChoiceField control={control} name="domainId" label={t("planning.domain")} options={domainOptions} />
      <DateTimeField control={control} name="date" mode="date" label={t("common:fields.date")} />
      {closedDay && <ClosedDayNote closedDay={closedDay} hasItems />}
      <DateTimeField isNullable control={control} name="time" mode="time" label={t("planning.time")} />
    </FormScreen>
  );
}

/** `entryId` reopens an outbox entry that the server rejected. */
export function PlanItemFormScreen({ route: { params } }: ScreenProps<"PlanItemForm">): ReactElement {
  const planQuery = useWeekPlan({ groupId: params.groupId, weekStart: getWeekStart(params.date) });
  return <FormLoader query={planQuery}>{(plan) => <PlanItemForm {...params} plan={plan} />}</FormLoader>;
}

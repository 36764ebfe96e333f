import {
  createPlanItemSchema,
  developmentEndpoints,
  getWeekStart,
  type CreatePlanItemInput,
  type PlanItem,
  type WeekPlan,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import type { PlanItemFormParams, ScreenProps } from "../../../routing/screenParams";

function PlanItemForm({ groupId, date, itemId, plan }: PlanItemFormParams & { plan: WeekPlan }): ReactElement {
  const { t } = useTranslation(["development", "common"]);
  const createPlanItem = useEndpointMutation(developmentEndpoints.createPlanItem);
  const updatePlanItem = useEndpointMutation(developmentEndpoints.updatePlanItem);
  const deletePlanItem = useEndpointMutation(developmentEndpoints.deletePlanItem);
  const item = plan.items.find(({ id }) => id === itemId);

  function getValues(record: PlanItem | undefined): CreatePlanItemInput {
    const { time = null, title = "", objective = "", domain = "" } = record ?? {};
    return { groupId, date: record?.date ?? date, time, title, objective, domain };
  }

  const form = useSchemaForm(createPlanItemSchema, getValues(item));
  const { control } = form;
  const domainOptions = plan.coverage.map(({ domain }) => ({ value: domain, label: domain }));

  function saveItem({ groupId, ...input }: CreatePlanItemInput, record: PlanItem | undefined): Promise<PlanItem> {
    return record
      ? updatePlanItem.mutateAsync({ params: { id: record.id }, body: { ...input, version: record.version } })
      : createPlanItem.mutateAsync({ body: { ...input, groupId } });
  }

  const removal = item && {
    label: t("planning.remove"),
    question: t("planning.removeQuestion", { title: item.title }),
    consequence: t("planning.removeConsequence"),
    confirmLabel: t("common:actions.remove"),
    onConfirm: () => deletePlanItem.mutateAsync({ params: { id: item.id } }),
  };

  return (
    <FormScreen
      title={t(item ? "planning.edit" : "planning.add")}
      form={form}
      edit={{ record: item, getValues }}
      draft={{ kind: "planItem", recordId: itemId ?? `${groupId}.${date}` }}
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
      <ChoiceField control={control} name="domain" label={t("planning.domain")} options={domainOptions} />
      <DateTimeField control={control} name="date" mode="date" label={t("common:fields.date")} />
      <DateTimeField isNullable control={control} name="time" mode="time" label={t("planning.time")} />
    </FormScreen>
  );
}

export function PlanItemFormScreen({ route: { params } }: ScreenProps<"PlanItemForm">): ReactElement {
  const planQuery = useEndpointQuery(developmentEndpoints.getWeekPlan, {
    query: { groupId: params.groupId, weekStart: getWeekStart(params.date) },
  });
  return <FormLoader query={planQuery}>{(plan) => <PlanItemForm {...params} plan={plan} />}</FormLoader>;
}

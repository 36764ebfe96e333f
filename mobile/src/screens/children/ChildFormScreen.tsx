import {
  buildFullTimeSchedule,
  childEndpoints,
  createChildSchema,
  getChangedTerms,
  isSimilarChild,
  plannedChangeFieldsSchema,
  type Child,
  type ChildIdentity,
  type Group,
  type UpdateChildInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useChildren } from "../../api/children";
import { useGroups } from "../../api/facility";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { ChoiceField } from "../../components/form/ChoiceField";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { SwitchField } from "../../components/form/SwitchField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { ChildSummaryRow } from "./duplicates/ChildSummaryRow";
import { TERM_FIELD_NAMES, TermFields } from "./enrollment/TermFields";

const childFormSchema = createChildSchema
  .omit({ status: true })
  .required()
  .extend({ ...plannedChangeFieldsSchema.shape, isAnotherChild: z.boolean() });
type ChildFormValues = z.infer<typeof childFormSchema>;

interface ChildFormProps {
  child?: Child;
  facilityChildren: Child[];
  groups: Group[];
}

/** Omits an unchanged term, which would replace its planned changes, and an unchanged first day, which can be overdue. */
function buildUpdateBody(values: ChildFormValues, child: Child): UpdateChildInput {
  const { firstName, lastName, birthDate, startDate, isStartConfirmed, effectiveDate } = values;
  const isReopened =
    child.status === "left" && !child.isStartConfirmed && (isStartConfirmed || startDate !== child.startDate);
  return {
    firstName,
    lastName,
    birthDate,
    startDate: startDate === child.startDate ? undefined : startDate,
    isStartConfirmed,
    effectiveDate,
    ...getChangedTerms(child, values),
    ...(isReopened && { endDate: null }),
    version: child.version,
  };
}

function ChildForm({ child, facilityChildren, groups }: ChildFormProps): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const navigation = useAppNavigation();
  const { facility } = useSession();
  const today = useToday();
  const createChild = useEndpointMutation(childEndpoints.createChild);
  const updateChild = useEndpointMutation(childEndpoints.updateChild);

  function getChildValues(record: Child | undefined): Partial<ChildFormValues> {
    return {
      firstName: record?.firstName ?? "",
      lastName: record?.lastName ?? "",
      birthDate: record?.birthDate,
      isAnotherChild: false,
      startDate: record?.startDate ?? today,
      isStartConfirmed: record?.isStartConfirmed ?? true,
      endDate: null,
      groupId: record?.groupId ?? (groups.length === 1 ? groups[0]?.id : ""),
      schedule: record?.schedule ?? buildFullTimeSchedule(facility.openWeekdays),
      expectedArrivalTime: record?.expectedArrivalTime ?? null,
      effectiveDate: today,
    };
  }

  /** Omits the children whom the stored record already resembles, so that an edit of a twin asks nothing. */
  function listSimilarChildren(identity: ChildIdentity): Child[] {
    return facilityChildren.filter(
      (other) => isSimilarChild(identity, other) && !(child && isSimilarChild(child, other)),
    );
  }

  const schema = childFormSchema.superRefine((values, context) => {
    if (!values.isAnotherChild && listSimilarChildren(values).length > 0) {
      context.addIssue({ code: "invalid_type", expected: "boolean", input: "", path: ["isAnotherChild"] });
    }
  });
  const form = useSchemaForm(schema, getChildValues(child));
  const { control } = form;
  const [firstName, lastName, birthDate] = useWatch({ control, name: ["firstName", "lastName", "birthDate"] });
  const similarChildren = firstName && birthDate ? listSimilarChildren({ firstName, lastName, birthDate }) : [];

  function saveChild(values: ChildFormValues, record: Child | undefined): Promise<Child> {
    const { effectiveDate, isAnotherChild, ...body } = values;
    return record
      ? updateChild.mutateAsync({ params: { id: record.id }, body: buildUpdateBody(values, record) })
      : createChild.mutateAsync({ body });
  }

  return (
    <FormScreen
      title={t(child ? "form.edit" : "form.add")}
      form={form}
      edit={{ record: child, getValues: getChildValues }}
      onSubmit={saveChild}
      onSaved={child ? undefined : ({ id }) => navigation.replace("Child", { childId: id, tab: "family" })}
    >
      <TextField control={control} name="firstName" kind="name" label={t("form.firstName")} />
      <TextField
        control={control}
        name="lastName"
        kind="name"
        label={t("form.lastName")}
        hint={t("form.lastNameHint")}
      />
      <DateTimeField control={control} name="birthDate" mode="date" label={t("form.birthDate")} />
      {similarChildren.length > 0 && (
        <>
          <Notice tone="warning" message={t("form.similarWarning")} />
          <Card>
            {similarChildren.map((other) => (
              <ChildSummaryRow
                key={other.id}
                child={other}
                onPress={() => navigation.push("Child", { childId: other.id })}
              />
            ))}
          </Card>
          <ChoiceField
            control={control}
            name="isAnotherChild"
            label={t("form.similarQuestion")}
            options={[{ value: true, label: t("form.isAnotherChild") }]}
          />
        </>
      )}
      <DateTimeField control={control} name="startDate" mode="date" label={t("common:fields.firstDay")} />
      <SwitchField
        control={control}
        name="isStartConfirmed"
        label={t("form.isStartConfirmed")}
        hint={t("form.isStartConfirmedHint")}
      />
      {!child && (
        <DateTimeField
          isNullable
          control={control}
          name="endDate"
          mode="date"
          label={t("common:fields.lastDay")}
          hint={t("form.endDateHint")}
        />
      )}
      <TermFields control={control} names={TERM_FIELD_NAMES} />
      {child && (
        <DateTimeField
          control={control}
          name="effectiveDate"
          mode="date"
          label={t("form.effectiveDate")}
          hint={t("form.effectiveDateHint")}
        />
      )}
    </FormScreen>
  );
}

export function ChildFormScreen({ route }: ScreenProps<"ChildForm">): ReactElement {
  const groupsQuery = useGroups();
  const childrenQuery = useChildren();
  return (
    <FormLoader query={groupsQuery}>
      {(groups) => (
        <FormLoader query={childrenQuery}>
          {(children) => (
            <ChildForm
              groups={groups}
              facilityChildren={children}
              child={children.find(({ id }) => id === route.params.childId)}
            />
          )}
        </FormLoader>
      )}
    </FormLoader>
  );
}

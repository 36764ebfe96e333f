import {
  buildFullTimeSchedule,
  CHILD_STATUSES,
  childEndpoints,
  createChildSchema,
  dateSchema,
  type Child,
  type Group,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useChildren } from "../../api/children";
import { useGroups } from "../../api/facility";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { ChoiceField } from "../../components/form/ChoiceField";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { pickChangedFields } from "../../utils/pickChangedFields";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useGroupOptions } from "../../components/facility/useGroupOptions";
import { ScheduleField } from "../../components/children/ScheduleField";

const childFormSchema = createChildSchema.extend({ effectiveDate: dateSchema });

function ChildForm({ child, groups }: { child?: Child; groups: Group[] }): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const navigation = useAppNavigation();
  const { facility } = useSession();
  const today = useToday();
  const { formatClockTime } = useFormatters();
  const groupOptions = useGroupOptions();
  const createChild = useEndpointMutation(childEndpoints.createChild);
  const updateChild = useEndpointMutation(childEndpoints.updateChild);
  const form = useSchemaForm(childFormSchema, {
    firstName: child?.firstName ?? "",
    lastName: child?.lastName ?? "",
    birthDate: child?.birthDate,
    status: child?.status ?? "active",
    startDate: child?.startDate ?? today,
    endDate: child?.endDate ?? null,
    groupId: child?.groupId ?? (groups.length === 1 ? groups[0]?.id : ""),
    schedule: child?.schedule ?? buildFullTimeSchedule(facility.openWeekdays),
    expectedArrivalTime: child?.expectedArrivalTime ?? null,
    effectiveDate: today,
  });
  const { control } = form;
  const statusOptions = CHILD_STATUSES.map((status) => ({ value: status, label: t(`statuses.${status}`) }));

  function saveChild({ effectiveDate, ...input }: z.infer<typeof childFormSchema>): Promise<Child> {
    return child
      ? updateChild.mutateAsync({
          params: { id: child.id },
          body: { effectiveDate, ...pickChangedFields(input, child) },
        })
      : createChild.mutateAsync({ body: input });
  }

  return (
    <FormScreen
      title={t(child ? "form.edit" : "form.add")}
      form={form}
      onSubmit={saveChild}
      onSaved={child ? undefined : ({ id }) => navigation.replace("ChildRecord", { childId: id })}
    >
      <TextField control={control} name="firstName" kind="name" label={t("form.firstName")} />
      <TextField control={control} name="lastName" kind="name" label={t("form.lastName")} />
      <DateTimeField control={control} name="birthDate" mode="date" label={t("form.birthDate")} />
      <ChoiceField control={control} name="status" label={t("form.status")} options={statusOptions} />
      <DateTimeField control={control} name="startDate" mode="date" label={t("common:fields.firstDay")} />
      <DateTimeField
        isNullable
        control={control}
        name="endDate"
        mode="date"
        label={t("common:fields.lastDay")}
        hint={t("form.endDateHint")}
      />
      <ChoiceField control={control} name="groupId" label={t("common:fields.group")} options={groupOptions} />
      <ScheduleField control={control} name="schedule" label={t("schedule.label")} />
      <DateTimeField
        isNullable
        control={control}
        name="expectedArrivalTime"
        mode="time"
        label={t("form.expectedArrivalTime")}
        hint={t("form.expectedArrivalHint", { time: formatClockTime(facility.expectedArrivalTime) })}
      />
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
          {(children) => <ChildForm groups={groups} child={children.find(({ id }) => id === route.params.childId)} />}
        </FormLoader>
      )}
    </FormLoader>
  );
}

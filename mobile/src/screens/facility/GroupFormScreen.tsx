import { createGroupSchema, dateSchema, facilityEndpoints, type Group } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useGroups } from "../../api/facility";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useToday } from "../../auth/useSession";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { NumberField } from "../../components/form/NumberField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import type { ScreenProps } from "../../routing/screenParams";

const groupFormSchema = createGroupSchema.extend({ effectiveDate: dateSchema });
type GroupFormValues = z.infer<typeof groupFormSchema>;

function GroupForm({ group }: { group?: Group }): ReactElement {
  const { t } = useTranslation("facility");
  const createGroup = useEndpointMutation(facilityEndpoints.createGroup);
  const updateGroup = useEndpointMutation(facilityEndpoints.updateGroup);
  const archiveGroup = useEndpointMutation(facilityEndpoints.archiveGroup);
  const today = useToday();

  function getValues(record: Group | undefined): Partial<GroupFormValues> {
    const { name = "", room = "", capacity } = record ?? {};
    return { name, room, capacity, effectiveDate: today };
  }

  const form = useSchemaForm(groupFormSchema, getValues(group));

  function saveGroup({ effectiveDate, ...input }: GroupFormValues, record: Group | undefined): Promise<Group> {
    if (!record) {
      return createGroup.mutateAsync({ body: input });
    }
    return updateGroup.mutateAsync({
      params: { id: record.id },
      body: { ...input, version: record.version, effectiveDate: effectiveDate === today ? undefined : effectiveDate },
    });
  }

  const removal = group && {
    label: t("groups.archive"),
    question: t("groups.archiveQuestion", { name: group.name }),
    consequence: t("groups.archiveConsequence"),
    confirmLabel: t("groups.archiveConfirm"),
    onConfirm: () => archiveGroup.mutateAsync({ params: { id: group.id } }),
  };

  return (
    <FormScreen
      title={t(group ? "groups.edit" : "groups.add")}
      form={form}
      edit={{ record: group, getValues }}
      onSubmit={saveGroup}
      removal={removal}
    >
      <TextField control={form.control} name="name" kind="name" label={t("groups.name")} />
      <TextField control={form.control} name="room" label={t("groups.room")} />
      <NumberField control={form.control} name="capacity" label={t("groups.capacity")} />
      {group && (
        <DateTimeField
          control={form.control}
          name="effectiveDate"
          mode="date"
          label={t("groups.effectiveDate")}
          hint={t("groups.effectiveDateHint")}
        />
      )}
    </FormScreen>
  );
}

export function GroupFormScreen({ route }: ScreenProps<"GroupForm">): ReactElement {
  return (
    <FormLoader query={useGroups()}>
      {(groups) => <GroupForm group={groups.find(({ id }) => id === route.params.groupId)} />}
    </FormLoader>
  );
}

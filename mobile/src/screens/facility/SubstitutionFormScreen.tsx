import { createSubstitutionSchema, facilityEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useToday } from "../../auth/useSession";
import { ChoiceField } from "../../components/form/ChoiceField";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormScreen } from "../../components/form/FormScreen";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useGroupOptions } from "../../components/facility/useGroupOptions";
import type { ScreenProps } from "../../routing/screenParams";

export function SubstitutionFormScreen({ route }: ScreenProps<"SubstitutionForm">): ReactElement {
  const { t } = useTranslation(["facility", "common"]);
  const today = useToday();
  const groupOptions = useGroupOptions();
  const createSubstitution = useEndpointMutation(facilityEndpoints.createSubstitution);
  const form = useSchemaForm(createSubstitutionSchema, {
    userId: route.params.userId,
    groupId: "",
    from: today,
    to: today,
  });

  return (
    <FormScreen
      title={t("substitutions.add")}
      form={form}
      onSubmit={(body) => createSubstitution.mutateAsync({ body })}
    >
      <ChoiceField control={form.control} name="groupId" label={t("common:fields.group")} options={groupOptions} />
      <DateTimeField control={form.control} name="from" mode="date" label={t("common:fields.firstDay")} />
      <DateTimeField control={form.control} name="to" mode="date" label={t("common:fields.lastDay")} />
    </FormScreen>
  );
}

import { addDays, createDoseRegisterSchema, medicationEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession, useToday } from "../../../auth/useSession";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormScreen } from "../../../components/form/FormScreen";
import { SwitchControl } from "../../../components/form/SwitchField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ChildField } from "../../../components/documents/ChildField";

const DEFAULT_PERIOD_DAYS = 30;

export function DoseRegisterFormScreen({ route }: ScreenProps<"DoseRegisterForm">): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const navigation = useAppNavigation();
  const isManager = useSession().user.role === "manager";
  const today = useToday();
  const createRegister = useEndpointMutation(medicationEndpoints.createDoseRegister);
  const childId = route.params?.childId ?? "";
  const [isWholeFacility, setIsWholeFacility] = useState(isManager && !childId);
  const form = useSchemaForm(createDoseRegisterSchema, {
    childId: isWholeFacility ? null : childId,
    from: addDays(today, -DEFAULT_PERIOD_DAYS),
    to: today,
  });

  function changeScope(isSelected: boolean): void {
    setIsWholeFacility(isSelected);
    form.setValue("childId", isSelected ? null : childId);
  }

  return (
    <FormScreen
      title={t("register.print")}
      form={form}
      submitLabel={t("register.submit")}
      onSubmit={(body) => createRegister.mutateAsync({ body })}
      onSaved={({ id }) => navigation.replace("DocumentPreview", { documentId: id })}
    >
      {isManager && <SwitchControl label={t("register.allChildren")} value={isWholeFacility} onChange={changeScope} />}
      {!isWholeFacility && <ChildField control={form.control} name="childId" label={t("fields.child")} />}
      <DateTimeField control={form.control} name="from" mode="date" label={t("common:fields.firstDay")} />
      <DateTimeField control={form.control} name="to" mode="date" label={t("common:fields.lastDay")} />
    </FormScreen>
  );
}

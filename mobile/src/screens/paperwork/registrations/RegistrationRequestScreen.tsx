import { createRegistrationSchema, paperworkEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { AppText } from "../../../components/AppText";
import { FormScreen } from "../../../components/form/FormScreen";
import { SwitchField } from "../../../components/form/SwitchField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { HouseholdCard } from "../HouseholdCard";

export function RegistrationRequestScreen({ route }: ScreenProps<"RegistrationRequest">): ReactElement {
  const { t } = useTranslation(["paperwork", "documents"]);
  const navigation = useAppNavigation();
  const createRegistration = useEndpointMutation(paperworkEndpoints.createRegistration);
  const form = useSchemaForm(createRegistrationSchema, { ...route.params, shouldSend: true });
  const shouldSend = useWatch({ control: form.control, name: "shouldSend" });

  return (
    <FormScreen
      title={t("documents:kinds.registration")}
      form={form}
      submitLabel={shouldSend ? t("registrations.send") : undefined}
      onSubmit={(body) => createRegistration.mutateAsync({ body })}
      onSaved={({ id }) => navigation.replace("Registration", { registrationId: id })}
    >
      <HouseholdCard {...route.params} />
      <AppText color="secondary">{t("registrations.explanation")}</AppText>
      <SwitchField
        control={form.control}
        name="shouldSend"
        label={t("registrations.shouldSend")}
        hint={t("registrations.shouldSendHint")}
      />
    </FormScreen>
  );
}

import { childEndpoints, inviteGuardianSchema, type User } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { ChoiceField } from "../../components/form/ChoiceField";
import { FormScreen } from "../../components/form/FormScreen";
import { SwitchField } from "../../components/form/SwitchField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useLanguageOptions } from "../../i18n/useLanguage";
import type { ScreenProps } from "../../routing/screenParams";
import { EmailOwnerCard } from "./EmailOwnerCard";
import { GuardianSuggestions } from "./GuardianSuggestions";

export function GuardianInviteScreen({ route }: ScreenProps<"GuardianInvite">): ReactElement {
  const { t } = useTranslation(["children", "common", "facility"]);
  const { language } = useSession().facility;
  const languageOptions = useLanguageOptions();
  const inviteGuardian = useEndpointMutation(childEndpoints.inviteGuardian);
  const form = useSchemaForm(inviteGuardianSchema, {
    childId: route.params.childId,
    name: "",
    email: "",
    phone: null,
    relation: "",
    language,
    canPickUp: true,
  });
  const { control } = form;
  const [name, email] = useWatch({ control, name: ["name", "email"] });

  function fillGuardianFields(guardian: User): void {
    for (const fieldName of ["name", "email", "phone", "language"] as const) {
      form.setValue(fieldName, guardian[fieldName], { shouldDirty: true, shouldValidate: true });
    }
  }

  return (
    <FormScreen
      title={t("guardians.add")}
      form={form}
      submitLabel={t("facility:users.sendInvitation")}
      onSubmit={(body) => inviteGuardian.mutateAsync({ body })}
    >
      <TextField control={control} name="name" kind="name" label={t("common:fields.fullName")} />
      {email === "" && <GuardianSuggestions searchText={name} onSelect={fillGuardianFields} />}
      <TextField
        control={control}
        name="email"
        kind="email"
        label={t("common:fields.email")}
        hint={t("guardians.emailHint")}
      />
      <EmailOwnerCard name={name} email={email} onSelect={fillGuardianFields} />
      <TextField isNullable control={control} name="phone" kind="phone" label={t("common:fields.phone")} />
      <TextField control={control} name="relation" label={t("relation")} placeholder={t("guardians.relationExample")} />
      <ChoiceField control={control} name="language" label={t("common:fields.language")} options={languageOptions} />
      <SwitchField control={control} name="canPickUp" label={t("canPickUp")} />
    </FormScreen>
  );
}

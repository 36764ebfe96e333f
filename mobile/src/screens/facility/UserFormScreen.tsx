import {
  createUserSchema,
  facilityEndpoints,
  isStaff,
  STAFF_ROLES,
  type CreateUserInput,
  type User,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useUsers } from "../../api/facility";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { ChoiceField, MultiChoiceField } from "../../components/form/ChoiceField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { SwitchField } from "../../components/form/SwitchField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useLanguageOptions } from "../../i18n/useLanguage";
import type { ScreenProps } from "../../routing/screenParams";
import { useGroupOptions } from "../../components/facility/useGroupOptions";

function UserForm({ user }: { user?: User }): ReactElement {
  const { t } = useTranslation(["facility", "common", "meals"]);
  const { facility } = useSession();
  const groupOptions = useGroupOptions();
  const languageOptions = useLanguageOptions();
  const inviteUser = useEndpointMutation(facilityEndpoints.inviteUser);
  const updateUser = useEndpointMutation(facilityEndpoints.updateUser);

  function getValues(record: User | undefined): CreateUserInput {
    return {
      name: record?.name ?? "",
      email: record?.email ?? "",
      phone: record?.phone ?? null,
      role: record?.role ?? "educator",
      language: record?.language ?? facility.language,
      groupIds: record?.groupIds ?? [],
      canManageMeals: record?.canManageMeals ?? false,
    };
  }

  const form = useSchemaForm(createUserSchema, getValues(user));
  const { control } = form;
  const isEducator = useWatch({ control, name: "role" }) === "educator";
  const hasAccount = Boolean(user?.authId);
  const roleOptions = STAFF_ROLES.map((role) => ({ value: role, label: t(`common:roles.${role}`) }));

  function saveUser(input: CreateUserInput, record: User | undefined): Promise<User> {
    return record
      ? updateUser.mutateAsync({ params: { id: record.id }, body: { ...input, version: record.version } })
      : inviteUser.mutateAsync({ body: input });
  }

  return (
    <FormScreen
      title={user?.name ?? t("users.invite")}
      form={form}
      edit={{ record: user, getValues }}
      submitLabel={user ? undefined : t("users.sendInvitation")}
      onSubmit={saveUser}
    >
      <TextField control={control} name="name" kind="name" label={t("common:fields.fullName")} />
      <TextField
        control={control}
        name="email"
        kind="email"
        label={t("common:fields.email")}
        editable={!hasAccount}
        hint={hasAccount ? t("users.emailLocked") : undefined}
      />
      <TextField isNullable control={control} name="phone" kind="phone" label={t("common:fields.phone")} />
      {!hasAccount && (
        <ChoiceField control={control} name="language" label={t("common:fields.language")} options={languageOptions} />
      )}
      {(!user || isStaff(user)) && (
        <>
          <ChoiceField
            control={control}
            name="role"
            label={t("users.role")}
            hint={t("users.roleHint")}
            options={roleOptions}
          />
          <MultiChoiceField control={control} name="groupIds" label={t("groups.title")} options={groupOptions} />
          {isEducator && (
            <SwitchField
              control={control}
              name="canManageMeals"
              label={t("meals:kitchen.permission")}
              hint={t("meals:kitchen.permissionHint")}
            />
          )}
        </>
      )}
    </FormScreen>
  );
}

export function UserFormScreen({ route }: ScreenProps<"UserForm">): ReactElement {
  return (
    <FormLoader query={useUsers()}>
      {(users) => <UserForm user={users.find(({ id }) => id === route.params.userId)} />}
    </FormLoader>
  );
}

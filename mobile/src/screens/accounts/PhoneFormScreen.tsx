import { accountEndpoints, updateOwnUserSchema, type UpdateOwnUserInput, type User } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";

function getValues({ phone }: User): UpdateOwnUserInput {
  return { phone };
}

export function PhoneFormScreen(): ReactElement {
  const { t } = useTranslation(["accounts", "common"]);
  const updateOwnUser = useEndpointMutation(accountEndpoints.updateOwnUser);
  const { user } = useSession();
  const form = useSchemaForm(updateOwnUserSchema, getValues(user));

  return (
    <FormScreen
      title={t("common:fields.phone")}
      form={form}
      edit={{ record: user, getValues }}
      draft={{ kind: "phone", recordId: user.id }}
      onSubmit={(input, { version }) => updateOwnUser.mutateAsync({ body: { ...input, version } })}
    >
      <TextField
        isNullable
        control={form.control}
        name="phone"
        kind="phone"
        label={t("common:fields.phone")}
        hint={t("settings.phoneHint")}
      />
    </FormScreen>
  );
}

import { accountEndpoints, updateOwnUserSchema } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";

export function PhoneFormScreen(): ReactElement {
  const { t } = useTranslation(["accounts", "common"]);
  const updateOwnUser = useEndpointMutation(accountEndpoints.updateOwnUser);
  const form = useSchemaForm(updateOwnUserSchema, { phone: useSession().user.phone });

  return (
    <FormScreen title={t("common:fields.phone")} form={form} onSubmit={(body) => updateOwnUser.mutateAsync({ body })}>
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

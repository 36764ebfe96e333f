import { reauthenticationSchema, type ReauthenticationInput } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { ApiMutation } from "../../../api/useApi";
import { useSession } from "../../../auth/useSession";
import { TotpCodeField } from "../../../components/accounts/TotpCodeField";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { ErrorNotice } from "../../../components/Notice";

interface ReauthenticationFormProps {
  explanation: string;
  submitLabel: string;
  mutation: ApiMutation<{ body: ReauthenticationInput }, unknown>;
}

export function ReauthenticationForm({ explanation, submitLabel, mutation }: ReauthenticationFormProps): ReactElement {
  const { t } = useTranslation("accounts");
  const { isTotpEnabled } = useSession().user;
  const form = useSchemaForm(reauthenticationSchema, { password: "", totpCode: isTotpEnabled ? "" : undefined });
  const submitForm = form.handleSubmit((body) => mutation.mutate({ body }));

  return (
    <>
      <AppText color="secondary">{explanation}</AppText>
      <TextField
        control={form.control}
        name="password"
        kind="password"
        label={t("password.current")}
        onSubmitEditing={isTotpEnabled ? () => form.setFocus("totpCode") : submitForm}
      />
      {isTotpEnabled && <TotpCodeField control={form.control} name="totpCode" onSubmitEditing={submitForm} />}
      <ErrorNotice error={mutation.error} />
      <Button isLarge label={submitLabel} isLoading={mutation.isPending} onPress={submitForm} />
    </>
  );
}

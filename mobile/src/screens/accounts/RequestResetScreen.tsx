import { requestResetSchema, type Region } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRequestPasswordReset } from "../../api/accounts";
import { Button } from "../../components/Button";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { ErrorNotice, Notice } from "../../components/Notice";
import { AuthLayout } from "../../components/accounts/AuthLayout";
import { leaveLinkScreen } from "../../routing/leaveLinkScreen";
import { useRootNavigation } from "../../routing/useRootNavigation";

export function RequestResetScreen({ region }: { region: Region }): ReactElement {
  const { t } = useTranslation(["accounts", "common"]);
  const navigation = useRootNavigation();
  const requestReset = useRequestPasswordReset(region);
  const form = useSchemaForm(requestResetSchema, { email: "" });
  const submitForm = form.handleSubmit((input) => requestReset.mutate(input));

  return (
    <AuthLayout title={t("reset.title")} subtitle={t("reset.subtitle")}>
      <TextField
        control={form.control}
        name="email"
        kind="email"
        label={t("common:fields.email")}
        onSubmitEditing={submitForm}
      />
      <ErrorNotice error={requestReset.error} />
      {requestReset.isSuccess && <Notice tone="success" message={t("reset.sent")} />}
      <Button isLarge label={t("reset.submit")} isLoading={requestReset.isPending} onPress={submitForm} />
      <Button variant="text" label={t("login.back")} onPress={() => leaveLinkScreen(navigation)} />
    </AuthLayout>
  );
}

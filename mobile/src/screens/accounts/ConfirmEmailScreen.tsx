import { confirmEmailSchema } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useConfirmEmailChange } from "../../api/accounts";
import { Button } from "../../components/Button";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { ErrorNotice, Notice } from "../../components/Notice";
import type { AccountLinkParams } from "../../routing/screenParams";
import type { AccountLink } from "./accountLink";
import { AccountLinkLayout } from "./AccountLinkLayout";

function ConfirmEmailForm({ code, region }: AccountLink): ReactElement {
  const { t } = useTranslation("accounts");
  const confirmation = useConfirmEmailChange(region);
  const form = useSchemaForm(confirmEmailSchema, { code, password: "" });
  const submitForm = form.handleSubmit((input) => confirmation.mutate(input));

  if (confirmation.isSuccess) {
    return <Notice tone="success" message={t("email.changed", { email: confirmation.data.email })} />;
  }
  return (
    <>
      <TextField
        control={form.control}
        name="password"
        kind="password"
        label={t("password.current")}
        onSubmitEditing={submitForm}
      />
      <ErrorNotice error={confirmation.error} />
      <Button isLarge label={t("email.confirm")} isLoading={confirmation.isPending} onPress={submitForm} />
    </>
  );
}

export function ConfirmEmailScreen({ route }: { route: { params?: AccountLinkParams } }): ReactElement {
  const { t } = useTranslation("accounts");
  return (
    <AccountLinkLayout title={t("email.confirmTitle")} path="confirm-email" params={route.params}>
      {(link) => <ConfirmEmailForm key={link.code} {...link} />}
    </AccountLinkLayout>
  );
}

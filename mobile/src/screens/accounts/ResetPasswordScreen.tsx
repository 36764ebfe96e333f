import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useConfirmPasswordReset } from "../../api/accounts";
import type { AccountLinkParams } from "../../routing/screenParams";
import type { AccountLink } from "./accountLink";
import { AccountLinkLayout } from "./AccountLinkLayout";
import { PasswordForm } from "./PasswordForm";

function ResetForm({ code, region }: AccountLink): ReactElement {
  const { t } = useTranslation();
  return <PasswordForm code={code} submitLabel={t("actions.save")} mutation={useConfirmPasswordReset(region)} />;
}

export function ResetPasswordScreen({ route }: { route: { params?: AccountLinkParams } }): ReactElement {
  const { t } = useTranslation("accounts");
  return (
    <AccountLinkLayout title={t("reset.chooseTitle")} path="reset-password" params={route.params}>
      {(link) => <ResetForm key={link.code} {...link} />}
    </AccountLinkLayout>
  );
}

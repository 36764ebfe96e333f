import type { Region } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useAcceptInvitation, useInvitationPreview, useRequestPasswordReset } from "../../api/accounts";
import { hasErrorCode } from "../../api/requestError";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { FactList } from "../../components/FactList";
import { ErrorNotice, Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { useLanguage } from "../../i18n/useLanguage";
import type { AccountLinkParams } from "../../routing/screenParams";
import type { AccountLink } from "./accountLink";
import { AccountLinkLayout } from "./AccountLinkLayout";
import { PasswordForm } from "./PasswordForm";

function RequestResetButton({ email, region }: { email: string; region: Region }): ReactElement {
  const { t } = useTranslation("accounts");
  const requestReset = useRequestPasswordReset(region);
  return (
    <>
      <Button
        variant="text"
        label={t("login.forgotPassword")}
        isLoading={requestReset.isPending}
        onPress={() => requestReset.mutate({ email })}
      />
      <ErrorNotice error={requestReset.error} />
      {requestReset.isSuccess && <Notice tone="success" message={t("invitation.resetSent")} />}
    </>
  );
}

function InvitationForm({ code, region }: AccountLink): ReactElement {
  const { t } = useTranslation(["accounts", "common"]);
  const previewQuery = useInvitationPreview(region, code);
  const acceptInvitation = useAcceptInvitation(region, useLanguage());

  if (!previewQuery.data && hasErrorCode(previewQuery.error, "CODE_INVALID")) {
    return <Notice tone="warning" message={t("invitation.expired")} />;
  }
  return (
    <QueryContent query={previewQuery}>
      {({ name, email, facilityName, hasAccount }) => (
        <>
          <AppText>{t("invitation.message", { name, facilityName })}</AppText>
          <FactList facts={[{ label: t("common:fields.email"), value: email }]} />
          <PasswordForm
            code={code}
            isExistingPassword={hasAccount}
            submitLabel={t("invitation.accept")}
            mutation={acceptInvitation}
          />
          {hasAccount && <RequestResetButton email={email} region={region} />}
        </>
      )}
    </QueryContent>
  );
}

export function AcceptInviteScreen({ route }: { route: { params?: AccountLinkParams } }): ReactElement {
  const { t } = useTranslation("accounts");
  return (
    <AccountLinkLayout title={t("invitation.title")} path="accept-invite" params={route.params}>
      {(link) => <InvitationForm key={link.code} {...link} />}
    </AccountLinkLayout>
  );
}

import { notificationLinkSchema, type NotificationLink, type Region } from "@nidelle/contracts";
import { useEffect, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useAcceptInvitation, useInvitationPreview, useRequestPasswordReset } from "../../api/accounts";
import { hasErrorCode } from "../../api/requestError";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { FactList } from "../../components/FactList";
import { ErrorNotice, Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { useLanguage } from "../../i18n/useLanguage";
import { usePendingNotification } from "../../notifications/PendingNotificationProvider";
import { useRootNavigation } from "../../routing/useRootNavigation";
import { useRuntime } from "../../runtime/useRuntime";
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

/** The link of a notification email also names that notification, which opens once the user is signed in. */
function useLinkedNotification({ id, userId }: Partial<NotificationLink> = {}): void {
  const { authStore } = useRuntime();
  const { setPendingNotification } = usePendingNotification();
  useEffect(() => {
    if (userId && !authStore.getState().session) {
      setPendingNotification({ userId, notificationId: id ?? null, target: null });
    }
  }, [id, userId, authStore, setPendingNotification]);
}

function InvitationForm({
  code,
  region,
  notificationLink,
}: AccountLink & { notificationLink?: NotificationLink }): ReactElement {
  const navigation = useRootNavigation();
  const { t } = useTranslation(["accounts", "common"]);
  const previewQuery = useInvitationPreview(region, code);
  const acceptInvitation = useAcceptInvitation(region, useLanguage());
  useLinkedNotification(notificationLink);

  if (!previewQuery.data && hasErrorCode(previewQuery.error, "CODE_INVALID")) {
    return (
      <>
        <Notice tone="warning" message={t("invitation.expired")} />
        {notificationLink && (
          <Button
            label={t("invitation.openNotification")}
            onPress={() => navigation.navigate("NotificationLink", notificationLink)}
          />
        )}
      </>
    );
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
      {(link) => (
        <InvitationForm
          key={link.code}
          {...link}
          notificationLink={notificationLinkSchema.safeParse(route.params).data}
        />
      )}
    </AccountLinkLayout>
  );
}

import { emailEndpoints, type SentEmail } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Button, IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { ListRow } from "../../components/ListRow";
import { AttachmentList } from "../../components/media/AttachmentList";
import { ErrorNotice, Notice } from "../../components/Notice";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { DeliveryStatusBadge } from "./DeliveryStatusBadge";

function EmailHeader({ email }: { email: SentEmail }): ReactElement {
  const { t } = useTranslation("emails");
  const { formatDateTime } = useFormatters();
  const retryEmail = useEndpointMutation(emailEndpoints.retryFailedDeliveries);

  return (
    <>
      <Card className="gap-1 p-4">
        <AppText role="heading" variant="heading">
          {email.subject}
        </AppText>
        <AppText variant="caption" color="secondary">
          {formatDateTime(email.createdAt)}
        </AppText>
        <AppText selectable className="pt-2">
          {email.body}
        </AppText>
      </Card>
      <AttachmentList attachments={email.attachments} />
      {email.status === "retrying" && <Notice tone="warning" message={t("sent.retryingNotice")} />}
      {email.status === "failed" && (
        <>
          <Notice tone="warning" message={t("sent.failedNotice")} />
          <ErrorNotice error={retryEmail.error} />
          <Button
            variant="tonal"
            icon="refresh"
            label={t("sent.retry")}
            isLoading={retryEmail.isPending}
            onPress={() => retryEmail.mutate({ params: { id: email.id } })}
          />
        </>
      )}
      <AppText role="heading" variant="heading" className="pt-2">
        {t("recipients.count", { count: email.recipientCount })}
      </AppText>
    </>
  );
}

export function SentEmailScreen({ route }: ScreenProps<"SentEmail">): ReactElement {
  const { t } = useTranslation("emails");
  const navigation = useAppNavigation();
  const emailQuery = useEndpointQuery(emailEndpoints.getEmail, { params: { id: route.params.emailId } });
  const deleteEmail = useEndpointMutation(emailEndpoints.deleteEmail);
  const [isConfirmingDeletion, setIsConfirmingDeletion] = useState(false);
  const email = emailQuery.data;

  return (
    <Screen
      title={t("sent.title")}
      headerRight={
        email && (
          <IconButton icon="trash-outline" label={t("sent.delete")} onPress={() => setIsConfirmingDeletion(true)} />
        )
      }
    >
      <QueryList
        query={emailQuery}
        items={email?.deliveries ?? []}
        header={email && <EmailHeader email={email} />}
        emptyState={{ icon: "mail-outline", title: t("recipients.none") }}
        renderItem={({ recipientId, recipientName, status }) => (
          <Card>
            <ListRow leading={<Avatar personId={recipientId} name={recipientName} />} title={recipientName}>
              <DeliveryStatusBadge status={status} />
            </ListRow>
          </Card>
        )}
      />
      {isConfirmingDeletion && (
        <ConfirmDialog
          isDestructive
          question={t("sent.deleteQuestion")}
          consequence={t("sent.deleteConsequence")}
          confirmLabel={t("sent.deleteConfirm")}
          onConfirm={() =>
            deleteEmail.mutateAsync({ params: { id: route.params.emailId } }).then(() => navigation.goBack())
          }
          onClose={() => setIsConfirmingDeletion(false)}
        />
      )}
    </Screen>
  );
}

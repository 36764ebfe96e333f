import { announcementEndpoints, type Announcement } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointPages } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Button } from "../../components/Button";
import { CallButton } from "../../components/CallButton";
import { Card } from "../../components/Card";
import { ProgressBar } from "../../components/charts/ProgressBar";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { Section } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { QueryContent } from "../../components/QueryContent";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";

function UnreadRecipientSection({ announcementId }: { announcementId: string }): ReactElement {
  const { t } = useTranslation("announcements");
  const query = useEndpointPages(announcementEndpoints.listUnreadRecipients, {
    params: { id: announcementId },
    query: {},
  });

  return (
    <Section title={t("readers.unreadTitle")}>
      <QueryContent query={query}>
        {(recipients) => (
          <Card>
            {recipients.map(({ id, name, phone, isActivated }) => (
              <ListRow
                key={id}
                leading={<Avatar personId={id} name={name} />}
                title={name}
                trailing={phone !== null && <CallButton name={name} phone={phone} />}
              >
                {!isActivated && <Badge icon="mail-outline" tone="warning" label={t("readers.notActivated")} />}
              </ListRow>
            ))}
          </Card>
        )}
      </QueryContent>
      {query.hasNextPage && (
        <Button
          variant="text"
          label={t("readers.showMore")}
          isLoading={query.isFetching}
          onPress={query.fetchNextPage}
        />
      )}
    </Section>
  );
}

/** How many guardians have read a published announcement. Whoever manages it can remind or call the others. */
export function ReadershipSection({ announcement }: { announcement: Announcement }): ReactElement {
  const { t } = useTranslation("announcements");
  const formatShortDateTime = useShortDateTimeFormatter();
  const sendReminder = useEndpointMutation(announcementEndpoints.remindUnreadRecipients);
  const [isConfirmingReminder, setIsConfirmingReminder] = useState(false);
  const { id, readCount = 0, recipientCount = 0, remindedAt, canManage, isSuperseded } = announcement;
  const canRemind = canManage && !isSuperseded && readCount < recipientCount;

  return (
    <>
      <Card className="gap-3 p-4">
        <ProgressBar
          label={t("readCount", { readCount, recipientCount })}
          valueText={t("readers.label")}
          ratio={readCount / Math.max(recipientCount, 1)}
        />
        {canRemind && (
          <Button
            variant="tonal"
            icon="notifications-outline"
            label={t("readers.remind")}
            onPress={() => setIsConfirmingReminder(true)}
          />
        )}
        {remindedAt !== null && (
          <AppText variant="caption" color="secondary">
            {t("readers.remindedAt", { time: formatShortDateTime(remindedAt) })}
          </AppText>
        )}
      </Card>
      {canRemind && <UnreadRecipientSection announcementId={id} />}
      {isConfirmingReminder && (
        <ConfirmDialog
          question={t("readers.remindQuestion")}
          consequence={t("readers.remindConsequence")}
          confirmLabel={t("readers.remindConfirm")}
          onConfirm={() => sendReminder.mutateAsync({ params: { id } })}
          onClose={() => setIsConfirmingReminder(false)}
        />
      )}
    </>
  );
}

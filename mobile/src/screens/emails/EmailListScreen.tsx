import { emailEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { DeliveryStatusBadge } from "./DeliveryStatusBadge";

export function EmailListScreen(): ReactElement {
  const { t } = useTranslation("emails");
  const navigation = useAppNavigation();
  const formatShortDateTime = useShortDateTimeFormatter();
  const emailsQuery = useEndpointPages(emailEndpoints.listEmails, { query: {} });
  const emails = emailsQuery.data ?? [];
  const composeAction = { label: t("compose.title"), onPress: () => navigation.navigate("EmailCompose") };

  return (
    <Screen title={t("list.title")} primaryAction={emails.length > 0 && { ...composeAction, icon: "create-outline" }}>
      <QueryList
        query={emailsQuery}
        items={emails}
        emptyState={{
          icon: "mail-outline",
          title: t("list.emptyTitle"),
          message: t("list.emptyMessage"),
          action: composeAction,
        }}
        renderItem={({ id, subject, createdAt, recipientCount, firstRecipientName, status }) => (
          <Card>
            <ListRow
              leading={<IconTile name="mail" tone="messages" />}
              title={subject}
              subtitle={[
                recipientCount === 1 ? firstRecipientName : t("recipients.count", { count: recipientCount }),
                formatShortDateTime(createdAt),
              ].join(" · ")}
              onPress={() => navigation.navigate("SentEmail", { emailId: id })}
            >
              <DeliveryStatusBadge status={status} />
            </ListRow>
          </Card>
        )}
      />
    </Screen>
  );
}

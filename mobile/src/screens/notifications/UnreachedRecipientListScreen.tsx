import { joinDetails, type UnreachedRecipient } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useHome } from "../../api/home";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { CallButton } from "../../components/CallButton";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { useAppNavigation } from "../../routing/useAppNavigation";

function RecipientCard({ recipient }: { recipient: UnreachedRecipient }): ReactElement {
  const { t } = useTranslation("notifications");
  const navigation = useAppNavigation();
  const formatShortDateTime = useShortDateTimeFormatter();
  const { id, name, phone, childFirstNames, notifiedAt, isAddressRejected } = recipient;

  return (
    <Card>
      <ListRow
        leading={<Avatar personId={id} name={name} />}
        title={name}
        subtitle={joinDetails([childFirstNames.join(", "), formatShortDateTime(notifiedAt)])}
        trailing={phone && <CallButton name={name} phone={phone} />}
        onPress={() => navigation.navigate("UserRecord", { userId: id })}
      >
        {isAddressRejected && <Badge icon="warning" tone="warning" label={t("unreached.addressRejected")} />}
      </ListRow>
    </Card>
  );
}

/** The people to call while their urgent email is undelivered. */
export function UnreachedRecipientListScreen(): ReactElement {
  const { t } = useTranslation("notifications");
  const homeQuery = useHome();
  const recipients = homeQuery.data?.notifications.unreachedRecipients ?? [];

  return (
    <Screen title={t("unreached.title")}>
      <QueryList
        query={homeQuery}
        items={recipients}
        header={recipients.length > 0 && <AppText color="secondary">{t("unreached.explanation")}</AppText>}
        emptyState={{ icon: "checkmark-done", title: t("unreached.emptyTitle"), message: t("unreached.emptyMessage") }}
        renderItem={(recipient) => <RecipientCard recipient={recipient} />}
      />
    </Screen>
  );
}

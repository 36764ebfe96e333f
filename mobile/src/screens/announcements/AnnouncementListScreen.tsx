import { announcementEndpoints, isStaff, type AnnouncementSummary } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Badge } from "../../components/Badge";
import { Card } from "../../components/Card";
import { Screen } from "../../components/layout/Screen";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AnnouncementBadges } from "./AnnouncementBadges";

function AnnouncementRow({ announcement }: { announcement: AnnouncementSummary }): ReactElement {
  const { t } = useTranslation("announcements");
  const navigation = useAppNavigation();
  const formatShortDateTime = useShortDateTimeFormatter();
  const { id, title, authorName, publishAt, isUnread, readCount, recipientCount } = announcement;

  return (
    <Card>
      <ListRow
        title={title}
        subtitle={`${authorName} · ${formatShortDateTime(publishAt)}`}
        onPress={() => navigation.navigate("Announcement", { announcementId: id })}
      >
        {isUnread && <Badge icon="ellipse" tone="primary" label={t("badges.unread")} />}
        <AnnouncementBadges announcement={announcement} />
        {Boolean(recipientCount) && (
          <Badge icon="eye-outline" tone="secondary" label={t("readCount", { readCount, recipientCount })} />
        )}
      </ListRow>
    </Card>
  );
}

export function AnnouncementListScreen(): ReactElement {
  const { t } = useTranslation("announcements");
  const navigation = useAppNavigation();
  const canPublish = isStaff(useSession().user);
  const announcementsQuery = useEndpointPages(announcementEndpoints.listAnnouncements, { query: {} });
  const announcements = announcementsQuery.data ?? [];
  const addAction = { label: t("form.add"), onPress: () => navigation.navigate("AnnouncementForm") };

  return (
    <Screen title={t("list.title")} primaryAction={canPublish && announcements.length > 0 && addAction}>
      <QueryList
        query={announcementsQuery}
        items={announcements}
        emptyState={{
          icon: "megaphone-outline",
          title: t("list.emptyTitle"),
          message: canPublish ? t("list.emptyStaffMessage") : t("list.emptyFamilyMessage"),
          action: canPublish && addAction,
        }}
        renderItem={(announcement) => <AnnouncementRow announcement={announcement} />}
      />
    </Screen>
  );
}

import { announcementEndpoints, isStaff, type Announcement } from "@nidelle/contracts";
import { useEffect, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { AttachmentList } from "../../components/media/AttachmentList";
import { Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AnnouncementBadges } from "./AnnouncementBadges";
import { ReadershipSection } from "./ReadershipSection";

function AnnouncementContent({ announcement }: { announcement: Announcement }): ReactElement {
  const { t } = useTranslation("announcements");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { formatDateTime } = useFormatters();
  const deleteAnnouncement = useEndpointMutation(announcementEndpoints.deleteAnnouncement);
  const { id, title, body, authorName, publishAt, attachments, isPublished, isSuperseded, canManage } = announcement;

  return (
    <>
      {isSuperseded && <Notice tone="warning" message={t("record.supersededNotice")} />}
      <Card className="gap-2 p-4">
        <AppText role="heading" variant="heading">
          {title}
        </AppText>
        <AppText variant="caption" color="secondary">
          {`${authorName} · ${formatDateTime(publishAt)}`}
        </AppText>
        <View className="flex-row flex-wrap gap-1">
          <AnnouncementBadges announcement={announcement} />
        </View>
        <AppText selectable className="pt-1">
          {body}
        </AppText>
      </Card>
      <AttachmentList attachments={attachments} />
      {isPublished && isStaff(user) && <ReadershipSection announcement={announcement} />}
      {canManage && (
        <DestructiveButton
          label={t("record.delete")}
          question={t("record.deleteQuestion")}
          consequence={t("record.deleteConsequence")}
          confirmLabel={t("record.deleteConfirm")}
          onConfirm={() => deleteAnnouncement.mutateAsync({ params: { id } }).then(() => navigation.goBack())}
        />
      )}
    </>
  );
}

export function AnnouncementScreen({ route }: ScreenProps<"Announcement">): ReactElement {
  const { t } = useTranslation("announcements");
  const navigation = useAppNavigation();
  const { announcementId } = route.params;
  const query = useEndpointQuery(announcementEndpoints.getAnnouncement, { params: { id: announcementId } });
  const { mutate: markRead } = useEndpointMutation(announcementEndpoints.markAnnouncementRead);
  const isUnread = query.data?.isUnread;
  const canEdit = query.data?.canManage && !query.data.isClosureNotice;

  useEffect(() => {
    if (isUnread) {
      markRead({ params: { id: announcementId } });
    }
  }, [isUnread, announcementId, markRead]);

  return (
    <Screen
      title={t("record.title")}
      headerRight={
        canEdit && (
          <IconButton
            icon="create-outline"
            label={t("form.edit")}
            onPress={() => navigation.navigate("AnnouncementForm", { announcementId })}
          />
        )
      }
    >
      <ScrollContent>
        <QueryContent query={query}>
          {(announcement) => <AnnouncementContent announcement={announcement} />}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}

import type { AnnouncementSummary } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Badge } from "../../components/Badge";

export function AnnouncementBadges({ announcement }: { announcement: AnnouncementSummary }): ReactElement {
  const { t } = useTranslation("announcements");
  const { groupNames, isUrgent, isPublished, isSuperseded } = announcement;
  return (
    <>
      {isUrgent && !isSuperseded && <Badge icon="warning" tone="warning" label={t("badges.urgent")} />}
      {!isPublished && <Badge icon="time-outline" tone="primary" label={t("badges.scheduled")} />}
      {isSuperseded && <Badge icon="swap-horizontal" tone="secondary" label={t("badges.superseded")} />}
      <Badge icon="people-outline" tone="secondary" label={groupNames.join(", ") || t("everyone")} />
    </>
  );
}

import {
  getLocalDate,
  isStaff,
  joinDetails,
  listAllowedPeople,
  type FamilyNotice,
  type RosterChild,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useIsReportUnsent } from "../../api/notices/outbox";
import { useSession, useToday } from "../../auth/useSession";
import { useFormatters } from "../../i18n/useFormatters";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { usePeriodFormatter } from "../../i18n/usePeriodFormatter";
import { AppText } from "../AppText";
import { Badge, type BadgeAppearance } from "../Badge";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import { DeliveryBadge } from "./DeliveryBadge";
import { NOTICE_APPEARANCES } from "./noticeAppearances";
import { useNoticeTitle } from "./useNoticeTitle";

const PICKUP_APPEARANCES: Record<NonNullable<FamilyNotice["pickupStatus"]>, BadgeAppearance> = {
  requested: { icon: "hourglass", tone: "warning" },
  approved: { icon: "checkmark-circle", tone: "success" },
  declined: { icon: "close-circle", tone: "danger" },
};

interface NoticeRowProps {
  notice: FamilyNotice;
  child: RosterChild;
  onPress?: () => void;
}

export function NoticeRow({ notice, child, onPress }: NoticeRowProps): ReactElement {
  const { t } = useTranslation("notices");
  const { user, facility } = useSession();
  const today = useToday();
  const getTitle = useNoticeTitle();
  const formatPeriod = usePeriodFormatter();
  const { formatTime } = useFormatters();
  const formatShortDateTime = useShortDateTimeFormatter();
  const isUnsent = useIsReportUnsent(notice.id);
  const { id, kind, date, endDate, note, authorId, authorName, createdAt } = notice;

  const isCreatedToday = getLocalDate(createdAt, facility.timezone) === today;
  const isAuthor = authorId === user.id;
  // A restriction that was added after the approval delists the person.
  const isDelisted =
    isStaff(user) &&
    notice.pickupStatus === "approved" &&
    date === today &&
    !listAllowedPeople(child.pickupRules).some((person) => person.id === id);
  const pickupStatus = isDelisted ? "declined" : notice.pickupStatus;
  const details = [
    endDate !== today && t("forDate", { date: formatPeriod({ from: date, to: endDate }) }),
    !isAuthor && kind !== "note" && kind !== "dispute" && authorName,
    isStaff(user) && (isCreatedToday ? formatTime(createdAt) : formatShortDateTime(createdAt)),
  ];

  return (
    <ListRow
      leading={<IconTile name={NOTICE_APPEARANCES[kind].icon} tone={NOTICE_APPEARANCES[kind].tone} />}
      title={getTitle(notice)}
      subtitle={joinDetails(details)}
      onPress={onPress}
    >
      {note !== "" && <AppText className="w-full">{note}</AppText>}
      {pickupStatus && !isUnsent && (
        <Badge {...PICKUP_APPEARANCES[pickupStatus]} label={t(`pickupStatuses.${pickupStatus}`)} />
      )}
      {(isUnsent || (isAuthor && !isStaff(user) && !pickupStatus)) && <DeliveryBadge isUnsent={isUnsent} />}
    </ListRow>
  );
}

import {
  findEffectiveLateNotice,
  listAllowedPeople,
  listDayNotices,
  type ChildDaySummary,
  type FamilyNotice,
  type RosterChild,
} from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useToday } from "../../auth/useSession";
import { useFormatters } from "../../i18n/useFormatters";
import type { TileMark } from "../children/tileMark";
import { NOTICE_APPEARANCES } from "./noticeAppearances";
import { useNoticeTitle } from "./useNoticeTitle";

type ChildDay = RosterChild & ChildDaySummary;

/** The notices that still matter to whoever has the child, most important first. */
function listCurrentNotices({ notices, status, pickupRules }: ChildDay, today: string): FamilyNotice[] {
  const dayNotices = status === "left" ? [] : listDayNotices(notices, today);
  const newestNotices = [...dayNotices].reverse();
  const hasArrived = status === "present";
  return [
    !hasArrived && newestNotices.find(({ kind }) => kind === "dispute"),
    status === "expected" && findEffectiveLateNotice(dayNotices),
    newestNotices.find(({ kind }) => kind === "early_departure"),
    newestNotices.find(
      ({ id, pickupStatus }) =>
        pickupStatus === "requested" || listAllowedPeople(pickupRules).some((person) => person.id === id),
    ),
    newestNotices.find(({ kind }) => kind === "note"),
  ].filter((notice) => !!notice);
}

export function useNoticeMarks(entries: ChildDay[]): TileMark[] {
  const { t } = useTranslation("notices");
  const today = useToday();
  const { formatClockTime } = useFormatters();
  const getTitle = useNoticeTitle();

  return entries
    .flatMap((entry) => listCurrentNotices(entry, today))
    .map((notice) => {
      const { childId, kind, time, pickupStatus } = notice;
      const isRequest = pickupStatus === "requested";
      return {
        ...NOTICE_APPEARANCES[kind],
        childId,
        label: isRequest
          ? t("marks.pickupRequest")
          : t(`marks.${kind}`, { time: time && formatClockTime(time), name: notice.pickupName }),
        description: isRequest ? `${getTitle(notice)}, ${t("pickupStatuses.requested")}` : getTitle(notice),
      };
    });
}

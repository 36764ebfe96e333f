import type { FamilyNoticeKind } from "@nidelle/contracts";
import type { BadgeAppearance } from "../Badge";

export const NOTICE_APPEARANCES: Record<FamilyNoticeKind, BadgeAppearance> = {
  dispute: { icon: "alert-circle", tone: "warning" },
  pickup: { icon: "people", tone: "messages" },
  late: { icon: "time", tone: "messages" },
  early_departure: { icon: "walk", tone: "messages" },
  note: { icon: "chatbubble", tone: "messages" },
};

import type { FamilyNotice, RosterChild } from "@nidelle/contracts";
import type { ReactNode } from "react";
import { useToday } from "../../auth/useSession";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { NoticeRow } from "./NoticeRow";

/** Today's notices and the later ones. An arrival settles the day's late notices and disputes. */
export function listOpenNotices({ notices, events }: RosterChild, today: string): FamilyNotice[] {
  return notices.filter(({ kind, endDate }) => {
    const isSettledToday = events.length > 0 && (kind === "late" || kind === "dispute");
    return endDate > today || (endDate === today && !isSettledToday);
  });
}

/** Each row opens the screen that has its actions. */
export function ChildNoticeRows({ child }: { child: RosterChild }): ReactNode {
  const navigation = useAppNavigation();
  const today = useToday();
  return listOpenNotices(child, today).map((notice) => (
    <NoticeRow
      key={notice.id}
      notice={notice}
      child={child}
      onPress={() => navigation.navigate("FamilyNotices", { childId: child.id })}
    />
  ));
}
